import { bytesBody, encode, joinBytes } from '../http/response'

// Only a byte-order mark, white space, comments and an XML declaration may come before a doctype.
const UP_TO_DOCTYPE = /^(?:\xef\xbb\xbf)?(?:(?:\s|<!--(?:[^-]|-(?!->))*-->|<\?[^>]*>)*<!doctype[^>]*>)?/i

const UTF_16_MARK = /^(\xff\xfe|\xfe\xff)/

const PROLOGUE_LIMIT = 16 * 1024

/**
 * A page's `body` with the `script` built from pages/site, and its `settings`, which hold no text.
 * The script follows the doctype, or the page would change mode. It adds no line, so the page's line numbers hold.
 */
export async function withHelper(body, script, settings) {
    const bytes = await body.read(0, body.size)
    const prologue = String.fromCharCode(...bytes.subarray(0, PROLOGUE_LIMIT))
    if (UTF_16_MARK.test(prologue)) return body

    const at = UP_TO_DOCTYPE.exec(prologue)[0].length
    const element = encode(`<script data-settings='${JSON.stringify(settings)}'>${script}</script>`)
    return bytesBody(joinBytes(bytes.subarray(0, at), element, bytes.subarray(at)))
}
