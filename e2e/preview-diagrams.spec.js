import { hasCorpus, readCorpus } from './support/corpus'
import { expect, fence, test } from './support/preview'

const FLOW = fence('mermaid', 'graph TD\n  A-->B\n  B-->C')

test('Mermaid is not evaluated until a diagram comes near', async ({ preview, page }) => {
    await preview.show(`$x$\n\n${'filler\n\n'.repeat(500)}${FLOW}`)
    expect(page.workers()).toHaveLength(0)
    await preview.call('scrollTo', 1000)
    await expect(preview.main.locator('.diagram svg')).toBeVisible()
    expect(page.workers()).toHaveLength(1)
})

test('a diagram is never blank while edited, and keeps its space while half-written @quick', async ({ preview }) => {
    await preview.show(`${FLOW}\n\nBelow`)
    const below = await preview.main.getByText('Below').boundingBox()
    await preview.main.locator('.diagram').evaluate((diagram) => new MutationObserver(() => {
        window.wasBlank ||= !diagram.isConnected || !diagram.firstChild
    }).observe(document.body, { subtree: true, childList: true }))

    const from = FLOW.indexOf('C')
    await preview.edit({ from, to: from + 1 })
    await expect(preview.main.locator('.diagram-error')).toContainText('Expected a node id')
    expect((await preview.main.getByText('Below').boundingBox()).y).toBeCloseTo(below.y, 0)
    await preview.edit({ from, insert: 'Done' })
    await expect(preview.main.locator('.diagram svg')).toContainText('Done')
    expect(await preview.frame.evaluate(() => window.wasBlank)).toBe(false)
})

test('an error box leads to its line, also in a list and after lines are added above', async ({ preview }) => {
    await preview.show('# Title\n\n- item\n\n  ```mermaid\n  graph TD\n  A --> ]\n  B --> C\n  ```')
    await preview.edit({ from: 0, insert: 'One\n\n' })
    await preview.main.locator('.diagram-error').click()
    expect(await preview.heard('goToLine')).toMatchObject([{ line: 8 }])
})

test('a diagram is redrawn when the theme changes', async ({ preview }) => {
    await preview.show(FLOW)
    const node = preview.main.locator('.diagram rect').first()
    await expect(node).toHaveCSS('fill', 'rgb(240, 242, 241)')
    await preview.call('configure', { theme: 'dark' })
    await expect(node).toHaveCSS('fill', 'rgb(30, 33, 36)')
})

test('a formula in a label is typeset inside its node, at any scale', async ({ preview }) => {
    const diagram = fence('mermaid', 'graph LR; One-->Two-->Three-->A["$$\\frac{\\q}{2} < 1$$"]')
    await preview.show(`$\\def\\q{Q_v}$\n\n${diagram}`)
    const node = await preview.main.locator('[data-id=A] rect').boundingBox()
    const formula = await preview.main.locator('.diagram .katex-html').boundingBox()
    expect(formula.x + formula.width / 2).toBeCloseTo(node.x + node.width / 2, -0.7)
    expect(formula.y + formula.height / 2).toBeCloseTo(node.y + node.height / 2, -0.7)
    expect(formula.width).toBeLessThan(node.width)
})

test('every diagram of the corpus draws', async ({ preview, page }) => {
    test.skip(!hasCorpus, 'The corpus is not here')
    const diagrams = JSON.parse(readCorpus('mermaid-diagrams.json'))
    expect(diagrams).toHaveLength(207)
    await page.setViewportSize({ width: 390, height: 30_000 })
    for (let from = 0; from < diagrams.length; from += 52) {
        const some = diagrams.slice(from, from + 52)
        await preview.show(some.map(({ source }) => fence('mermaid', source)).join('\n\n'))
        await expect(preview.main.locator('.diagram-error, .katex-error')).toHaveText([])
        await expect(preview.main.locator('.drawing > svg')).toHaveCount(some.length)
    }
})
