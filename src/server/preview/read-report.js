import { decode } from '../url-path'
import { isAddress } from './addresses'
import { MAX_REPORT_TEXT } from './messages'

const asText = (value) => (typeof value === 'string' ? value.slice(0, MAX_REPORT_TEXT) : '')

const asNumber = (value) => (Number.isFinite(value) ? value : 0)

function parse(query) {
    try {
        return JSON.parse(decode(query.slice(1)))
    } catch (error) {
        if (error instanceof SyntaxError) return null
        throw error
    }
}

/** The report in a request's `query`. The page's own scripts can forge one, so each field is forced to its type. */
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
