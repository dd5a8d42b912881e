import { test as base, expect } from '@playwright/test'
import { PHONE } from './driver.cjs'
import { openPreviewPage } from './preview-page.cjs'

/** A picture of one pixel. */
export const PIXEL = [...Buffer.from(
    'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAYAAAAfFcSJAAAADUlEQVR42mNk+M9QDwADhgGAWjR9awAAAABJRU5ErkJggg==',
    'base64'
)]

export const fence = (language, source) => `\`\`\`${language}\n${source}\n\`\`\``

/** Tests of the preview page on its own. An uncaught error in it fails the test. */
export const test = base.extend({
    viewport: PHONE,

    preview: async ({ page }, provide) => {
        const errors = []
        page.on('pageerror', (error) => errors.push(error.stack ?? error.message))
        await provide(await openPreviewPage(page))
        expect(errors).toEqual([])
    }
})

export { expect }
