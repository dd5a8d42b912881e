import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'
import { createMemoryFolder } from '../../test/folders/memory-folder'

/** A new run in which the draft of a.md has been offered and not answered. */
async function setUpUnanswered(files) {
    const parts = await setUp(files)
    await parts.app.type('two')
    await parts.documents.enterBackground()
    const app = await relaunch(parts.device)
    return { ...parts, app, documents: app.documents, fileActions: app.fileActions }
}

test('drafts are written at each interval under constant typing, and only when there is something new', async () => {
    const { device, app } = await setUp()
    for (let second = 1; second <= 11; second++) {
        await app.type('x')
        await app.clock.advance(1000)
    }
    expect(device.drafts()).toMatchObject([{ relPath: 'a.md', content: `one\n${'x'.repeat(10)}` }])
    await app.clock.advance(5000)
    device.fail(['sql'])
    await app.documents.enterBackground()
    await app.clock.advance(60_000)
    expect(app.snapshot.problems.draft).toBe(false)
})

test('a new interval applies to text that is already waiting', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    await app.settings.update({ autosaveSeconds: 1 })
    await app.clock.advance(1000)
    expect(device.drafts()).toHaveLength(1)
})

test('leaving the foreground drafts at once, and again for a keystroke that was in flight', async () => {
    const { device, app, documents } = await setUp()
    await app.type('two')
    const letGo = device.pause('fromPage')
    app.page.type(' three')
    documents.enterBackground()
    await settle()
    expect(device.drafts()).toMatchObject([{ content: 'one\ntwo' }])
    letGo()
    await settle()
    expect(device.drafts()).toMatchObject([{ content: 'one\ntwo three' }])
})

test('undoing back to the saved text clears the dot and the draft', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    await app.clock.advance(5000)
    app.page.undo()
    await settle()
    expect([app.tab.isDirty, device.drafts()]).toEqual([false, []])
})

test.each(['\ufeffa\r\nb\nc\r', ''])('a restored draft of %j saves its very bytes', async (wanted) => {
    const { device, app, documents } = await setUp({ 'a.md': `${wanted}x` })
    app.page.edit({ from: app.page.text.length - 1, to: app.page.text.length })
    await documents.enterBackground()
    await (await relaunch(device, 'restore')).save()
    expect(await device.read('a.md')).toBe(wanted)
})

test('an offer gives its file, its time and the lines that differ', async () => {
    const { app, workspaceId } = await setUpUnanswered()
    const [offer] = app.questions
    expect(offer).toMatchObject({ file: { workspaceId, relPath: 'a.md' }, draftedAt: '2026-01-01T00:00:00.000Z' })
    expect((await offer.findDifferences()).passages).toContainEqual({ side: 'mine', number: 2, lines: ['two'] })
})

test('a draft keeps the time of its last edit, however often it is restored', async () => {
    const { device } = await setUpUnanswered()
    device.intercept = (call) => call === 'ask' ? device.app.clock.advance(60_000) : true
    await (await relaunch(device, 'restore')).documents.enterBackground()
    expect(device.drafts()).toMatchObject([{ updatedAt: '2026-01-01T00:00:00.000Z' }])
    await device.app.type('more')
    await device.app.clock.advance(5000)
    expect(device.drafts()).toMatchObject([{ updatedAt: '2026-01-01T00:01:00.000Z' }])
})

test('a discarded draft is gone, and the tab shows the file', async () => {
    const { device } = await setUpUnanswered()
    const app = await relaunch(device, 'discard')
    expect([app.page.text, app.tab.isDirty, device.drafts()]).toEqual(['one\n', false, []])
})

test('a failed draft write shows the banner until a later one works', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    const mend = device.fail(['sql'])
    await app.clock.advance(5000)
    expect([app.snapshot.problems.draft, app.tab.isDirty]).toEqual([true, true])
    mend()
    await app.clock.advance(5000)
    expect([app.snapshot.problems.draft, device.drafts().length]).toEqual([false, 1])
})

test('a draft whose folder is gone can be restored and saved elsewhere', async () => {
    const { device, tabId } = await setUpUnanswered()
    const mend = device.fail(['renew', 'stat'], 'stale')
    const app = await relaunch(device, 'restore')
    expect([app.page.text, app.snapshot.workspaces[0].accessState]).toEqual(['one\ntwo', 'stale'])
    mend()

    device.folders.other = createMemoryFolder({ 'a.md': 'taken' })
    device.nextPick = 'other'
    const { id } = await app.grants.addFolder()
    expect(await app.documents.saveCopy(tabId, id, '')).toBe(true)
    expect(await device.read('a 2.md', device.folders.other)).toBe('one\ntwo')
    expect(app.tab).toMatchObject({ workspaceId: id, relPath: 'a 2.md', isDirty: false })
})

test('a draft that has lost its tab gets a new one', async () => {
    const { device } = await setUpUnanswered()
    device.sqlite.exec('DELETE FROM openTabs')
    expect((await relaunch(device, 'restore')).page.text).toBe('one\ntwo')
})

describe('an unanswered draft', () => {
    test('is kept, is neither saved nor drafted over, and is offered again before its file can be edited', async () => {
        const { device, app, documents } = await setUpUnanswered()
        expect(app.tab).toMatchObject({ isDirty: true, hasOffer: true, status: 'unloaded' })
        expect(await app.save()).toBe(false)
        await documents.enterBackground()
        expect(await app.open('a.md')).toBeNull()
        expect([app.page.shownId, await device.read('a.md')]).toEqual([null, 'one\n'])

        app.answers.push('restore')
        await app.open('a.md')
        expect(app.page.text).toBe('one\ntwo')
        expect(app.questions.map(({ kind }) => kind)).toEqual(['restoreDraft', 'restoreDraft', 'restoreDraft'])
    })

    const files = [{ relPath: 'a.md' }]

    test.each([
        ['tab', ({ documents, tabId }) => documents.closeTab(tabId), { kind: 'unsaved', files }],
        [
            'workspace',
            ({ app, workspaceId }) => app.grants.removeWorkspace(workspaceId),
            { kind: 'unsaved', files, removedWorkspace: 'notes' }
        ],
        [
            'file',
            ({ app, workspaceId }) => app.fileActions.remove(workspaceId, 'a.md'),
            { kind: 'delete', unsavedFiles: files }
        ]
    ])('counts as unsaved when its %s is removed', async (_, remove, question) => {
        const parts = await setUpUnanswered()
        expect(await remove(parts)).toBe(false)
        expect(parts.app.questions[1]).toMatchObject(question)
        expect(parts.device.drafts()).toHaveLength(1)
    })

    test('is saved when the user closes its tab and says so', async () => {
        const { device, app, documents, tabId } = await setUpUnanswered()
        app.answers.push('save')
        await documents.closeTab(tabId)
        expect([await device.read('a.md'), device.drafts()]).toEqual(['one\ntwo', []])
    })

    test('follows a rename of its folder', async () => {
        const { device, fileActions, workspaceId } = await setUpUnanswered({ 'old/a.md': 'one\n' })
        await fileActions.rename(workspaceId, 'old', 'new')
        await (await relaunch(device, 'restore')).save()
        expect(await device.read('new/a.md')).toBe('one\ntwo')
    })
})
