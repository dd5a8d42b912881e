import { test as base, expect } from './app'

/** Runs in the app. No screen shows that storing has ended, so this counts what SQLite's worker has yet to answer. */
function watchStorage() {
    const { postMessage } = Worker.prototype
    window.unansweredStatements = 0
    Worker.prototype.postMessage = function (message, ...rest) {
        window.unansweredStatements++
        // What an answer sets off is sent before a timer can fire, so the count stays above 0 until all is done.
        this.addEventListener(
            'message',
            ({ data }) => data.id === message.id && setTimeout(() => window.unansweredStatements--)
        )
        postMessage.call(this, message, ...rest)
    }
}

export const test = base.extend({
    page: async ({ page }, provide) => {
        await page.addInitScript(watchStorage)
        await provide(page)
    }
})

export async function openNote(app, text = 'one') {
    await app.addFolder({ 'a.md': text })
    await app.open('a.md')
}

export async function leaveAndReturn(app) {
    await app.setVisible(false)
    await app.setVisible(true)
}

/** Sends the app to the background, kills it once it has stored what it has, and starts it again. */
export async function leaveAndRelaunch(app) {
    const { page } = app
    await page.evaluate(() => window.addEventListener('message', ({ data }) => {
        window.hasCollected ||= 'revisions' in JSON.parse(data)
    }))
    await app.setVisible(false)
    await page.waitForFunction(() => window.hasCollected && window.unansweredStatements === 0)
    await app.relaunch()
}

export const expectLines = (app, lines) => expect(app.text.locator('.cm-line')).toHaveText(lines)

export { expect }
