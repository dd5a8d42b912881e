import fs from 'node:fs'
import os from 'node:os'
import path from 'node:path'
import { pathToFileURL } from 'node:url'
import { FileSystem } from '../../test/folders/file-system-stand-in'
import { readFile } from './picked-file'

jest.mock(
    '../../node_modules/expo-file-system/src/ExpoFileSystem',
    () => jest.requireActual('../../test/folders/file-system-stand-in').FileSystem
)
jest.mock('expo-crypto', () => ({ randomUUID: () => 'pasted' }))

test('a pasted picture is decoded by way of a file, which is then removed', async () => {
    const cache = fs.mkdtempSync(path.join(os.tmpdir(), 'cache-'))
    FileSystem.cacheDirectory = `${pathToFileURL(cache)}/`
    expect([...await readFile('data:image/png;base64,AP+A')]).toEqual([0, 255, 128])
    expect(fs.readdirSync(cache)).toEqual([])
    fs.rmdirSync(cache)
})
