import { settle } from '../../test/documents/clock'
import { setUp } from '../../test/documents/device'

const kindsOf = (app) => app.banners().map(({ kind }) => kind)

async function setUpReloaded() {
    const parts = await setUp({ 'a.md': 'one\n', 'b.md': 'bee\n' })
    await parts.app.type('mine')
    await parts.device.write('a.md', 'theirs')
    await parts.app.save('reload')
    return parts
}

test.each([
    ['Undo', ({ app }) => app.page.undo()],
    ['typing', ({ app }) => app.type('x')],
    ['the editor page, which holds the Undo', ({ app }) => app.startPage()],
    ['closing its tab', ({ documents, tabId }) => documents.closeTab(tabId)]
])('"was reloaded" ends with %s', async (_, act) => {
    const parts = await setUpReloaded()
    expect(parts.app.banners()).toMatchObject([{ kind: 'reloaded', tabId: parts.tabId }])
    await act(parts)
    await settle()
    expect(kindsOf(parts.app)).toEqual([])
})

test('what happens in one tab neither replaces nor ends the banner of another', async () => {
    const { device, app } = await setUpReloaded()
    await app.open('b.md')
    await app.type('x')
    const mend = device.fail(['write'])
    await app.save()
    expect(kindsOf(app)).toEqual(['reloaded', 'saveFailed'])
    mend()
    await app.save()
    expect(kindsOf(app)).toEqual(['reloaded'])
})

test('"Could not open" ends when a file opens', async () => {
    const { app } = await setUp({ 'a.md': 'one\n', 'b.md': 'bee\n' })
    await app.open('gone.md')
    expect(kindsOf(app)).toEqual(['openFailed'])
    await app.open('b.md')
    expect(kindsOf(app)).toEqual([])
})

test('"Could not save" ends when nothing is left to save', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    device.fail(['write'])
    await app.save()
    await app.type('!')
    expect(kindsOf(app)).toEqual(['saveFailed'])
    app.page.undo()
    app.page.undo()
    await settle()
    expect(kindsOf(app)).toEqual([])
})
