// What the script in pages/site tells the app. Each report has the `pageId` that its page was
// given.
import { isAddress, tryDecode } from '../url-path'

export const REPORT_PATH = '/.preview/report'

export const REPORT = {
    /** `{ address }`: the page has started, or has moved to another part of itself. */
    arrived: 'arrived',
    left: 'left',
    /** `{ left, top }` */
    scrolled: 'scrolled',
    /** `{ text, url, line }` */
    error: 'error',
    /** `{ url }` */
    notLoaded: 'notLoaded',
    /** The user asked for a download, where none is possible. */
    download: 'download'
}

export const MAX_REPORT_TEXT = 500

const asText = (value) => (typeof value === 'string' ? value.slice(0, MAX_REPORT_TEXT) : '')

const asNumber = (value) => (Number.isFinite(value) ? value : 0)

function parse(query) {
    try {
        return JSON.parse(tryDecode(query.slice(1)))
    } catch (error) {
        if (error instanceof SyntaxError) return null
        throw error
    }
}

/**
 * The report in a request's `query`. The page's own scripts can forge one, so each field is forced
 * to its type.
 */
export function readReport(query) {
    const { type, pageId, address, text, url, line, left, top } = parse(query) ?? {}
    return {
        type,
        pageId: asNumber(pageId),
        address: isAddress(address) ? address : null,
        text: asText(text),
        url: asText(url),
        line: Number.isInteger(line) && line > 0 ? line : null,
        scroll: { left: asNumber(left), top: asNumber(top) }
    }
}
