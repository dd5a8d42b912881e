// A wiki link becomes an ordinary `link_open` or `image` token, whose `meta.wiki` is the link as it
// was read.
import { wikiLinkAt } from '../wiki-links'
import { takeSize } from './pictures'

const PICTURE = /\.(png|jpe?g|gif|webp|avif|svg|bmp|ico)$/i
const LABEL = /\[([^[\]]+)\]/y
// As a paragraph of its own, this asks VitePress or GitLab for a table of contents.
const CONTENTS = /^\[\[(?:toc|_TOC_)\]\]$/

const encode = (state, text) => state.md.utils.lib.mdurl.encode(text, '/-_.~', false)

function pushPicture(state, link) {
    const image = state.push('image', 'img', 0)
    image.attrs = [['src', encode(state, link.name)], ['alt', ''], ['data-wiki', link.name]]
    image.meta = { wiki: link }
    const alt = takeSize(image, `|${link.label ?? ''}`).slice(1)
    image.children = [Object.assign(new state.Token('text', '', 0), { content: alt || link.name })]
}

function pushLink(state, link) {
    const { name, anchor, label, isEmbed } = link
    const opening = state.push('link_open', 'a', 1)
    opening.meta = { wiki: link }
    opening.attrs = [
        ['class', isEmbed ? 'wiki-link link-card' : 'wiki-link'],
        ['href', encode(state, name) + (anchor ? `#${encode(state, anchor)}` : '')]
    ]
    if (name) opening.attrSet('data-wiki', name)
    const path = [name, ...anchor?.split('#') ?? []].filter(Boolean)
    state.push('text', '', 0).content = label ?? path.join(' › ')
    state.push('link_close', 'a', -1)
}

/**
 * To CommonMark, `[[label]]` and `[[text]][label]` are ordinary links if the note defines that
 * label.
 */
function isReferenceLink({ src, env, md }, { nameFrom, to }) {
    if (!env.references) return false
    const isDefined = (label) => env.references[md.utils.normalizeReference(label)] !== undefined
    const inside = src.slice(nameFrom, to - ']]'.length)
    LABEL.lastIndex = to
    return isDefined(inside) || isDefined(`[${inside}]`) || isDefined(LABEL.exec(src)?.[1] ?? '')
}

function wikiLink(state, silent) {
    const first = state.src[state.pos]
    const link = (first === '[' || first === '!') && wikiLinkAt(state.src, state.pos)
    if (!link || link.to > state.posMax || isReferenceLink(state, link)) return false
    if (CONTENTS.test(state.src)) return false
    const isPicture = link.isEmbed && PICTURE.test(link.name)
    // Within another link's text, these are only brackets.
    if (!isPicture && (silent || state.linkLevel > 0)) return false
    if (!isPicture) pushLink(state, link)
    else if (!silent) pushPicture(state, link)
    state.pos = link.to
    return true
}

export function wikiLinks(md) {
    md.inline.ruler.before('link', 'wiki_link', wikiLink)
}
