import { expect, fence, PIXEL, test } from './support/preview'

// Section n starts on line 10n. Its picture is far taller than its source suggests.
const section = (index) => [
    `## Part ${index}`,
    `${'Some words. '.repeat(index % 7 * 6)}End.`,
    `<img src="a.png" height="${40 + index % 5 * 90}">`,
    `- one\n- item ${index}\n- three\n\n`
].join('\n\n')
const BOOK = Array.from({ length: 400 }, (_, index) => section(index)).join('')
// The line that is "at the top" sits below the page's padding.
const TOP = 20

const topOf = async (preview, text) => (await preview.main.getByText(text, { exact: true }).boundingBox()).y
const expectAtTop = async (preview, text) => expect(Math.abs(await topOf(preview, text) - TOP)).toBeLessThan(2)

async function scrollBy(preview, pixels) {
    await preview.frame.evaluate((by) => window.scrollBy(0, by), pixels)
    await preview.settle()
}

test.beforeEach(({ preview }) => preview.call('setFiles', { 'a.png': PIXEL }))

test('a line goes to the top with no echo, and comes back the same when the reader scrolls', async ({ preview }) => {
    await preview.show(BOOK)
    for (const [line, text] of [[3000, 'Part 300'], [1207, 'item 120'], [10, 'Part 1']]) {
        await preview.call('scrollTo', line)
        await expectAtTop(preview, text)
    }
    await preview.call('scrollTo', 2002.5)
    expect(await preview.heard('scrolled')).toEqual([])
    await scrollBy(preview, 300)
    await scrollBy(preview, -300)
    const [down, back] = await preview.heard('scrolled')
    expect(down.line).toBeGreaterThan(2003)
    expect(back.line).toBeCloseTo(2002.5, 1)
})

test('text moves exactly as far as the reader scrolls, up through unmeasured blocks @quick', async ({ preview }) => {
    await preview.show(BOOK)
    await preview.call('scrollTo', 150)
    while (await preview.frame.evaluate(() => scrollY) > 500) {
        const watched = await preview.main.evaluateHandle((main) => {
            return [...main.querySelectorAll('.block')].find((block) => block.getBoundingClientRect().top > 0)
        })
        const before = await watched.boundingBox()
        await scrollBy(preview, -500)
        expect(Math.abs((await watched.boundingBox()).y - before.y - 500)).toBeLessThan(1)
    }
    await scrollBy(preview, -1e6)
    await expectAtTop(preview, 'Part 0')
})

test('a jump to the end shows the end, and only what is near has DOM', async ({ preview }) => {
    await preview.show(BOOK)
    await scrollBy(preview, 1e7)
    await expect(preview.main.getByText('item 399')).toBeInViewport()
    expect(await preview.main.locator('*').count()).toBeLessThan(500)
})

test('the place holds through edits above, new sizes, hiding and other notes', async ({ preview, page }) => {
    await preview.show(BOOK)
    await preview.call('scrollTo', 1999)
    await scrollBy(preview, await topOf(preview, 'Part 200') - TOP)
    const resize = (style) => page.locator('iframe').evaluate((frame, style) => {
        Object.assign(frame.style, style)
    }, style)
    const CHANGES = {
        'edits above': () => preview.edit([
            { from: 0, insert: 'New\n\n'.repeat(50) },
            { from: BOOK.indexOf('## Part 199'), insert: `${fence('mermaid', 'graph TD; A-->B')}\n\n` }
        ]),
        'a new width': () => resize({ width: '300px' }),
        'a new font size': () => preview.call('configure', { fontSize: 20 }),
        'another note': async () => {
            await preview.show('Short', 'other.md')
            await preview.call('show', 'note.md')
        },
        hiding: async () => {
            await resize({ width: '0', height: '0' })
            await preview.frame.waitForFunction(() => innerWidth === 0, null, { polling: 10 })
            await resize({ width: '100%', height: '100%' })
        }
    }
    for (const [name, change] of Object.entries(CHANGES)) {
        await test.step(name, async () => {
            await change()
            await preview.settle()
            await expect(() => expectAtTop(preview, 'Part 200')).toPass({ timeout: 5000 })
        })
    }
})

test('an edit just below the screen is brought into view, and one on the screen moves nothing', async ({ preview }) => {
    await preview.show(BOOK)
    await preview.call('scrollTo', 1000)
    await preview.edit({ from: BOOK.indexOf('item 100'), insert: 'near ' })
    await expectAtTop(preview, 'Part 100')
    await preview.edit({ from: (await preview.textOf('note.md')).indexOf('item 104'), insert: 'far ' })
    await expect(preview.main.getByText('far item 104')).toBeInViewport()
    expect(await preview.heard('scrolled')).toEqual([])
})

test('heading, anchor and footnote links scroll to places that have no DOM yet', async ({ preview }) => {
    const links = '[ru](#насос-1) [raw](#spot) [wiki](<#Part 77>) [none](#nowhere) Load.[^r]'
    const ending = `## Насос\n\n<a name="spot"></a>Spot\n\n${'filler\n\n'.repeat(50)}[^r]: Estimated.`
    await preview.show(`${links}\n\n## Насос\n\n${BOOK}${ending}`)
    const ARRIVALS = { ru: 'Насос', raw: 'Spot', wiki: 'Part 77', none: 'Насос', '[1]': 'Estimated.' }
    for (const [link, text] of Object.entries(ARRIVALS)) {
        await preview.call('scrollTo', 0)
        await preview.main.getByRole('link', { name: link, exact: true }).click()
        await expect(preview.main.getByText(text)).toBeInViewport()
    }
    await preview.main.getByRole('link', { name: 'Back to the text' }).click()
    await expect(preview.main.getByText('Load.')).toBeInViewport()
    expect(preview.frame.url()).toBe('about:srcdoc')
})

test('a huge table has DOM only near the viewport, and its columns always line up', async ({ preview }) => {
    const rows = Array.from({ length: 5000 }, (_, index) => `| ${'x'.repeat(index % 300 ? 1 : 38)} | row ${index} |`)
    await preview.show(`| a | b |\n|---|---|\n${rows.join('\n')}`)
    await preview.call('scrollTo', 4002)
    await expectAtTop(preview, 'row 4000')
    await preview.main.locator('table').first().evaluate((table) => table.scrollBy(30, 0))
    await scrollBy(preview, 900)
    const cells = preview.main.locator('td + td')
    const lefts = await cells.evaluateAll((all) => all.map((cell) => cell.getBoundingClientRect().left))
    expect(lefts.length).toBeLessThan(400)
    expect(new Set(lefts).size).toBe(1)
})
