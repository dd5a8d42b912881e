// A name starts with no space or colon, so that `[[ -f x ]]` and `[[:alpha:]]` stay text.
const WIKI_LINK = /(!?)\[\[(?![\s:|])([^[\]\n]{1,1000})\]\]/y
// As in `[[1]](https://example.org)`, which is an ordinary link. A remark in brackets is no
// address.
const ADDRESS = /\((?:<|[^\s)]*[./#:][^\s)]*\s*[)"'])/y
// Code such as `rows[[1]]` or `table[["a"]]`.
const INDEX = /^[\d"']/
const ENDS_NAME_IN_CODE = /[A-Za-z\d)]/
const NUMBER = /^\d+$/
// Within a table the bar is written `\|`.
const BAR = /\\?\|/

/**
 * The `[[name#anchor|label]]` or `![[…]]` that starts at `at`, or null.
 * It comes as `{ from, to, isEmbed, name, nameFrom, nameTo, anchor, label }`.
 * `name` is empty in a link within the note. `anchor` and `label` may be undefined.
 */
export function wikiLinkAt(text, at) {
    WIKI_LINK.lastIndex = at
    const match = WIKI_LINK.exec(text)
    if (!match) return null
    const [whole, bang, inside] = match
    const before = bang || (text[at - 1] ?? '')
    if (before === '[' || (INDEX.test(inside) && ENDS_NAME_IN_CODE.test(before))) return null
    ADDRESS.lastIndex = at + whole.length
    if (ADDRESS.test(text) || (NUMBER.test(inside) && text[at + whole.length] === '(')) return null

    const [target, ...labels] = inside.split(BAR)
    const [writtenName, ...anchors] = target.split('#')
    const name = writtenName.trimEnd()
    const anchor = anchors.join('#').trim() || undefined
    if (!name && !anchor) return null

    const nameFrom = at + bang.length + '[['.length
    return {
        from: at,
        to: at + whole.length,
        isEmbed: bang !== '',
        name,
        nameFrom,
        nameTo: nameFrom + name.length,
        anchor,
        label: labels.join('|').trim() || undefined
    }
}

/** False for a name or a path that has a `#`, a `|` or a square bracket. */
export const fitsWikiLink = (path) => wikiLinkAt(`[[${path}]]`, 0)?.name === path
