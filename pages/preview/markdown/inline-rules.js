// Small additions to a paragraph's text. Each leaves ordinary punctuation as it is.
import cjkEmphasis from 'markdown-it-cjk-friendly'
import marks from 'markdown-it-mark'

// As in `a==b`, `===` or `==>`.
const COMPARISON = /={3,}|(?<=[A-Za-z\d])==(?=[A-Za-z\d])|(?<=<)==|==(?=>)/y
const SHORTCODE = /:([a-z\d_+-]+):(?![A-Za-z\d])/y
// As in `10:100:5` or `std::x::y`.
const JOINS_COLON = /[A-Za-z\d:]/
// A short number after a caret is a power.
const BLOCK_ID = /(?<=^|\s|\]\])\^(?!\d{1,4}$)[A-Za-z\d-]+$/y

/** Keeps these signs from the rule for `==marks==`. */
function comparison(state, silent) {
    if (state.src[state.pos] !== '=') return false
    COMPARISON.lastIndex = state.pos
    const signs = COMPARISON.exec(state.src)?.[0]
    if (!signs) return false
    if (!silent) state.pending += signs
    state.pos += signs.length
    return true
}

/** GitHub's `:tada:`. markdown-it-emoji's own rule would search all text for each of its 1,900 names. */
function emoji(state, silent) {
    if (silent || state.src[state.pos] !== ':' || JOINS_COLON.test(state.pending.at(-1) ?? '')) return false
    SHORTCODE.lastIndex = state.pos
    const name = SHORTCODE.exec(state.src)?.[1]
    if (!name) return false
    // Required here, so that the table is built only for a note that needs it.
    const table = require('markdown-it-emoji/lib/data/full.mjs').default
    if (!Object.hasOwn(table, name)) return false
    Object.assign(state.push('emoji', '', 0), { content: table[name], markup: name })
    state.pos = SHORTCODE.lastIndex
    return true
}

/** Obsidian's `^block-id`, which ends the paragraph that it names. */
function blockId(state, silent) {
    if (state.src[state.pos] !== '^' || state.posMax < state.src.length) return false
    BLOCK_ID.lastIndex = state.pos
    if (!BLOCK_ID.test(state.src)) return false
    if (!silent) state.push('block_id', '', 0).content = state.src.slice(state.pos)
    state.pos = state.posMax
    return true
}

/** Links `www.` addresses. Linkify's own guessing would also link `notes.md`, since `.md` is a domain. */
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
    md.inline.ruler.push('emoji', emoji)
    md.inline.ruler.push('block_id', blockId)
    linkWww(md.linkify)
}
