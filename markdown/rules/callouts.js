// Every tool's boxed remark becomes the same tokens: a `callout`, which starts with a `callout_title`.

const KINDS_BY_TONE = {
    note: 'note info todo abstract summary tldr seealso new',
    tip: 'tip hint success check done',
    important: 'important example quote cite details',
    warning: 'warning attention question help faq',
    caution: 'caution danger error failure fail missing bug'
}
const TONES = new Map(Object.entries(KINDS_BY_TONE).flatMap(([tone, kinds]) => {
    return kinds.split(' ').map((kind) => [kind, tone])
}))

export const FOLD = { open: 'open', closed: 'closed' }

export const isKnownKind = (kind) => TONES.has(kind.toLowerCase())

function titleTokens(Token, tag, kind, title) {
    const opening = new Token('callout_title_open', tag, 1)
    opening.attrSet('class', 'alert-title')
    // The fold's arrow goes on the side where the title starts.
    if (tag === 'summary') opening.attrSet('dir', 'auto')
    // With no title of its own, the renderer names the kind.
    const words = title
        ? Object.assign(new Token('inline', '', 0), { content: title, children: [] })
        : Object.assign(new Token('callout_kind', '', 0), { content: kind })
    return [opening, words, new Token('callout_title_close', tag, -1)]
}

/**
 * Makes a callout of an opening and a closing token, and gives the tokens of its title.
 * An empty `title` leaves the title out, and an undefined one names the `kind`.
 */
export function makeCallout(opening, closing, { kind, title, fold }) {
    const tag = fold ? 'details' : 'blockquote'
    Object.assign(opening, { type: 'callout_open', tag })
    Object.assign(closing, { type: 'callout_close', tag })
    opening.attrSet('class', `alert alert-${TONES.get(kind.toLowerCase()) ?? 'important'}`)
    if (fold === FOLD.open) opening.attrSet('open', '')
    if (title === '' && !fold) return []
    return titleTokens(opening.constructor, fold ? 'summary' : 'p', kind, title)
}
