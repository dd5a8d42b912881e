// Android's WebView is Chromium.
// Here each page is loaded from its file and spoken to as react-native-webview does there.
import path from 'node:path'
import { pathToFileURL } from 'node:url'
import { devices, expect, test } from '@playwright/test'
import en from '../src/translations/en.json'
import { createJoiner, PIECE_LENGTH, postInPieces } from '../src/utils/message-pieces'

const { viewport, userAgent, isMobile, hasTouch } = devices['Pixel 7']
test.use({ viewport, userAgent, isMobile, hasTouch })

const posted = (page) => page.evaluate(() => window.posted)

const heard = async (page) => (await posted(page)).map(createJoiner()).filter(Boolean).map((json) => JSON.parse(json))

async function send(page, message) {
    const pieces = []
    postInPieces(JSON.stringify(message), (piece) => pieces.push(piece))
    for (const piece of pieces) {
        await page.evaluate((data) => document.dispatchEvent(new MessageEvent('message', { data })), piece)
    }
}

async function load(page, name) {
    await page.addInitScript(() => {
        window.posted = []
        window.ReactNativeWebView = { postMessage: (text) => window.posted.push(text) }
    })
    await page.goto(pathToFileURL(path.resolve(`pages/built/${name}.html`)).href)
    await expect.poll(() => heard(page)).toEqual([{ type: 'ready' }])
}

test('the editor shows a text, reports typing, and moves a long text in pieces @quick', async ({ page }) => {
    await load(page, 'editor')
    await send(page, { type: 'configure', theme: 'dark', fontSize: 14, tabWidth: 4, wrap: true, label: 'Text' })
    const opening = { type: 'open', loadId: 1, language: 'markdown', readOnly: false, cursor: 4, topLine: 0 }
    await send(page, { ...opening, tabId: 'a', text: '# Hi' })
    await send(page, { type: 'show', tabId: 'a' })
    await send(page, { type: 'command', name: 'focus' })
    await page.keyboard.insertText('!')
    const change = { type: 'change', revision: 1, changes: [4, [0, '!']] }
    await expect.poll(() => heard(page)).toContainEqual(expect.objectContaining(change))

    const text = 'a line 🙂\n'.repeat(PIECE_LENGTH / 4)
    await send(page, { ...opening, tabId: 'b', text })
    await send(page, { type: 'resend', tabId: 'b', loadId: 1 })
    expect((await heard(page)).find(({ type }) => type === 'whole').text === text).toBe(true)
    expect(Math.max(...(await posted(page)).map(({ length }) => length))).toBeLessThanOrEqual(PIECE_LENGTH + 1)
})

test('the preview draws a formula, and a diagram in its worker @quick', async ({ page }) => {
    await load(page, 'preview')
    await send(page, { type: 'configure', theme: 'dark', fontSize: 14, phrases: en.preview })
    const text = '$$x^2$$\n\n```mermaid\ngraph TD; A-->B\n```'
    await send(page, { type: 'show', id: 'a', workspaceId: 'w', folder: '', text })
    await expect(page.locator('main .katex')).toBeVisible()
    await expect(page.locator('main .diagram svg')).toBeVisible()
})
