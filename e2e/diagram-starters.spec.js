import { DIAGRAM_STARTERS } from '../src/editor/diagram-starters'
import { expect, fence, test } from './support/preview'

test('each of the bar’s starters draws @quick', async ({ preview }) => {
    const starters = Object.values(DIAGRAM_STARTERS)
    await preview.show(starters.map((source) => fence('mermaid', source)).join('\n\n'))
    for (const index of starters.keys()) {
        const diagram = preview.main.locator('.diagram').nth(index)
        await diagram.scrollIntoViewIfNeeded()
        await expect(diagram.locator('svg').first()).toBeVisible()
    }
    await expect(preview.main.locator('.diagram-error')).toHaveCount(0)
})
