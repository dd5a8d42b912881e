import fs from 'node:fs'
import os from 'node:os'
import path from 'node:path'
import { fileURLToPath, pathToFileURL } from 'node:url'
import { printToFileAsync } from 'expo-print'
import { shareAsync } from 'expo-sharing'
import { Platform } from 'react-native'
import { FileSystem } from '../../test/folders/file-system-stand-in'
import { outlet } from './platform'

jest.mock(
    '../../node_modules/expo-file-system/src/ExpoFileSystem',
    () => jest.requireActual('../../test/folders/file-system-stand-in').FileSystem
)
jest.mock('expo-crypto', () => ({ randomUUID: jest.requireActual('node:crypto').randomUUID }))
jest.mock('expo-localization', () => ({ getLocales: () => [{ regionCode: 'DE' }] }))
jest.mock('expo-print', () => ({ printToFileAsync: jest.fn() }))
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }))

const NAME = '[draft] 50% #2 | né.html'

let cache
let received

const filesLeft = () => fs.readdirSync(cache, { recursive: true, withFileTypes: true }).filter((each) => each.isFile())

beforeEach(() => {
    cache = fs.mkdtempSync(path.join(os.tmpdir(), 'cache-'))
    FileSystem.cacheDirectory = `${pathToFileURL(cache)}/`
    shareAsync.mockImplementation(async (uri, { mimeType }) => {
        const file = fileURLToPath(uri)
        received = { name: path.basename(file), text: fs.readFileSync(file, 'utf8'), mimeType }
    })
})

afterEach(() => {
    jest.restoreAllMocks()
    fs.rmSync(cache, { recursive: true })
})

test.each([['ios', 0], ['android', 1]])('on %s a file keeps its name, and is later removed', async (name, kept) => {
    jest.replaceProperty(Platform, 'OS', name)
    await (await outlet.writeFile(NAME, 'Né')).send()
    expect(received).toEqual({ name: NAME, text: 'Né', mimeType: 'text/html' })
    expect(filesLeft()).toHaveLength(kept)

    await outlet.removeLeftovers()
    expect(filesLeft()).toEqual([])
})

test('a PDF is printed on the paper of the region, and sent under the name of its note', async () => {
    printToFileAsync.mockImplementation(async ({ html, width }) => {
        const file = path.join(cache, 'printed.pdf')
        fs.writeFileSync(file, `${html} ${width}`)
        return { uri: pathToFileURL(file).href }
    })
    await (await outlet.printToFile('pumps.pdf', 'Pumps')).send()
    expect(received).toEqual({ name: 'pumps.pdf', text: 'Pumps 595', mimeType: 'application/pdf' })
    expect(filesLeft()).toEqual([])
})

test('a file that cannot be sent is removed, and the failure passed on', async () => {
    shareAsync.mockRejectedValue(new Error('No sheet'))
    await expect((await outlet.writeFile(NAME, 'Né')).send()).rejects.toThrow('No sheet')
    expect(filesLeft()).toEqual([])
})
