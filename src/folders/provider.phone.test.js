import fs from 'node:fs'
import os from 'node:os'
import path from 'node:path'
import { init } from 'i18next'
import { Platform } from 'react-native'
import translation from '@/translations/en.json'
import { FOLDER_CONTRACT } from '../../test/folders/contract'
import { keepDocumentsIn } from '../../test/folders/file-system-stand-in'
import { PickedFolders, setProviderHabits } from '../../test/folders/picked-folders-stand-in'
import { folderProvider } from './provider'

jest.mock('../../modules/picked-folders', () => jest.requireActual('../../test/folders/picked-folders-stand-in'))
jest.mock(
    '../../node_modules/expo-file-system/src/ExpoFileSystem',
    () => jest.requireActual('../../test/folders/file-system-stand-in').FileSystem
)
jest.mock('expo-crypto', () => ({
    CryptoDigestAlgorithm: { SHA1: 'SHA-1' },
    digest: (algorithm, bytes) => jest.requireActual('node:crypto').webcrypto.subtle.digest(algorithm, bytes)
}))

let disk

beforeAll(() => init({ lng: 'en', showSupportNotice: false, resources: { en: { translation } } }))

beforeEach(() => {
    disk = fs.mkdtempSync(path.join(os.tmpdir(), 'folders-'))
    keepDocumentsIn(disk)
    setProviderHabits()
})

afterEach(() => {
    jest.restoreAllMocks()
    fs.rmSync(disk, { recursive: true, force: true })
})

describe('a picked folder', () => {
    test.each(FOLDER_CONTRACT)('%s', (_, check) => check(folderProvider.open(disk), expect))

    test('is stale once it is gone', async () => {
        const gone = path.join(disk, 'gone')
        await expect(folderProvider.renew(gone)).rejects.toMatchObject({ name: 'FolderError', kind: 'stale' })
        await expect(folderProvider.open(gone).readMany(['a.md'], { maxBytes: 9 })).rejects.toThrow('stale')
        await expect(folderProvider.open(gone).read('a.md')).rejects.toMatchObject({ kind: 'stale', relPath: 'a.md' })
    })

    test.each([
        ['denied', 'denied'],
        ['unavailable', 'unavailable'],
        ['noSpace', 'noSpace'],
        ['ERR_UNEXPECTED', 'failed']
    ])('reports the native code %s as %s', async (code, kind) => {
        jest.spyOn(PickedFolders, 'write').mockRejectedValue({ code })
        const writing = folderProvider.open(disk).write('a.md', new Uint8Array())
        await expect(writing).rejects.toMatchObject({ kind, cause: { code } })
    })

    test('is found within another', async () => {
        const blog = path.join(disk, 'notes/blog')
        expect(await folderProvider.locate(disk, blog)).toBe('notes/blog')
        expect(await folderProvider.locate(blog, `${blog}/`)).toBe('')
        expect(await folderProvider.locate(blog, disk)).toBeNull()
    })

    test('has no date where the provider tells none', async () => {
        expect((await folderProvider.open(disk).stat('')).modifiedAt).toBeNull()
    })
})

describe('a provider with habits of its own', () => {
    let folder

    beforeEach(() => {
        fs.writeFileSync(path.join(disk, 'a.md'), 'one')
        folder = folderProvider.open(disk)
    })

    test('is written in place only when that is allowed', async () => {
        setProviderHabits({ isAtomic: false })
        await expect(folder.write('a.md', new Uint8Array())).rejects.toMatchObject({ kind: 'notAtomic' })
        expect(await folder.read('a.md')).toHaveLength(3)
        await folder.write('a.md', new Uint8Array(), { allowInPlace: true })
        expect(await folder.read('a.md')).toHaveLength(0)
    })

    test('downloads no file for a batch unless asked to', async () => {
        setProviderHabits({ inCloud: ['a.md'] })
        expect(await folder.list('')).toMatchObject([{ name: 'a.md', needsDownload: true }])
        expect(await folder.readMany(['a.md'], { maxBytes: Infinity })).toEqual([{ failure: 'notDownloaded' }])
        expect(await folder.readMany(['a.md'], { maxBytes: 9, allowDownload: true })).toEqual([{ text: 'one' }])
    })

    test('has two items of one name listed once, and neither deleted', async () => {
        setProviderHabits({ doubled: ['a.md'] })
        expect(await folder.list('')).toHaveLength(1)
        await expect(folder.remove('a.md')).rejects.toMatchObject({ kind: 'sameName' })
    })

    test('has no file taken for deleted while its list is incomplete', async () => {
        setProviderHabits({ isListIncomplete: true })
        await expect(folder.stat('b.md')).rejects.toMatchObject({ kind: 'unavailable' })
    })

    test.each(['failed', 'denied', 'unavailable'])('renames although it then says %s', async (failureAfterMove) => {
        setProviderHabits({ failureAfterMove })
        await folder.move('a.md', 'A.md')
        expect(fs.readdirSync(disk)).toEqual(['A.md'])
    })

    test('is believed when a rename has really failed', async () => {
        jest.spyOn(PickedFolders, 'move').mockRejectedValue({ code: 'denied' })
        await expect(folder.move('a.md', 'b.md')).rejects.toMatchObject({ kind: 'denied' })
    })
})

describe('the picker', () => {
    test.each([
        ['/private/var/mobile/Library/Mobile Documents/com~apple~CloudDocs/Notes', 'iCloud Drive'],
        ['/private/var/mobile/Library/CloudStorage/Dropbox/Notes', 'Dropbox'],
        ['/private/var/mobile/Containers/Shared/AppGroup/1/File Provider Storage/Notes', 'Files'],
        ['com.android.externalstorage.documents', 'On this device'],
        ['com.example.documents', 'Files']
    ])('labels a folder at %s as %s', async (location, providerLabel) => {
        PickedFolders.pick.mockResolvedValue({ bookmark: 'b', name: 'Notes', location })
        expect(await folderProvider.pick()).toEqual({ bookmark: 'b', name: 'Notes', providerLabel })
    })

    test.each([null, undefined])('gives null when it is cancelled with %s', async (nothing) => {
        PickedFolders.pick.mockResolvedValue(nothing)
        expect(await folderProvider.pick()).toBeNull()
    })
})

describe('the sample folder', () => {
    test.each(FOLDER_CONTRACT)('%s', (_, check) => check(folderProvider.open('sample'), expect, { isAtomic: false }))

    test('gets back missing files and keeps edited ones', async () => {
        await folderProvider.sample()
        fs.writeFileSync(path.join(disk, 'Sample/Welcome.md'), 'mine')
        fs.rmSync(path.join(disk, 'Sample/site'), { recursive: true })
        await folderProvider.sample()
        expect(fs.readFileSync(path.join(disk, 'Sample/Welcome.md'), 'utf8')).toBe('mine')
        expect(fs.readFileSync(path.join(disk, 'Sample/site/index.html'), 'utf8')).toContain('style.css')
    })

    test.each([['ios', 'Sample'], ['android', null]])('on %s lies at %s among the documents', async (system, at) => {
        jest.replaceProperty(Platform, 'OS', system)
        expect(await folderProvider.locate(disk, 'sample')).toBe(at)
        expect(await folderProvider.locate('sample', disk)).toBeNull()
    })

    test('has no grant to renew or release', async () => {
        const { bookmark } = await folderProvider.sample()
        expect(await folderProvider.renew(bookmark)).toBe(bookmark)
        expect(await folderProvider.locate(bookmark, bookmark)).toBe('')
        await folderProvider.release(bookmark)
        expect(PickedFolders.release).not.toHaveBeenCalled()
    })
})
