import { AxeBuilder } from '@axe-core/playwright'
import * as fc from 'fast-check'
import { anyNote, anySteps, fitEdits } from '../test/preview/edits'
import { hasCorpus, readCorpus } from './support/corpus'
import { expect, fence, PIXEL, test } from './support/preview'

const LONG = 'wide '.repeat(40)
const EVERYTHING = [
    '---\nowner: ops\n---',
    '# Title',
    'Text with $x$, a [link](a.md), a note[^1], ![a picture](none.png) and $\\frac{$.',
    `$$${'a + '.repeat(60)}b$$`,
    '- [x] done\n- [ ] open',
    ...['NOTE', 'TIP', 'IMPORTANT', 'WARNING', 'CAUTION'].map((kind) => `> [!${kind}]\n> Words.`),
    `|${' column |'.repeat(12)}\n|${'---|'.repeat(12)}\n|${' 1 |'.repeat(12)}`,
    fence('js', `const a = f(1, '${LONG}') // note`),
    fence('mermaid', `graph LR; ${[...'ABCDEFGHIJKL'].join('-->')}\nclick A "https://example.com"`),
    fence('mermaid', 'graph LR; a -->'),
    `<div style="width:900px">${LONG}</div>`,
    `$\\text{${LONG}}$`,
    'x'.repeat(200),
    `![](${'x'.repeat(200)}.png)`,
    '[^1]: The note.'
].join('\n\n')

test.describe('in a tall window', () => {
    test.use({ viewport: { width: 390, height: 3000 } })

    test('wide parts scroll on their own, and axe finds nothing serious in either theme', async ({ preview, page }) => {
        await preview.show(EVERYTHING)
        const overhang = await preview.frame.evaluate(() => document.documentElement.scrollWidth - innerWidth)
        expect(overhang).toBeLessThanOrEqual(0)
        await expect(preview.main.locator('[tabindex="0"]')).toHaveCount(6)
        for (const theme of ['light', 'dark']) {
            await preview.call('configure', { theme })
            const { violations } = await new AxeBuilder({ page }).analyze()
            expect(violations.filter(({ impact }) => ['serious', 'critical'].includes(impact))).toEqual([])
        }
    })

    test('after any series of edits, the page equals a fresh one of the same text', async ({ preview }) => {
        const read = () => preview.main.evaluate((main) => {
            const attributesOf = (node) => [...node.attributes].map(({ name, value }) => `${name}=${value}`).sort()
            const describe = (node) => (node.attributes
                ? [node.localName, attributesOf(node), [...node.childNodes].map(describe)]
                : node.data)
            return JSON.stringify([...main.querySelectorAll('.block')].map(describe))
        })
        const samples = fc.sample(fc.tuple(anyNote, anySteps), { seed: 4, numRuns: 12 })
        for (const [index, [first, steps]] of samples.entries()) {
            await preview.show(first, `${index}.md`)
            for (const step of steps) {
                await preview.edit(fitEdits(step, await preview.textOf(`${index}.md`)), `${index}.md`)
            }
            const edited = await read()
            await preview.show(await preview.textOf(`${index}.md`), `fresh-${index}.md`)
            expect(edited).toBe(await read())
        }
    })
})

test('an edit touches nothing whose output is the same @quick', async ({ preview }) => {
    await preview.call('setFiles', { 'a.png': PIXEL })
    const source = [
        '# Title',
        '$x$ ![](a.png) words',
        fence('mermaid', 'graph TD; A-->B'),
        '<details><summary>More</summary>\n\ninside\n\n</details>'
    ].join('\n\n')
    await preview.show(source)
    await preview.main.locator('summary').click()
    await preview.settle()
    const parts = preview.main.locator('h1, .katex, img, svg, details')
    await parts.evaluateAll((all) => all.forEach((element) => Object.assign(element, { isOld: true })))
    await preview.edit([
        { from: 0, insert: 'New\n\n' },
        { from: source.indexOf('words'), insert: 'more ' },
        { from: source.indexOf('inside'), insert: 'still ' }
    ])

    await expect(preview.main.getByText('more words')).toBeVisible()
    await expect(preview.main.getByText('still inside')).toBeVisible()
    expect(await parts.evaluateAll((all) => all.map(({ isOld }) => isOld))).toEqual(Array(5).fill(true))
})

test('a macro serves its note from far above, follows edits and reaches no other note', async ({ preview }) => {
    const source = `$\\R \\q$\n\n$\\newcommand{\\q}{7} \\newcommand{\\R}{8}$\n\n${'filler\n\n'.repeat(500)}$\\q\\R$`
    await preview.show(source)
    await expect(preview.main.locator('.katex-error')).toHaveText(['\\R \\q'])
    await preview.call('scrollTo', 1004)
    await expect(preview.main.locator('.katex-html')).toHaveText('78')
    await preview.edit({ from: source.indexOf('7'), insert: '6' })
    await expect(preview.main.locator('.katex-html')).toHaveText('678')
    await preview.show('$\\q$', 'other.md')
    await expect(preview.main.locator('.katex-error')).toHaveText('\\q')
})

test('what is in a closed fold is drawn when it is opened, but its macros serve at once', async ({ preview }) => {
    await preview.call('setFiles', { 'a.png': PIXEL })
    const inside = `$\\def\\q{7}x$ ![](a.png)\n\n${fence('mermaid', 'graph TD; A-->B')}`
    await preview.show(`<details><summary>More</summary>\n\n${inside}\n\n</details>\n\n$\\q$`)
    const drawn = preview.main.locator('.katex-html, img, .drawing')
    await expect(drawn).toHaveText(['7'])
    await preview.main.locator('summary').click()
    await expect(drawn).toHaveCount(4)
})

