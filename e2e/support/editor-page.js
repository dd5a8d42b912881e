// The built editor page in a frame, with the test in the app's place.
import { readFileSync } from 'node:fs'
import { ChangeSet, Text } from '@codemirror/state'
import { test as base } from '@playwright/test'

const SETTINGS = { theme: 'light', fontSize: 14, tabWidth: 4, wrap: true, label: 'Text' }
const HOST = `<!doctype html><html lang="en"><title>Host</title>
<meta name="viewport" content="width=device-width"><body style="margin:0">
<iframe title="Editor" style="position:fixed;width:100%;height:100%;border:0"
    sandbox="allow-scripts allow-same-origin"></iframe><input aria-label="Find">`

class EditorPage {
    texts = new Map()

    constructor(page) {
        this.page = page
        this.frame = page.frameLocator('iframe')
        this.content = this.frame.locator('.cm-content')
        this.scroller = this.frame.locator('.cm-scroller')
    }

    async start() {
        await this.page.setContent(HOST)
        await this.page.evaluate((html) => new Promise((resolve) => {
            window.heard = []
            window.addEventListener('message', ({ data }) => resolve(window.heard.push(JSON.parse(data))))
            document.querySelector('iframe').srcdoc = html
        }), readFileSync('pages/built/editor.html', 'utf8'))
        await this.configure()
    }

    send(type, fields) {
        return this.page.evaluate(
            (json) => window.frames[0].postMessage(json, '*'),
            JSON.stringify({ type, ...fields })
        )
    }

    /** Sends a request and gives its answer, by which time all earlier messages have been dealt with. */
    async ask(type, fields) {
        const requestId = crypto.randomUUID()
        await this.send(type, { requestId, ...fields })
        const answer = await this.page.waitForFunction(
            (id) => window.heard.find((message) => message.requestId === id),
            requestId
        )
        return answer.jsonValue()
    }

    /** Every message of a type that the page has sent so far. */
    async heard(type) {
        await this.ask('collect')
        return this.page.evaluate((wanted) => window.heard.filter((message) => message.type === wanted), type)
    }

    async last(type) {
        return (await this.heard(type)).at(-1)
    }

    configure(settings) {
        return this.send('configure', { ...SETTINGS, ...settings })
    }

    async open(text, { tabId = 'a', ...file } = {}) {
        this.texts.set(tabId, text)
        await this.send('open', {
            tabId,
            loadId: 1,
            text,
            language: 'markdown',
            readOnly: false,
            cursor: 0,
            topLine: 0,
            ...file
        })
        await this.show(tabId)
    }

    async show(tabId) {
        await this.send('show', { tabId })
        await this.settle()
    }

    async command(name, text) {
        await this.send('command', { name, text })
        await this.settle()
    }

    /** Waits until the page has dealt with every message and drawn the result. */
    async settle() {
        await this.ask('collect')
        await this.page.evaluate(
            () => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve)))
        )
    }

    /** A tab's text as the app would know it: what was opened, with each `change` applied. */
    async text(tabId = 'a') {
        const changes = (await this.heard('change')).filter((change) => change.tabId === tabId)
        const opened = Text.of(this.texts.get(tabId).split('\n'))
        return changes.reduce((text, change) => ChangeSet.fromJSON(change.changes).apply(text), opened).toString()
    }

    /** A tab's text as the page itself holds it. */
    async pageText(tabId = 'a') {
        await this.send('resend', { tabId, loadId: 1 })
        return (await this.last('whole')).text
    }

    /** The text of the first line that can be seen. */
    topLine() {
        return this.content.evaluate(
            (content) =>
                [...content.children].find(
                    (line) => line.matches('.cm-line') && line.getBoundingClientRect().bottom > 2
                )?.textContent
        )
    }
}

export const test = base.extend({
    viewport: { width: 390, height: 700 },
    async editor({ page }, provide) {
        const errors = []
        page.on('pageerror', (error) => errors.push(error.message))
        // CodeMirror logs a plugin's exception and carries on.
        page.on('console', (entry) => entry.type() === 'error' && errors.push(entry.text()))
        const editor = new EditorPage(page)
        await editor.start()
        await provide(editor)
        base.expect(errors).toEqual([])
    }
})
