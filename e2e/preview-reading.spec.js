import { expect, fence, PIXEL, test } from './support/preview'

const WIDE_FORMULA = `$$${'a + '.repeat(60)}b$$`
const WIDE_DIAGRAM = fence('mermaid', `graph LR; ${[...'ABCDEFGHIJKLMNOP'].join('-->')}`)
const FILLER = 'filler\n\n'.repeat(300)

const drawing = (width, height) => `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}"/>`

test.use({ hasTouch: true })

async function pinchOut(page) {
    const devTools = await page.context().newCDPSession(page)
    const touch = (type, spread) => devTools.send('Input.dispatchTouchEvent', {
        type,
        touchPoints: spread ? [{ x: 195 - spread, y: 420 }, { x: 195 + spread, y: 420 }] : []
    })
    await touch('touchStart', 30)
    for (const spread of [50, 70, 90]) await touch('touchMove', spread)
    await touch('touchEnd')
}

test('a wide thing fades where it is cut, and a tap opens it fitted, to be pinched', async ({ preview, page }) => {
    await preview.call('setFiles', { 'a.svg': drawing(2000, 500) })
    await preview.show(`${WIDE_FORMULA}\n\n${WIDE_DIAGRAM}\n\n![plan](a.svg)\n\n$$x$$`)
    const [formula, short] = await preview.main.locator('.display').all()
    await expect(short).toHaveCSS('mask-image', 'none')
    await expect(formula).toHaveCSS('mask-image', /gradient/)
    for (const [left, sides] of [[100, 'left right'], [1e5, 'left'], [0, 'right']]) {
        await formula.evaluate((element, to) => element.scrollTo(to, 0), left)
        await expect(formula).toHaveAttribute('data-hides', sides)
    }

    const viewer = preview.frame.getByRole('dialog')
    const width = async () => Math.round((await viewer.locator('.viewer-content').boundingBox()).width)
    for (const part of [formula, preview.main.locator('.diagram'), preview.main.getByAltText('plan')]) {
        await part.tap()
        await expect.poll(width).toBe(358)
        await pinchOut(page)
        await expect.poll(width).toBeGreaterThan(600)
        await viewer.getByRole('button', { name: 'Close' }).click()
        await expect(viewer).toHaveCount(0)
    }
})

test('in the dark theme, a note\'s own light colours and pictures stay readable', async ({ preview }) => {
    await preview.call('setFiles', { 'a.png': PIXEL })
    await preview.call('configure', { theme: 'dark' })
    await preview.show([
        '![clear](a.png)',
        '<table><tr bgcolor="ffffcc"><td>pale <a href="#">link</a></td><td style="background:navy">deep</td></table>',
        fence('mermaid', 'sequenceDiagram\nrect rgb(191, 223, 255)\nA->>B: hello\nend')
    ].join('\n\n'))
    const [DARK_TEXT, LIGHT_TEXT] = ['rgb(6, 8, 10)', 'rgb(240, 242, 241)']
    await expect(preview.main.getByAltText('clear')).toHaveCSS('background-color', LIGHT_TEXT)
    await expect(preview.main.getByText('pale')).toHaveCSS('color', DARK_TEXT)
    await expect(preview.main.getByText('link')).toHaveCSS('color', 'rgb(176, 14, 40)')
    await expect(preview.main.getByText('deep')).toHaveCSS('color', LIGHT_TEXT)
    await expect(preview.main.locator('.drawing')).toHaveCSS('background-color', LIGHT_TEXT)
})

test('a red formula says why at a tap, and a tall broken diagram at its top', async ({ preview }) => {
    const source = `$\\nope$\n\n${fence('mermaid', 'graph TD; A-->B-->C-->D-->E-->F')}`
    await preview.show(source)
    await preview.main.locator('.katex-error').tap()
    await expect(preview.main.getByText('Undefined control sequence')).toBeVisible()

    await preview.edit({ from: source.indexOf('F'), insert: ']' })
    const box = await preview.main.locator('.diagram-error').boundingBox()
    expect(box.height).toBeGreaterThan(300)
    expect((await preview.main.getByText('Cannot draw').boundingBox()).y - box.y).toBeLessThan(30)
})

