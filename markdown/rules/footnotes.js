// Footnote calls. Their definitions come from markdown-it-footnote, whose own calls need the whole
// note at once.
import footnoteDefinitions from 'markdown-it-footnote'
import { wikiLinkAt } from '../wiki-links'
import { matchAt } from './lines'

const CALL = /\[\^([^\s[\]^]+)\]/y
// A regular expression such as `^[a-z]+` or `^[abc]$`.
const NO_NOTE = /\^\[(?:\^?(?:\w-\w|\\.)[^\s\]]{0,50}\]|[^\s\]]{0,50}\][*+${])/y

export const footnoteKey = (label) => label.toLowerCase()

export const mayCallFootnote = (text) => text.includes('[^') || text.includes('^[')

/** `[^label]`, when `env.footnotes` has that label. */
function labelledCall(state, silent) {
    if (state.src[state.pos] !== '[') return false
    const call = matchAt(CALL, state.src, state.pos)
    const key = call && footnoteKey(call[1])
    if (!call || CALL.lastIndex > state.posMax || !state.env.footnotes?.has(key)) return false
    if (!silent) state.push('footnote_call', '', 0).meta = { key }
    state.pos += call[0].length
    return true
}

/** `^[text]`, whose token carries the footnote's text. */
function inlineCall(state, silent) {
    const { src, pos } = state
    if (src[pos] !== '^' || src[pos + 1] !== '[') return false
    if (matchAt(NO_NOTE, src, pos) || wikiLinkAt(src, pos + 1)) return false
    const end = state.md.helpers.parseLinkLabel(state, pos + 1)
    const text = end < 0 ? '' : src.slice(pos + '^['.length, end).trim()
    const isLink = src[end + 1] === '('
    if (!text || isLink) return false
    if (!silent) state.push('footnote_call', '', 0).meta = { text }
    state.pos = end + 1
    return true
}

export function footnotes(md) {
    md.use(footnoteDefinitions)
    md.inline.ruler.at('footnote_ref', labelledCall)
    md.inline.ruler.at('footnote_inline', inlineCall)
    md.disable('footnote_tail')
}
