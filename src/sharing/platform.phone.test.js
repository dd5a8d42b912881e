import fs from 'node:fs'
import os from 'node:os'
import path from 'node:path'
import { fileURLToPath, pathToFileURL } from 'node:url'
import { printToFileAsync } from 'expo-print'
import { shareAsync } from 'expo-sharing'
import { PixelRatio, Platform } from 'react-native'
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

afterEach(() => fs.rmSync(cache, { recursive: true }))

test('a file keeps its name, outlasts the share call, and is removed at the next launch', async () => {
    await (await outlet.writeFile(NAME, 'Né')).send()
    expect(received).toEqual({ name: NAME, text: 'Né', mimeType: 'text/html' })
    expect(filesLeft()).toHaveLength(1)

    await outlet.removeLeftovers()
    expect(filesLeft()).toEqual([])
})

test('a PDF is printed on the paper of the region, and sent under the name of its note', async () => {
    printToFileAsync.mockImplementation(async ({ html, width, textZoom }) => {
        const file = path.join(cache, 'printed.pdf')
        fs.writeFileSync(file, `${html} ${width} ${textZoom}`)
        return { uri: pathToFileURL(file).href }
    })
    await (await outlet.printToFile('pumps.pdf', 'Pumps')).send()
    expect(received).toEqual({ name: 'pumps.pdf', text: 'Pumps 595 100', mimeType: 'application/pdf' })
    expect(filesLeft().map(({ name }) => name)).toEqual(['pumps.pdf'])
})

test.each([
    ['android', 1.3, { maxBytes: 15_000_000, textScale: 1.3 }],
    ['ios', 3.5, { maxBytes: Infinity, textScale: 2 }],
    ['ios', 0.8, { maxBytes: Infinity, textScale: 1 }]
])('paper on %s, with the system\'s text at %d', (system, fontScale, paper) => {
    jest.replaceProperty(Platform, 'OS', system)
    jest.spyOn(PixelRatio, 'getFontScale').mockReturnValue(fontScale)
    expect(outlet.describePaper()).toEqual(paper)
})

test('a file that cannot be sent is removed, and the failure passed on', async () => {
    shareAsync.mockRejectedValue(new Error('No sheet'))
    await expect((await outlet.writeFile(NAME, 'Né')).send()).rejects.toThrow('No sheet')
    expect(filesLeft()).toEqual([])
})