test('a footnote\'s mark leaves its neighbours their taps, and its way back goes to the use', async ({ preview }) => {
    const notes = `[^a]: Note A.\n[^b]: Note B.\n[^c]: ${'long '.repeat(900)}`
    await preview.show(`[x](x.md)[^a][^b][y](y.md)[^c]\n\n${FILLER}Again.[^a]\n\n${FILLER}${notes}`)
    const takesOwnTaps = (link) => {
        const { left, right, top, height } = link.getBoundingClientRect()
        return [left + 2, right - 2].every((x) => document.elementFromPoint(x, top + height / 2) === link)
    }
    const links = await preview.main.locator('p a').all()
    expect(await Promise.all(links.map((link) => link.evaluate(takesOwnTaps)))).toEqual(Array(5).fill(true))

    await preview.call('scrollTo', 600)
    const mark = await preview.main.getByRole('link', { name: '[1]' }).boundingBox()
    await preview.page.touchscreen.tap(mark.x + mark.width + 4, mark.y + mark.height / 2)
    await expect(preview.main.getByText('Note A.')).toBeInViewport()
    await preview.call('show', 'note.md')
    await expect(preview.main.getByText('Note A.')).toBeInViewport()
    await preview.main.getByRole('link', { name: 'Back to the text' }).first().tap()
    await expect(preview.main.getByText('Again.')).toBeInViewport()
})

test('a search counts and marks what the reader sees, far below and in folds too', async ({ preview }) => {
    await preview.show([
        'A **Se**al, [a link](seal.md) and $seal$.',
        `${FILLER}> [!tip]- Folded\n> The seal`,
        `${FILLER}${fence('', `${'wide '.repeat(60)}seal`)}`
    ].join('\n\n'))
    const count = () => preview.page.evaluate(() => window.host.preview.getSnapshot().matches)
    const current = preview.main.locator('.match-current')

    await preview.call('find', 'seal')
    await expect.poll(count).toEqual({ current: 1, total: 3 })
    await expect(current).toHaveText(['Se', 'al'])
    for (const [step, reached] of [[1, 2], [1, 3], [1, 1], [-1, 3]]) {
        await preview.call('stepMatch', step)
        expect(await count()).toEqual({ current: reached, total: 3 })
        await expect(current.last()).toBeInViewport({ ratio: 1 })
    }
    await preview.call('find', '')
    await expect(preview.main.locator('mark')).toHaveCount(0)

    await preview.show(`a <\n"b's" & \\\\*\n\n${fence('js', 'a < "b\'s" & \\*')}`, 'signs.md')
    await preview.call('find', 'a < "b\'s" & \\')
    await expect.poll(count).toEqual({ current: 1, total: 2 })
    await preview.call('find', '')
    await expect(preview.main.locator('mark')).toHaveCount(0)
})

test('of many pictures only the near ones are read, and the next note\'s do not wait', async ({ preview, page }) => {
    const names = Array.from({ length: 300 }, (_, index) => `${index}.svg`)
    await preview.call('setFiles', Object.fromEntries(names.map((name) => [name, drawing(400, 300)])))
    await page.evaluate(() => {
        const { readBase64: read } = window.host.folder
        window.reads = []
        window.host.folder.readBase64 = (relPath, range) => {
            window.reads.push(relPath)
            return relPath.length > '99.svg'.length ? new Promise(() => {}) : read(relPath, range)
        }
    })
    const reads = () => page.evaluate(() => window.reads.length)

    await preview.show(names.map((name) => `![](${name})`).join('\n'))
    expect(await reads()).toBeLessThan(12)
    await expect(preview.main.locator('img').first()).toBeInViewport()

    // From the 100th on, no picture ever arrives.
    const before = await reads()
    await preview.frame.evaluate(() => scrollTo(0, 40_000))
    await expect.poll(reads).toBeGreaterThan(before)
    await preview.show('![next](50.svg)', 'next.md')
    await expect(preview.main.getByAltText('next')).toBeVisible()
    expect(await reads()).toBeLessThanOrEqual(before + 4)
})

test('a double tap names the line of the words under it', async ({ preview }) => {
    await preview.show(`# Title\n\n- one\n- two\n  *three*\n\n${fence('js', 'a\nconst b')}\n\n| a |\n|---|\n| cell |`)
    for (const words of ['Title', 'three', 'const', 'cell']) await preview.main.getByText(words).dblclick()
    expect((await preview.heard('goToLine')).map(({ line }) => line)).toEqual([0, 4, 8, 13])
})

test('a task\'s box takes a finger, overlaps no other, and ticks its own line @quick', async ({ preview }) => {
    await preview.show('- [ ] one\n  - [x] two\n- [ ] three\n\n> 1. [ ] four\n\n<input type="checkbox">')
    const boxes = await preview.main.getByRole('checkbox', { disabled: false }).all()
    const places = await Promise.all(boxes.map((box) => box.boundingBox()))
    expect(places.map(({ width, height }) => [width, height])).toEqual(Array(4).fill([44, 44]))
    places.slice(1).forEach(({ y }, index) => expect(y - places[index].y).toBeGreaterThan(43))

    for (const box of boxes.slice(1)) await box.tap()
    await expect(boxes[3]).toBeChecked()
    expect(await preview.textOf('note.md')).toContain('- [ ] one\n  - [ ] two\n- [x] three\n\n> 1. [x] four')
})
