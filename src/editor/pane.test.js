import { settle } from '../../test/documents/clock'
import { setUp } from '../../test/documents/device'

const NOTE = Array.from({ length: 100 }, (_, line) => `line ${line}`).join('\n')

test('an editor that comes into sight during a reload gets its line in the new text', async () => {
    const { app, device, documents, tabId } = await setUp({ 'a.md': NOTE })
    const { toPage } = app
    const lines = []
    app.toPage = (message) => {
        if (message.type === 'replace') queueMicrotask(() => app.editorPane.setInSight(tabId))
        if (message.type === 'scrollTo') lines.push(message.line)
        else toPage(message)
    }
    app.editorPane.setInSight(null)
    app.place.returnTo(tabId, 50)
    await device.write('a.md', `new\nnew\n${NOTE}`)
    await documents.activate(tabId)
    await settle()
    expect(lines).toEqual([52])
})
