// Small additions to a paragraph's text. Each leaves ordinary punctuation as it is.
import cjkEmphasis from 'markdown-it-cjk-friendly'
import marks from 'markdown-it-mark'
import { matchAt } from './lines'

// As in `a==b`, `===` or `==>`.
const COMPARISON = /={3,}|(?<=[A-Za-z\d])==(?=[A-Za-z\d])|(?<=<)==|==(?=>)/y
// A short number after a caret is a power.
const BLOCK_ID = /(?<=^|\s|\]\])\^(?!\d{1,4}$)[A-Za-z\d-]+$/y

/** Keeps these signs from the rule for `==marks==`. */
function comparison(state, silent) {
    if (state.src[state.pos] !== '=') return false
    const signs = matchAt(COMPARISON, state.src, state.pos)?.[0]
    if (!signs) return false
    if (!silent) state.pending += signs
    state.pos += signs.length
    return true
}

/** Obsidian's `^block-id`, which ends the paragraph that it names. */
function blockId(state, silent) {
    if (state.src[state.pos] !== '^' || state.posMax < state.src.length) return false
    if (!matchAt(BLOCK_ID, state.src, state.pos)) return false
    if (!silent) state.push('block_id', '', 0).content = state.src.slice(state.pos)
    state.pos = state.posMax
    return true
}

/**
 * Links `www.` addresses. Linkify's own guessing would also link `notes.md`, since `.md` is a
 * domain.
 */
function linkWww(linkify) {
    const plain = new linkify.constructor()
    linkify.add('www.', {
        validate(text, at) {
            const address = plain.matchAtStart(`http://www.${text.slice(at, at + 2000)}`)
            return address ? Math.max(0, address.raw.length - 'http://www.'.length) : 0
        },
        normalize(match) {
            match.url = `http://${match.url}`
        }
    })
}

export function inlineRules(md) {
    md.use(cjkEmphasis).use(marks)
    md.inline.ruler.before('mark', 'comparison', comparison)
    md.inline.ruler.push('block_id', blockId)
    linkWww(md.linkify)
}
