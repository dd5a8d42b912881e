import { ChangeSet } from '@codemirror/state'
import { FolderError } from '@/folders/errors'
import { settle } from '../../test/documents/clock'
import { never, relaunch, setUp } from '../../test/documents/device'

const diskFull = () => Promise.reject(new FolderError('noSpace', ''))

/** A folder that writes in place, with a database that stores no draft. */
async function setUpUnsafe(files) {
    const parts = await setUp(files)
    parts.device.isAtomic = false
    parts.device.fail(['sql'])
    await parts.app.type('two')
    return parts
}

/** Cuts short each write in place of `cutPath`, up to `times`, and then does as `ending` does. */
function cutWrites(device, cutPath, ending, times = 1) {
    const earlier = device.intercept
    device.intercept = async (call, relPath, bytes, options) => {
        const isCut = call === 'write' && relPath === cutPath && options.allowInPlace && times-- > 0
        if (!isCut) return earlier(call, relPath)
        await device.write(relPath, bytes.slice(0, 2))
        return ending()
    }
}

async function filesOf(device) {
    const names = (await device.folder.list('')).map(({ name }) => name)
    return Object.fromEntries(await Promise.all(names.map(async (name) => [name, await device.read(name)])))
}

test('a save in place with no draft leaves no spare file behind, and touches no other file', async () => {
    const { device, app } = await setUpUnsafe({ 'a.md': 'one\n', 'a.md.new': 'theirs' })
    expect(await app.save()).toBe(true)
    expect(await filesOf(device)).toEqual({ 'a.md': 'one\ntwo', 'a.md.new': 'theirs' })
})

test('a crash in the middle of it leaves the whole text beside the file', async () => {
    const { device, app } = await setUpUnsafe()
    cutWrites(device, 'a.md', never)
    app.save()
    await settle()
    expect(await filesOf(device)).toEqual({ 'a.md': 'on', 'a.md.new': 'one\ntwo' })
})

test.each([
    ['no room for the spare refuses the save', 'a.md.new', diskFull, 'noSpace'],
    ['a write that fails puts the old bytes back', 'a.md', diskFull, 'noSpace'],
    ['a write that silently falls short puts the old bytes back', 'a.md', () => false, 'notWritten']
])('%s, and says why', async (_, cutPath, ending, failure) => {
    const { device, app } = await setUpUnsafe()
    cutWrites(device, cutPath, ending)
    expect([await app.save(), app.tab.isDirty]).toEqual([false, true])
    expect(await filesOf(device)).toEqual({ 'a.md': 'one\n' })
    expect(app.notices).toMatchObject([{ kind: 'saveFailed', failure }])
})

test('if the old bytes cannot be put back, the spare stays and is named', async () => {
    const { device, app } = await setUpUnsafe()
    cutWrites(device, 'a.md', diskFull, 2)
    await app.save()
    expect((await filesOf(device))['a.md.new']).toBe('one\ntwo')
    expect(app.notices[0].error.spareName).toBe('a.md.new')
})

const replaceAll = ({ length }) => ChangeSet.of({ from: 0, to: length, insert: 'new\n' }, length)

test('a file with no tab is written as safely, and only over the bytes that were read', async () => {
    const { device, documents, workspaceId } = await setUp({ 'a.md': '', 'b.md': 'bee\n' })
    const edit = () => documents.editFile({ workspaceId, relPath: 'b.md' }, replaceAll)
    device.isAtomic = false
    cutWrites(device, 'b.md', diskFull)
    await expect(edit()).rejects.toMatchObject({ kind: 'noSpace' })
    expect(await filesOf(device)).toEqual({ 'a.md': '', 'b.md': 'bee\n' })

    device.once('write', () => device.write('b.md', 'theirs'))
    await expect(edit()).rejects.toMatchObject({ kind: 'changed' })
    expect(await filesOf(device)).toEqual({ 'a.md': '', 'b.md': 'theirs' })

    await edit()
    expect(await filesOf(device)).toEqual({ 'a.md': '', 'b.md': 'new\n' })
})

test('a file with no tab is not brought back once it has been moved or deleted', async () => {
    const { device, documents, workspaceId } = await setUp({ 'a.md': '', 'b.md': 'bee\n' })
    device.once('write', () => device.folder.remove('b.md'))
    const edited = documents.editFile({ workspaceId, relPath: 'b.md' }, replaceAll)
    await expect(edited).rejects.toMatchObject({ kind: 'notFound' })
    expect(await filesOf(device)).toEqual({ 'a.md': '' })
})

describe('a new file', () => {
    const create = ({ documents, workspaceId }, relPath = 'photo.jpg') => (
        documents.createFile({ workspaceId, relPath }, Buffer.from('picture'))
    )

    test.each([
        ['fails', diskFull, 'noSpace'],
        ['silently falls short', () => false, 'notWritten']
    ])('whose write %s is not left half written', async (_, ending, kind) => {
        const parts = await setUp({ 'a.md': '' })
        cutWrites(parts.device, '.new-file.part', ending)
        await expect(create(parts)).rejects.toMatchObject({ kind })
        expect(await filesOf(parts.device)).toEqual({ 'a.md': '' })
    })

    test('is not left empty by a kill, and the next one clears up', async () => {
        const parts = await setUp({ 'a.md': '' })
        const { device } = parts
        device.pause('write')
        create(parts)
        await settle()
        const { documents } = await relaunch(device)
        expect(await filesOf(device)).not.toHaveProperty(['photo.jpg'])
        await create({ ...parts, documents })
        expect(await filesOf(device)).toEqual({ 'a.md': '', 'photo.jpg': 'picture' })
    })

    test('never replaces another', async () => {
        const parts = await setUp({ 'a.md': 'one' })
        await expect(create(parts, 'a.md')).rejects.toMatchObject({ kind: 'exists' })
        expect(await filesOf(parts.device)).toEqual({ 'a.md': 'one' })
    })
})

test('closing or removing says so when Discard would leave the file cut short', async () => {
    const { device, app, documents, grants, workspaceId, tabId } = await setUp()
    await app.type('two')
    await documents.closeTab(tabId)
    cutWrites(device, 'a.md', diskFull)
    await app.save()
    await documents.closeTab(tabId)
    await grants.removeWorkspace(workspaceId)
    expect(app.questions.map(({ isCutShort }) => isCutShort)).toEqual([false, true, true])
})
