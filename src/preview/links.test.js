import { settle } from '../../test/documents/clock'
import { setUpPreview } from '../../test/preview/set-up'

const start = (files) => setUpPreview({ 'docs/a.md': '', ...files })

test.each(['b.md', './B.md?plain=1', '/docs/b.md', 'b'])('%s opens the file', async (href) => {
    const { app, tapLink } = await start({ 'docs/b.md': '' })
    await tapLink(href)
    expect(app.tab.relPath).toBe('docs/b.md')
})

test.each([
    'https://example.com/a', 'HTTP://example.com', 'mailto:a@example.com', 'tel:123'
])('%s goes to the system', async (href) => {
    const { app, tapLink } = await start()
    await tapLink(href)
    expect(app.shownOutside).toEqual([href])
})

test.each([
    ['none.pdf', 'notFound'], ['../../b.md', 'outside'], ['file:///b.md', 'outside'],
    ['javascript:void(0)', 'outside'], ['intent://a', 'outside']
])('%s opens nothing, and says why', async (href, failure) => {
    const { app, tapLink } = await start({ 'b.md': '' })
    await tapLink(href)
    expect([app.shownOutside, app.tab.relPath]).toEqual([[], 'docs/a.md'])
    expect(app.notices).toMatchObject([{ failure }])
})

test('a wiki link finds its picture, or its note and heading, by name in any folder', async () => {
    const { app, tapLink, take } = await start({ 'parts/Seal list.md': '', 'art/a.png': '' })
    await tapLink('a.png', { isWiki: true })
    await tapLink('seal list#Sizes', { isWiki: true })
    expect([app.shownOutside, app.tab.relPath]).toEqual([['art/a.png'], 'parts/Seal list.md'])
    expect((await take()).at(-1)).toMatchObject({ id: app.tab.id, target: { anchor: 'Sizes' } })
})

test('a folder with no README, and a missing heading, are named', async () => {
    const { app, page, tapLink } = await start({ 'docs/parts/a.md': '' })
    await tapLink('parts/')
    page.tell('missingAnchor', { anchor: 'Seal%20sizes' })
    await settle()
    expect([app.questions, app.notices]).toEqual([[], [
        { kind: 'noFolderPage', name: 'parts' },
        { kind: 'noHeading', name: 'a.md', heading: 'Seal sizes' }
    ]])
})

test('the page is told which of its links lead to no file', async () => {
    const { page, workspaceId, take } = await start({ 'b.md': '' })
    const links = ['b', 'c'].map((target) => ({ key: target, folder: 'docs', target, isWiki: true }))
    page.send('checkLinks', { workspaceId, links })
    expect(await take()).toEqual([
        { type: 'checkedLinks', links: [{ key: 'b', isMissing: false }, { key: 'c', isMissing: true }] }
    ])
})

describe.each(['list', 'read'])('a link whose %s is slow', (call) => {
    const FILES = { 'docs/c.md': '', 'docs/more/b.md': 'b', 'docs/more/b.png': '' }

    test.each(['b.md', 'b.png', 'none.md', 'none.pdf'])('to %s yields to a later tab', async (name) => {
        const { app, device, documents, tapLink } = await start(FILES)
        const laterId = await app.open('docs/c.md')
        await app.open('docs/a.md')
        const answer = device.pause(call)
        await tapLink(`more/${call === 'read' ? 'b.md' : name}`)
        documents.activate(laterId)
        answer()
        await settle()
        expect([app.tab.id, app.shownOutside, app.questions, app.notices]).toEqual([laterId, [], [], []])
    })

    test.each([
        ['a link within the note', ({ page }) => page.tell('leaving')],
        ['a tick', ({ page }) => page.tick('task')],
        ['a tap on a diagram\'s error', ({ page }) => page.tell('goToLine', { line: 0 })],
        ['a change of mode', ({ app }) => app.front.setMode('edit')]
    ])('yields to %s', async (_, turnToNote) => {
        const { app, device, page, tapLink } = await start({ ...FILES, 'docs/a.md': '- [ ] task' })
        const answer = device.pause(call)
        await tapLink('more/b.md')
        turnToNote({ app, page })
        await settle()
        answer()
        await settle()
        expect(app.tab.relPath).toBe('docs/a.md')
    })

    test('yields to a later link', async () => {
        const { app, device, tapLink } = await start(FILES)
        const answer = device.pause(call)
        await tapLink('more/b.md')
        await tapLink('c.md')
        answer()
        await settle()
        expect(app.snapshot.tabs.map(({ relPath }) => relPath)).toEqual(['docs/a.md', 'docs/c.md'])
    })
})

