// The marks that stand on both sides of some words, by the names of their nodes in syntax.js.
// The bar's keys, and all that helps the user out of a pair, are made from these two lists.

/** These nest, and a space just inside either end voids them. */
const EMPHASIS_MARKS = { StrongEmphasis: '**', Emphasis: '*', Strikethrough: '~~' }
/** No other mark counts inside these. */
const LITERAL_MARKS = { InlineCode: '`', InlineMath: '$' }

export const PAIRED_MARKS = { ...EMPHASIS_MARKS, ...LITERAL_MARKS }
export const EMPHASES = Object.keys(EMPHASIS_MARKS)
export const LITERALS = [...Object.keys(LITERAL_MARKS), 'WikiLink']

/** The characters of some marks, as they are written within a pattern's `[…]`. */
function signsOf(marks) {
    return Object.values(marks).map((mark) => mark[0].replace(/[-^]/, '\\$&')).join('')
}

// The bar writes no underscores, but notes have them.
export const EMPHASIS_SIGNS = `_${signsOf(EMPHASIS_MARKS)}`
export const PAIR_SIGNS = EMPHASIS_SIGNS + signsOf(LITERAL_MARKS)
