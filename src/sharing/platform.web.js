// The browser's platform.js: a file is downloaded, and a PDF comes from the print dialog.
import mime from 'mime/lite'

let printFrame = null

function download(name, content) {
    const type = mime.getType(name) ?? 'application/octet-stream'
    const href = URL.createObjectURL(new Blob([content], { type }))
    Object.assign(document.createElement('a'), { href, download: name }).click()
    URL.revokeObjectURL(href)
}

/** The frame runs no script. It has the app's origin only so that the app may print it. */
async function loadForPrinting(name, html) {
    const frame = document.createElement('iframe')
    Object.assign(frame, { title: name, srcdoc: html, inert: true })
    frame.sandbox = 'allow-same-origin allow-modals'
    frame.style.cssText = 'position:fixed;top:0;width:50rem;visibility:hidden'
    printFrame?.remove()
    printFrame = document.body.appendChild(frame)
    await new Promise((resolve) => frame.addEventListener('load', resolve, { once: true }))
    await frame.contentDocument.fonts.ready
    return frame
}

export const outlet = {
    writeFile: async (name, content) => ({ send: () => download(name, content), discard() {} }),

    describePaper: () => ({ maxBytes: Infinity, textScale: 1 }),

    async printToFile(name, html) {
        const frame = await loadForPrinting(name, html)
        const discard = () => frame.remove()
        frame.contentWindow.addEventListener('afterprint', () => setTimeout(discard))
        return { send: () => frame.contentWindow.print(), discard }
    },

    async removeLeftovers() {}
}
