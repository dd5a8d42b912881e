import { test as base, expect } from '@playwright/test'
import { driveApp, PHONE, TABLET } from './driver.cjs'
import { startHost } from './host.cjs'

const isOutside = ({ protocol, hostname }) =>
    /^(http|ws)/.test(protocol) && !['127.0.0.1', 'localhost'].includes(hostname)

/** Tests of the built app, at a phone's size unless they say otherwise. An uncaught error in it fails the test. */
export const test = base.extend({
    viewport: PHONE,

    host: [async ({ browserName: _ }, provide) => {
        const host = await startHost()
        await provide(host)
        host.stop()
    }, { scope: 'worker' }],

    /** The addresses beyond this machine that the app has asked for. Each is blocked. */
    outsideRequests: async ({ context }, provide) => {
        const urls = []
        await context.route(isOutside, (route) => {
            urls.push(route.request().url())
            return route.abort()
        })
        await provide(urls)
    },

    app: async ({ page, host, outsideRequests: _ }, provide) => {
        const errors = []
        page.on('pageerror', (error) => errors.push(error.stack ?? error.message))
        await provide(await driveApp(page, host.url))
        expect(errors).toEqual([])
    }
})

export { expect, PHONE, TABLET }
