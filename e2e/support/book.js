const words = (index) => `${'Some words. '.repeat(index % 5 * 8)}End.`
const part = (index) => `## Part ${index}\n\n${words(index)}\n\n$$\n\\frac{a}{${index}}\n$$\n\n`

/** A long note, whose part n starts on line 8n. */
export const BOOK = Array.from({ length: 200 }, (_, index) => part(index)).join('')

/** The number of the first part whose heading is on screen. */
const firstPartIn = (pane, selector) => pane.evaluate((root, selector) => {
    const isHeadingInSight = (each) => /Part \d+/.test(each.textContent) && each.getBoundingClientRect().top > 0
    return Number(/\d+/.exec([...root.querySelectorAll(selector)].find(isHeadingInSight)?.textContent))
}, selector)

export const partInPreview = (app) => firstPartIn(app.preview, 'h2')

export const partInEditor = (app) => firstPartIn(app.text, '.cm-line')

export async function wheel({ page }, title, pixels) {
    await page.locator(`iframe[title=${title}]`).hover()
    await page.mouse.wheel(0, pixels)
}
