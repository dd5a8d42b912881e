import { AxeBuilder } from '@axe-core/playwright'
import { TOUCH_TARGET } from '@/constants/tokens'
import { expect, PHONE, TABLET, test } from './support/app'
import { tour } from './support/tour'

const SMALL_PHONE = { width: 320, height: 568 }
const CONTROLS = ['button', 'tab', 'link', 'switch', 'textbox']

/** Waits until nothing in the app fades or slides any more, since colours are judged as they are drawn. */
const settled = (page) => page.evaluate(async () => {
    const look = () =>
        [...document.querySelectorAll('[style]')].map(({ style }) => style.opacity + style.transform).join()
    let before
    const isUnfinished = ({ effect }) => effect.getTiming().iterations === 1 && effect.getComputedTiming().progress < 1
    while (before !== look() || document.getAnimations().some(isUnfinished)) {
        before = look()
        await new Promise((resolve) => setTimeout(resolve, 100))
    }
})

async function seriousFindings(page) {
    const { violations } = await new AxeBuilder({ page }).analyze()
    return violations
        .filter(({ impact }) => ['serious', 'critical'].includes(impact))
        .flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html.slice(0, 200)}`))
}

function smallControls(page) {
    const controls = CONTROLS.map((role) => page.getByRole(role)).reduce((all, each) => all.or(each))
    return controls.evaluateAll((nodes, least) => nodes
        .filter(({ offsetWidth, offsetHeight }) => Math.min(offsetWidth, offsetHeight) < least)
        .map((node) => node.ariaLabel ?? node.textContent), TOUCH_TARGET)
}

/** Text that is cut off, or pushed off the side of the screen, with no ellipsis and no scrolling to reach it. */
const clippedText = (page) => page.evaluate(() => {
    function isClipped(label) {
        const box = label.getBoundingClientRect()
        const hasEllipsis = getComputedStyle(label).textOverflow === 'ellipsis'
        if (label.scrollWidth > label.clientWidth + 1 && !hasEllipsis) return true
        let scrolls = { x: false, y: false }
        for (let parent = label.parentElement; parent; parent = parent.parentElement) {
            const { overflowX, overflowY } = getComputedStyle(parent)
            const edge = parent.getBoundingClientRect()
            scrolls = { x: scrolls.x || overflowX === 'auto', y: scrolls.y || overflowY === 'auto' }
            const isTooWide = box.left < edge.left - 1 || box.right > edge.right + 1
            const isTooTall = box.top < edge.top - 1 || box.bottom > edge.bottom + 1
            if (!scrolls.x && overflowX === 'hidden' && isTooWide) return true
            if (!scrolls.y && overflowY === 'hidden' && isTooTall) return true
        }
        return false
    }
    return [...document.querySelectorAll('[dir=auto]')]
        .filter((label) => label.checkVisibility({ visibilityProperty: true }) && !label.closest('[aria-hidden=true]'))
        .filter(isClipped)
        .map((label) => label.textContent)
})

for (const [colorScheme, viewport] of [['light', PHONE], ['dark', TABLET]]) {
    test.describe(`in the ${colorScheme} theme`, () => {
        test.use({ colorScheme, viewport })

        test('axe finds nothing serious on any screen, and every control has a 44 pt target', async ({ app, page }) => {
            test.slow()
            await tour(app, async (name) => {
                await settled(page)
                expect.soft(await seriousFindings(page), name).toEqual([])
                expect.soft(await smallControls(page), name).toEqual([])
            })
        })
    })
}

test.describe('on a small phone', () => {
    test.use({ viewport: SMALL_PHONE })

    test('text at twice its size is not clipped on any screen @quick', async ({ app, page }) => {
        // What a phone's large text setting does: the text grows, and nothing else.
        const doubled = (size) => `[style*="font-size: ${size}px"] {
            font-size: ${2 * size}px !important;
            line-height: 1.4 !important
        }`
        await page.addStyleTag({ content: [12, 14, 16, 24].map(doubled).join('') })
        await tour(app, async (name) => {
            await settled(page)
            expect.soft(await clippedText(page), name).toEqual([])
        })
    })
})

test('a working day on every screen makes no outside request', async ({ app, outsideRequests }) => {
    await tour(app, () => {})
    expect(outsideRequests).toEqual([])
})
