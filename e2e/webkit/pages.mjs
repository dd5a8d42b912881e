// Each page is loaded from its file and spoken to as react-native-webview does on iOS.
import { readFileSync } from 'node:fs'
import { after, before, test } from 'node:test'
import { expect } from '@playwright/test'
import { KEY, eventually, startWebKit } from './driver.mjs'

let webkit

before(async () => {
    webkit = await startWebKit()
})

after(() => webkit?.stop())

async function load(page) {
    await webkit.goTo(new URL(`../../pages/built/${page}.html`, import.meta.url).href)
    await webkit.evaluate(() => {
        window.heard = []
        window.ReactNativeWebView = { postMessage: (json) => window.heard.push(JSON.parse(json)) }
    })
}

const send = (type, fields) =>
    webkit.evaluate(
        (data) => window.dispatchEvent(new MessageEvent('message', { data })),
        JSON.stringify({ type, ...fields })
    )

const lastHeard = (type) =>
    webkit.evaluate((wanted) => window.heard.findLast((message) => message.type === wanted), type)

const textsOf = (selector) =>
    webkit.evaluate(
        (wanted) => Array.from(document.querySelectorAll(wanted), (element) => element.textContent),
        selector
    )

async function edit(text, file) {
    await load('editor')
    await send('configure', { theme: 'light', fontSize: 14, tabWidth: 4, wrap: true, label: 'Text' })
    await send('open', {
        tabId: 'a',
        loadId: 1,
        text,
        language: 'markdown',
        readOnly: false,
        cursor: 0,
        topLine: 0,
        ...file
    })
    await send('show', { tabId: 'a' })
}

const expectText = (text) => eventually(async () => {
    await send('resend', { tabId: 'a', loadId: 1 })
    expect((await lastHeard('whole')).text).toBe(text)
})

test('the editor takes typing as typed, continues a list, formats and undoes', async () => {
    await edit('')
    await send('command', { name: 'focus' })
    await webkit.type(`- "a" --> $x$${KEY.enter}twoo${KEY.backspace}`)
    await expectText('- "a" --> $x$\n- two')
    await send('command', { name: 'bold' })
    await expectText('- "a" --> $x$\n- **two**')
    await webkit.chord(KEY.control, 'z')
    await expectText('- "a" --> $x$\n- two')
    expect(await textsOf('.token-keyword')).toEqual(['x'])
    await webkit.chord(KEY.control, 's')
    await eventually(async () => expect(await lastHeard('shortcut')).toMatchObject({ name: 'save' }))
})

test('the editor counts and marks matches, and goes round them', async () => {
    await edit('todo\nTODO and todo')
    await send('search', { query: 'todo', caseSensitive: false })
    await send('command', { name: 'previousMatch' })
    expect(await lastHeard('matches')).toMatchObject({ current: 3, total: 3 })
    expect(await textsOf('.match')).toEqual(['todo', 'TODO', 'todo'])
})

test('the editor opens a long note at its stored line', async () => {
    await edit(
        Array.from({ length: 5000 }, (_, index) => `${index} ${'word '.repeat(index % 90)}`).join('\n'),
        { topLine: 4000.5 }
    )
    const topLine = () => webkit.evaluate(() => document.elementFromPoint(200, 1).textContent)
    await eventually(async () => expect(await topLine()).toMatch(/^4000 /))
})

async function preview(text) {
    const phrases = JSON.parse(readFileSync(new URL('../../src/translations/en.json', import.meta.url))).preview
    await load('preview')
    await send('configure', { theme: 'dark', fontSize: 14, phrases })
    await send('show', { id: 'a', workspaceId: 'w', folder: '', text, line: 0 })
}

const widthsOf = (selector) =>
    webkit.evaluate(
        (wanted) =>
            Array.from(document.querySelectorAll(wanted), (element) => element.getBoundingClientRect().width),
        selector
    )

