// The built preview page in a frame, with the app's session but none of its screens.
const { readFileSync } = require('node:fs')
const path = require('node:path')
const { buildSync } = require('esbuild')

const ROOT = path.join(__dirname, '../..')
const SHELL = `<!doctype html><html lang="en"><title>Host</title>
<meta name="viewport" content="width=device-width"><body style="margin:0">
<iframe title="Preview" style="position:fixed;width:100%;height:100%;border:0" sandbox="allow-scripts"></iframe>`

let hostScript = null

function buildHost() {
    const entryPoints = ['e2e/support/preview-host.js']
    return buildSync({ absWorkingDir: ROOT, entryPoints, bundle: true, write: false }).outputFiles[0].text
}

/** In the page: waits for `sent` messages and for what they draw, and sums up what is there. */
async function lookAtPage(sent) {
    const nextPaint = () => new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)))
    do await nextPaint()
    while (window.received < sent || document.querySelector('[aria-busy]'))
    await document.fonts.ready
    // Messages keep their order, so the host has heard all the others when it hears this one.
    parent.postMessage('"ping"', '*')
    return [sent, scrollY, document.documentElement.scrollHeight, document.querySelectorAll('*').length].join()
}

async function openPreviewPage(page) {
    hostScript ??= buildHost()
    await page.setContent(SHELL)
    await page.addScriptTag({ content: hostScript })
    await page.evaluate((html) => new Promise((resolve) => {
        addEventListener('message', resolve, { once: true })
        document.querySelector('iframe').srcdoc = html
    }), readFileSync(path.join(ROOT, 'pages/built/preview.html'), 'utf8'))
    const frame = page.frames()[1]
    await frame.evaluate(() => {
        window.received = 0
        addEventListener('message', () => window.received++)
    })
    await page.evaluate(() => window.host.configure())
    let pings = 0

    async function look() {
        const summary = await frame.evaluate(lookAtPage, await page.evaluate(() => window.host.countSent()))
        await page.waitForFunction((count) => window.host.pings >= count, ++pings, { polling: 5 })
        return summary
    }

    const preview = {
        page,
        frame,
        main: frame.locator('main'),

        /** Calls a function of preview-host.js, and waits for the page to settle. */
        async call(name, ...args) {
            await page.evaluate(([name, args]) => window.host[name](...args), [name, args])
            await preview.settle()
        },

        /** Waits until messages have crossed both ways, everything is drawn and nothing moves. */
        async settle() {
            for (let before, now = await look(); before !== now; now = await look()) before = now
        },

        show: (source, relPath = 'note.md') => preview.call('show', relPath, source),
        textOf: (relPath) => page.evaluate((name) => window.host.textOf(name), relPath),
        edit: (edits, relPath = 'note.md') => preview.call('edit', relPath, edits),

        /** The page's messages of one type so far. */
        async heard(type) {
            await preview.settle()
            const heard = await page.evaluate(() => window.host.heard)
            return heard.filter((each) => each.type === type)
        }
    }
    return preview
}

module.exports = { openPreviewPage }
