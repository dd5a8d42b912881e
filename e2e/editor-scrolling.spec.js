import { expect } from '@playwright/test'
import { test } from './support/editor-page'

// Lines of very different lengths, whose wrapped heights CodeMirror can only guess until it draws them.
const NOTE = Array.from({ length: 3000 }, (_, index) => `line ${index} ${'word '.repeat((index * 37) % 60)}`).join('\n')

const expectTop = (editor, index) => expect.poll(() => editor.topLine()).toMatch(new RegExp(`^line ${index} `))

test('a line is put on top with no echo, and the user’s own scrolling is reported @quick', async ({ editor, page }) => {
    await editor.open(NOTE)
    const before = await editor.heard('scrolled')
    for (const line of [2000.5, 2001, 17.25, 1500]) {
        await editor.send('scrollTo', { line })
        await expectTop(editor, Math.floor(line))
        await editor.settle()
    }
    expect(await editor.heard('scrolled')).toEqual(before)

    await page.mouse.move(200, 300)
    await page.mouse.wheel(0, 600)
    const reportedLine = async () => (await editor.last('scrolled'))?.line ?? 0
    await expect.poll(reportedLine).toBeGreaterThan(1502)
    await expect.poll(async () => (await editor.topLine()).split(' ')[1] - Math.floor(await reportedLine())).toBe(0)
})

test('a tab keeps its place through a switch, a new width or font size, and being hidden', async ({ editor, page }) => {
    await editor.open(NOTE, { topLine: 1200.5 })
    await expectTop(editor, 1200)
    await editor.open(NOTE, { tabId: 'b' })
    await expectTop(editor, 0)
    await editor.show('a')
    await expectTop(editor, 1200)

    await page.setViewportSize({ width: 700, height: 390 })
    await editor.configure({ fontSize: 20 })
    await editor.settle()
    await expectTop(editor, 1200)

    const waysToHide = [['width', '0', '100%'], ['height', '0', '100%'], ['display', 'none', 'block']]
    for (const [property, hidden, shown] of waysToHide) {
        const setStyle = (value) =>
            page
                .locator('iframe')
                .evaluate((frame, style) => frame.style.setProperty(...style), [property, value])
        await setStyle(hidden)
        await editor.settle()
        await setStyle(shown)
        await editor.settle()
        await expectTop(editor, 1200)
    }
    expect(await editor.last('position')).toMatchObject({ tabId: 'a', topLine: 1200.5 })
})

test('a hidden editor keeps its text on top when lines arrive above it', async ({ editor, page }) => {
    const setDisplay = (value) =>
        page.locator('iframe').evaluate((frame, display) => frame.style.setProperty('display', display), value)
    await editor.open(NOTE)
    await setDisplay('none')
    await editor.send('scrollTo', { line: 800 })
    const changes = [[0, ...Array(60).fill('new'), ''], NOTE.length]
    await editor.ask('replace', { tabId: 'a', loadId: 1, revision: 0, changes, isQuiet: true })
    await setDisplay('block')
    await editor.settle()
    await expectTop(editor, 800)
})

test('a line asked of a hidden editor is there, with the caret, when it appears', async ({ editor, page }) => {
    const setDisplay = (value) =>
        page.locator('iframe').evaluate((frame, display) => frame.style.setProperty('display', display), value)
    await editor.open(NOTE)
    await setDisplay('none')
    await editor.send('goToLine', { line: 800 })
    await editor.settle()
    await setDisplay('block')
    await expectTop(editor, 800)
    await expect(editor.content).toBeFocused()
    await page.keyboard.type('X')
    expect(await editor.text()).toContain('\nXline 800 ')
})

test('the caret stays in sight when the keyboard takes half the screen @quick', async ({ editor, page }) => {
    await editor.open(NOTE)
    await page.mouse.click(200, 660)
    await page.setViewportSize({ width: 390, height: 300 })
    const caretBottom = () => editor.content.evaluate(() => getSelection().getRangeAt(0).getBoundingClientRect().bottom)
    await expect.poll(caretBottom).toBeLessThanOrEqual(300)
    expect(await caretBottom()).toBeGreaterThan(200)
})

test('a match stays in sight when the search bar or a tab switch also moves the view', async ({ editor, page }) => {
    await editor.open(NOTE)
    await editor.open(NOTE, { tabId: 'b' })
    const sendAtOnce = (height, messages) => page.locator('iframe').evaluate((frame, change) => {
        frame.style.height = change.height
        for (const message of change.messages) {
            frame.contentWindow.dispatchEvent(
                new MessageEvent('message', { data: JSON.stringify(message), source: window })
            )
        }
    }, { height, messages })

    for (const [height, tabId, query] of [['90%', 'b', 'line 2000'], ['90%', 'a', 'line 1000']]) {
        await sendAtOnce(height, [{ type: 'show', tabId }, { type: 'search', query }])
        await editor.settle()
        await editor.settle()
        await expect(editor.frame.locator('.match-current')).toBeInViewport()
    }
})