test('the preview typesets formulas in KaTeX’s own fonts, shows a bad one’s source, and follows an edit', async () => {
    const text = 'Loss $Q^2$ at $5.\n\n$$\n\\frac{a}{b}\n$$\n\n$\\frac{$'
    const loadedFonts = () =>
        webkit.evaluate(() =>
            [...document.fonts]
                .filter((font) => font.status === 'loaded')
                .map((font) => font.family)
                .join()
        )
    await preview(text)
    await eventually(async () =>
        expect((await textsOf('.katex annotation')).map((tex) => tex.trim())).toEqual(['Q^2', '\\frac{a}{b}'])
    )
    await eventually(async () => expect(await loadedFonts()).toContain('KaTeX_Math'))
    expect(await textsOf('.katex-error')).toEqual([expect.stringContaining('\\frac{')])

    await send('change', { id: 'a', changes: [[0, '$z$ '], text.length] })
    await eventually(async () => expect((await textsOf('.katex annotation'))[0]).toBe('z'))
})

const DIAGRAMS = {
    flowchart: 'graph TD; Tank-->Pump',
    sequence: 'sequenceDiagram\nTank->>Pump: flow',
    state: 'stateDiagram-v2\nTank --> Pump',
    pie: 'pie\n"Tank": 1\n"Pump": 2'
}

for (const [kind, source] of Object.entries(DIAGRAMS)) {
    test(`the preview draws a ${kind} diagram`, async () => {
        await preview(`\`\`\`mermaid\n${source}\n\`\`\``)
        await eventually(async () => expect(await textsOf('.diagram svg')).toEqual([expect.stringContaining('Pump')]))
        expect((await widthsOf('.diagram svg'))[0]).toBeGreaterThan(40)
    })
}

test('the preview shows a broken diagram as an error box', async () => {
    await preview('```mermaid\ngraph TD; A-->\n```\n\nAfter')
    await eventually(async () => expect(await widthsOf('.diagram-error')).toHaveLength(1))
    expect(await textsOf('main p')).toContain('After')
})

test('an export scales a photo, and keeps no place in it or in a drawing around it', async () => {
    await preview('')
    const jpeg = Buffer.from(await webkit.evaluate(() => {
        const canvas = Object.assign(document.createElement('canvas'), { width: 3200, height: 2400 })
        canvas.getContext('2d').fillRect(0, 0, 9, 9)
        return canvas.toDataURL('image/jpeg').split(',')[1]
    }), 'base64')
    const photo = `data:image/jpeg;base64,${btoa(`${jpeg.toString('latin1')}GPS 59N`)}`
    const drawing = `<svg xmlns="http://www.w3.org/2000/svg"><image href="${photo}"/></svg>`
    const text = `![](${photo}) <img src="data:image/svg+xml;base64,${btoa(drawing)}">`
    await send('startExport', { exportId: 1, text, place: {}, title: 'Trip', isForPaper: true, textScale: 1 })

    let html = ''
    for (let requestId = 1, part = {}; !part.head; requestId++) {
        await send('exportNext', { exportId: 1, requestId })
        await eventually(async () => expect(part = await lastHeard('answer')).toMatchObject({ requestId }))
        expect(part.error).toBeUndefined()
        html += part.html
    }
    const [copy, drawn] = html.match(/data:image[^"]+/g)
    expect(atob(copy.split(',')[1]).includes('GPS 59N')).toBe(false)
    expect(atob(drawn.split(',')[1]).includes(copy)).toBe(true)
    await webkit.evaluate((src) => void (window.copy = Object.assign(new Image(), { src })), copy)
    await eventually(async () => expect(await webkit.evaluate(() => window.copy.width)).toBe(1600))
})

test('the preview opens a long note at a line, and holds still while the blocks above get heights', async () => {
    const section = (_, index) => `## ${index}\n\n${'word '.repeat(index % 90)}$x$\n`
    await preview(Array.from({ length: 2000 }, section).join('\n'))
    await send('scrollTo', { line: 4000 })
    const headingTop = () =>
        webkit.evaluate(
            () =>
                [...document.querySelectorAll('h2')]
                    .find((h2) => h2.textContent === '1000')
                    .getBoundingClientRect().top
        )
    await eventually(async () => expect(Math.abs(await headingTop())).toBeLessThan(60))

    const before = await headingTop()
    await webkit.evaluate(() => scrollBy(0, -500))
    await eventually(async () => expect((await lastHeard('scrolled')).line).toBeLessThan(4000))
    await eventually(async () => expect(Math.abs(await headingTop() - before - 500)).toBeLessThan(2))
})
