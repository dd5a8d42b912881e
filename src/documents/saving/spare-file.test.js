import { FolderError } from '@/folders/errors'
import { settle } from '../../../test/documents/clock'
import { never, setUp } from '../../../test/documents/device'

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

test('a crash in the middle of it leaves the whole text beside the stump', async () => {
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

test('a file with no tab is written as safely, and only over the bytes that were read', async () => {
    const { device, documents, workspaceId } = await setUp({ 'a.md': '', 'b.md': 'bee\n' })
    const file = { workspaceId, relPath: 'b.md' }
    device.isAtomic = false
    const { hash } = await documents.readFile(file)
    cutWrites(device, 'b.md', diskFull)
    await expect(documents.writeFile(file, Buffer.from('new\n'), hash)).rejects.toMatchObject({ kind: 'noSpace' })
    expect(await filesOf(device)).toEqual({ 'a.md': '', 'b.md': 'bee\n' })

    await documents.writeFile(file, Buffer.from('new\n'), hash)
    for (const baseHash of [hash, null]) {
        await expect(documents.writeFile(file, Buffer.from('x'), baseHash)).rejects.toMatchObject({ kind: 'changed' })
    }
    expect(await filesOf(device)).toEqual({ 'a.md': '', 'b.md': 'new\n' })
})

test('a file with no tab is not brought back once it has been moved or deleted', async () => {
    const { device, documents, workspaceId } = await setUp({ 'a.md': '', 'b.md': 'bee\n' })
    const file = { workspaceId, relPath: 'b.md' }
    const { hash } = await documents.readFile(file)
    await device.folder.remove('b.md')
    await expect(documents.writeFile(file, Buffer.from('new\n'), hash)).rejects.toMatchObject({ kind: 'notFound' })
    expect(await filesOf(device)).toEqual({ 'a.md': '' })
})

test.each([
    ['fails', diskFull, 'noSpace'],
    ['silently falls short', () => false, 'notWritten']
])('a new file whose write %s is not left half written', async (_, ending, kind) => {
    const { device, documents, workspaceId } = await setUp({ 'a.md': '' })
    cutWrites(device, 'photo.jpg', ending)
    const written = documents.writeFile({ workspaceId, relPath: 'photo.jpg' }, Buffer.from('picture'), null)
    await expect(written).rejects.toMatchObject({ kind })
    expect(await filesOf(device)).toEqual({ 'a.md': '' })
})

test('closing or removing says so when Discard would leave only a stump', async () => {
    const { device, app, documents, grants, workspaceId, tabId } = await setUp()
    await app.type('two')
    await documents.closeTab(tabId)
    cutWrites(device, 'a.md', diskFull)
    await app.save()
    await documents.closeTab(tabId)
    await grants.removeWorkspace(workspaceId)
    expect(app.questions.map(({ isCutShort }) => isCutShort)).toEqual([false, true, true])
})