test('ids are unique, a list runs as its text does, and a formula keeps its order and case', async ({ preview }) => {
    await preview.show('<a id="pumps"></a>\n\n# Pumps\n\n- مضخة $a = b$\n\n> [!NOTE] On $x$')
    await expect(preview.main.locator('[id$=pumps]')).toHaveText(['Pumps'])
    await expect(preview.main.locator('li')).toHaveCSS('direction', 'rtl')
    await expect(preview.main.locator('.alert .katex')).toHaveCSS('text-transform', 'none')
    const letters = preview.main.locator('li .mathnormal')
    const [a, b] = await letters.evaluateAll((all) => all.map((letter) => letter.getBoundingClientRect().left))
    expect(a).toBeLessThan(b)
})

test('a screen of hundreds of formulas is drawn in turns, and all of them arrive', async ({ preview }) => {
    await preview.show(Array.from({ length: 250 }, (_, index) => `$x_{${index}}$`).join(' '))
    await expect(preview.main.locator('.katex')).toHaveCount(250)
})

test('equations are numbered from the top of the note, not of the screen', async ({ preview }) => {
    await preview.show('$$\\begin{align} a \\\\ b \\end{align}$$\n\n'.repeat(200))
    await preview.call('scrollTo', 400)
    await expect(preview.main.locator('.formula').last()).toHaveCSS('counter-reset', 'katexEqnNo 398')
})

test('the app\'s shortcuts work while the preview has the focus', async ({ preview, page }) => {
    await preview.show('Words')
    await preview.main.click()
    await page.keyboard.press('ControlOrMeta+s')
    expect(await preview.heard('shortcut')).toMatchObject([{ name: 'save' }])
})

test('raw HTML cannot run, load a page, restyle the preview or take input @quick', async ({ preview, page }) => {
    const requests = []
    page.on('request', (request) => requests.push(request.url()))
    await preview.show([
        '<iframe src="http://localhost/frame"></iframe> <object data="http://localhost/object"></object>',
        '<link rel="stylesheet" href="http://localhost/a.css"><base href="http://localhost/">'
        + '<meta http-equiv="refresh" content="0;url=http://localhost/">',
        '<form action="http://localhost/"><input name="a"><button>Send</button></form>',
        '<svg onload="document.body.remove()"><style>main{display:none}</style></svg>',
        'The <script>, <video>, <svg> and <textarea> tags stay text. <kbd>Tab</kbd>',
        '<div style="position: FIXED; inset: 0; z-index: 9">A</div>',
        '<div style="position: absolute; top: 0; width: 100vw; height: 100vh">B</div>'
    ].join('\n\n'))
    const FORBIDDEN = 'iframe, object, link, base, meta, form, input, button, style, script, [onload]'
    await expect(preview.main.locator(FORBIDDEN)).toHaveCount(0)
    await expect(preview.main).toContainText('The <script>, <video>, <svg> and <textarea> tags stay text. Tab')
    await preview.main.locator('kbd').click({ trial: true })
    expect(requests).toEqual([])
})

test('the content security policy stops a handler that the sanitiser might miss', async ({ preview }) => {
    const blocked = await preview.main.evaluate((main) => new Promise((resolve) => {
        addEventListener('securitypolicyviolation', ({ effectiveDirective }) => resolve(effectiveDirective))
        main.insertAdjacentHTML('beforeend', '<b onclick="document.body.remove()"></b>')
        main.lastChild.click()
    }))
    expect(blocked).toBe('script-src-attr')
})

test('runaway input gets an error in its place, and the rest of the note shows', async ({ preview }) => {
    const edges = Array.from({ length: 1500 }, (_, index) => `n${index}-->n${index + 1}`)
    const RUNAWAYS = [
        ['$\\def\\a{\\a\\a}\\a$', '.katex-error'],
        ['$\\def\\b#1{\\b{#1#1}}\\b{x}$', '.katex-error'],
        [`$\\def\\b#1{${'#1'.repeat(4000)}}\\b{${'x'.repeat(9000)}}$`, '.katex-error'],
        [`$\\def\\c{${'x'.repeat(9000)}}${'\\c'.repeat(900)}$`, '.katex-error'],
        [`$${'{'.repeat(9000)}x${'}'.repeat(9000)}$`, '.katex-error'],
        [`$${'\\frac1{'.repeat(400)}x${'}'.repeat(400)}$`, '.katex-error'],
        [fence('mermaid', `graph TD\n${edges.join('\n')}`), '.diagram-error'],
        [`${'>'.repeat(5000)} deep`, '.problem'],
        [`${'- '.repeat(5000)}deep`, '.problem'],
        [`${'*'.repeat(5000)}deep${'*'.repeat(5000)}`, '.problem'],
        [`${'<div>'.repeat(2000)}deep${'</div>'.repeat(2000)}`, '.problem'],
        [`${'<div>'.repeat(2000)}deep`, '.problem']
    ]
    for (const [source, error] of RUNAWAYS) {
        await test.step(source.slice(0, 20), async () => {
            await preview.show(`${source}\n\nThe rest.`)
            await expect(preview.main.locator(error)).toHaveCount(1)
            await expect(preview.main).toContainText('The rest.')
        })
    }
})

test('the book chapters give all their formulas with no error', async ({ preview, page }) => {
    test.skip(!hasCorpus, 'The corpus is not here')
    await page.setViewportSize({ width: 1000, height: 30_000 })
    for (const [name, formulas] of Object.entries({ 'random-variables': 348, 'linear-algebra': 183, convexity: 208 })) {
        await preview.show(readCorpus(`notes/${name}.md`))
        await expect(preview.main.locator('.katex')).toHaveCount(formulas)
        await expect(preview.main.locator('.katex-error')).toHaveCount(0)
    }
})
