import { settle } from '../documents/clock'
import { setUp } from '../documents/device'

/** The app on a tablet, with both pages running and the first of `files` in front in Split. */
export async function setUpPreview(files = { 'a.md': 'one\ntwo' }) {
    const running = await setUp(files)
    const { app } = running
    app.front.setWide(true)
    app.startPreview()

    /** What the preview page has been sent since this was last called. */
    async function take() {
        await settle()
        return app.previewPage.heard.splice(0)
    }

    async function tapLink(...link) {
        app.previewPage.tapLink(...link)
        await settle()
    }

    await take()
    return { ...running, take, tapLink, page: app.previewPage }
}
