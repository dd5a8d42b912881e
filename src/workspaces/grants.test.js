import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'
import { createMemoryFolder } from '../../test/folders/memory-folder'

test('a workspace survives a relaunch, and adding its folder again gives the same one', async () => {
    const { device, app } = await setUp()
    const next = await relaunch(device)
    expect(next.snapshot.workspaces).toEqual(app.snapshot.workspaces)
    device.folders.again = device.folder
    device.nextPick = 'again'
    await Promise.all([next.grants.addFolder(), next.grants.addFolder()])
    expect(next.snapshot.workspaces).toMatchObject([{ id: app.snapshot.workspaces[0].id, accessState: 'ok' }])
    expect(device.released).toEqual(['notes'])
})

test('the picker opens during the call, and closing it adds nothing', async () => {
    const { device, app, grants } = await setUp()
    device.nextPick = null
    const added = grants.addFolder()
    device.nextPick = 'notes'
    expect([await added, app.notices]).toEqual([null, []])
})

test('removing a workspace asks about its dirty tabs, gives up the bookmark and deletes no file', async () => {
    const { device, app, grants, workspaceId } = await setUp()
    await app.type('two')
    app.answers.push(null, 'save')
    expect(await grants.removeWorkspace(workspaceId)).toBe(false)
    expect(await grants.removeWorkspace(workspaceId)).toBe(true)
    expect((await relaunch(device)).snapshot).toMatchObject({ workspaces: [], tabs: [], activeTabId: null })
    expect([await device.read('a.md'), device.released]).toEqual(['one\ntwo', ['notes']])
})

test.each(['stale', 'denied'])('%s access keeps tabs and drafts, and a re-grant lets them be saved', async (kind) => {
    const { device, app, grants, workspaceId } = await setUp()
    await app.type('two')
    const mend = device.fail(['write'], kind)
    expect(await app.save()).toBe(false)
    expect([app.snapshot.workspaces[0].accessState, device.drafts().length]).toEqual([kind, 1])

    mend()
    await grants.regrant(workspaceId)
    expect(app.snapshot.workspaces[0].accessState).toBe('ok')
    expect([await app.save(), app.questions, device.released]).toEqual([true, [], []])
})

test('lost access is found at launch, and a re-grant loads the tab that failed', async () => {
    const { device, workspaceId } = await setUp()
    const mend = device.fail(['renew', 'stat'], 'denied')
    const app = await relaunch(device)
    expect([app.snapshot.workspaces[0].accessState, app.tab.failure]).toEqual(['denied', 'denied'])
    mend()
    await app.grants.regrant(workspaceId)
    await settle()
    expect(app.page.text).toBe('one\n')
})

test('a browser is asked to allow its folders before any is picked again', async () => {
    const { device, grants, workspaceId } = await setUp()
    device.folders.site = createMemoryFolder()
    device.nextPick = 'site'
    const site = await grants.addFolder()
    const allow = device.fail(['renew', 'stat', 'read'], 'stale')
    const app = await relaunch(device)
    const states = () => app.snapshot.workspaces.map(({ accessState }) => accessState)

    device.nextPick = null
    device.askAgain = () => true
    expect([await app.grants.regrant(workspaceId), states()]).toEqual([null, ['stale', 'stale']])

    device.askAgain = () => allow() ?? true
    expect(await app.grants.regrant(site.id)).toMatchObject({ bookmark: 'site' })
    await settle()
    expect([states(), app.page.text]).toEqual([['ok', 'ok'], 'one\n'])
})

describe('a re-grant to a folder that is not known to be the same', () => {
    async function setUpPick(text, name) {
        const parts = await setUp()
        const { device, app } = parts
        await app.type('two')
        device.folders.other = createMemoryFolder({ 'a.md': text })
        device.names.other = name
        device.nextPick = 'other'
        return parts
    }

    test.each([
        ['another name', 'one\n', 'home'],
        ['the same name and other files', 'theirs', 'notes']
    ])('asks if it has %s, and Cancel changes nothing', async (_, text, pickedName) => {
        const { device, app, grants, workspaceId } = await setUpPick(text, pickedName)
        expect(await grants.regrant(workspaceId)).toBeNull()
        expect(app.questions).toEqual([{ kind: 'otherFolder', name: 'notes', pickedName }])
        expect([app.snapshot.workspaces[0].bookmark, device.released]).toEqual(['notes', ['other']])
    })

    test('asks if it has the same name and no tab is open to compare', async () => {
        const { app, documents, grants, workspaceId, tabId } = await setUpPick('one\n', 'notes')
        app.answers.push('discard')
        await documents.closeTab(tabId)
        expect(await grants.regrant(workspaceId)).toBeNull()
        expect(app.questions.at(-1)).toEqual({ kind: 'otherFolder', name: 'notes', pickedName: 'notes' })
        expect(app.snapshot.workspaces[0].bookmark).toBe('notes')
    })

    test('never lists a folder twice', async () => {
        const { device, app, grants, workspaceId } = await setUpPick('theirs', 'home')
        await grants.addFolder()
        expect(await grants.regrant(workspaceId)).toBeNull()
        expect(app.questions).toEqual([{ kind: 'alreadyListed', name: 'notes', pickedName: 'home' }])
        expect([app.snapshot.workspaces.map(({ name }) => name), device.released]).toEqual([['notes', 'home'], []])
    })

    test.each([
        ['moved', 'notes', []],
        ['moved and renamed', 'renamed', ['otherFolder']]
    ])('finds no conflict in identical bytes when the folder was %s', async (_, name, questions) => {
        const { device, app, grants, workspaceId } = await setUpPick('one\n', name)
        app.answers.push('useFolder')
        await grants.regrant(workspaceId)
        expect([await app.save(), app.questions.map(({ kind }) => kind)]).toEqual([true, questions])
        expect(await device.read('a.md', device.folders.other)).toBe('one\ntwo')
    })

    test.each(['theirs', ''])('does not overwrite its file holding %j unasked', async (text) => {
        const { device, app, grants, workspaceId } = await setUpPick(text, 'home')
        const folder = app.workspaces.folderOf(workspaceId)
        app.answers.push('useFolder')
        await grants.regrant(workspaceId)
        expect(await app.save()).toBe(false)
        expect([await device.read('a.md', folder), device.released]).toEqual([text, ['notes']])

        expect(await (await relaunch(device, 'restore')).save()).toBe(false)
        expect(await device.read('a.md', device.folders.other)).toBe(text)
    })
})
