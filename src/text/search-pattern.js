const LETTER_WITH_MARKS = /\P{M}\p{M}*|\p{M}+/gu
const NO_ACCENT_FOLLOWS = '(?![\\u0300-\\u036f])'

const escape = (text) => text.replace(/[\\^$.*+?()[\]{}|/]/g, '\\$&')

/** An accent can be part of its letter or follow it. Both look the same, so both are found. */
function inEitherForm(letter) {
    const forms = new Set([letter, letter.normalize('NFC'), letter.normalize('NFD')])
    return `(?:${[...forms].map(escape).join('|')})`
}

/**
 * What every search finds: a literal query, as a global RegExp for `matchAll`. The query must not
 * be empty.
 */
export function searchPattern({ query, caseSensitive }) {
    const source = query.replace(LETTER_WITH_MARKS, inEitherForm) + NO_ACCENT_FOLLOWS
    return new RegExp(source, caseSensitive ? 'gu' : 'giu')
}