test('a link finds a heading that another app has added to the file of a background tab', async () => {
    const { app, device, page, tapLink } = await start({ 'docs/b.md': '# Old' })
    await app.open('docs/b.md')
    await app.open('docs/a.md')
    await device.write('docs/b.md', '# Old\n\n# New')
    const { show } = page.handlers
    const found = []
    page.handlers.show = (note) => {
        show(note)
        if (!note.target) return
        if (page.text.includes('# New')) found.push(note.target.anchor)
        else page.tell('missingAnchor', note.target)
    }
    const answer = device.pause('read')
    await tapLink('b.md#new')
    answer()
    await settle()
    expect([found, app.notices]).toEqual([['new'], []])
})

test.each([false, true])('a link finds a note that has just arrived (by name: %s)', async (isWiki) => {
    const { app, device, page, workspaceId, tapLink } = await start({ 'more/b.md': '' })
    const target = isWiki ? 'new' : '../more/new.md'
    page.send('checkLinks', { workspaceId, links: [{ key: 'k', folder: 'docs', target, isWiki }] })
    await settle()
    await device.folder.createFile('more/new.md')
    await tapLink(target, { isWiki })
    expect([app.tab.relPath, app.questions]).toEqual(['more/new.md', []])
})

test('a wiki link finds a note that another app has just moved', async () => {
    const { app, device, page, workspaceId, tapLink } = await start({ 'more/b.md': '' })
    const link = { key: 'k', folder: 'docs', target: 'b', isWiki: true }
    page.send('checkLinks', { workspaceId, links: [link] })
    await settle()
    await device.folder.remove('more/b.md')
    await device.folder.createFile('b.md')
    await tapLink('b', { isWiki: true })
    expect([app.tab.relPath, app.notices]).toEqual(['b.md', []])
})

describe('a missing note', () => {
    test.each([
        ['Seal list#Sizes', true, 'docs/Seal list.md'],
        ['v1.2 plans', true, 'docs/v1.2 plans.md'],
        ['parts/seals', true, 'parts/seals.md'],
        ['new%20one.md', false, 'docs/new one.md'],
        ['../other', false, 'other.md']
    ])('%s is made only if the user agrees', async (target, isWiki, relPath) => {
        const { app, device, workspaceId, tapLink } = await start()
        await tapLink(target, { isWiki })
        expect(app.questions).toEqual([{ kind: 'createNote', file: { workspaceId, relPath } }])
        await expect(device.folder.stat(relPath)).rejects.toMatchObject({ kind: 'notFound' })
    })

    test('is made with its folders, in their own letter case, and opens to be written', async () => {
        const { app, tapLink } = await start()
        app.front.setMode('preview')
        app.answers.push('create')
        await tapLink('/DOCS/new/c.md')
        expect(app.tab).toMatchObject({ relPath: 'docs/new/c.md', viewMode: 'split' })
    })

    test('with a name that no file can have is refused with the reason', async () => {
        const { app, tapLink } = await start()
        app.answers.push('create')
        await tapLink('a: b', { isWiki: true })
        expect(app.notices).toMatchObject([{ kind: 'createFailed', name: 'a: b.md', failure: 'badName' }])
        expect(app.snapshot.tabs).toHaveLength(1)
    })

    test('never replaces a file that arrives while the user is asked', async () => {
        const { app, device, tapLink } = await start()
        device.once('ask', () => device.folder.createFile('docs/C.md'))
        app.answers.push('create')
        await tapLink('c.md')
        expect(app.notices).toMatchObject([{ kind: 'createFailed', name: 'c.md', failure: 'exists' }])
        expect(app.snapshot.tabs).toHaveLength(1)
    })
})
