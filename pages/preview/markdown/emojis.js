// Emoji change only how text looks, so only the preview carries their table.

const SHORTCODE = /:([a-z\d_+-]+):(?![A-Za-z\d])/y
// As in `10:100:5` or `std::x::y`.
const JOINS_COLON = /[A-Za-z\d:]/

/**
 * GitHub's `:tada:`. markdown-it-emoji's own rule would search all text for each of its 1,900
 * names.
 */
function emoji(state, silent) {
    if (silent || state.src[state.pos] !== ':') return false
    if (JOINS_COLON.test(state.pending.at(-1) ?? '')) return false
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

export function emojis(md) {
    md.inline.ruler.push('emoji', emoji)
}
