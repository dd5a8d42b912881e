// Where a note's links and pictures are written. The parser knows what is a link, but not where it
// stands. So a quick scan finds every place that may be one, and the parser is asked about those.
import MarkdownIt from 'markdown-it'
import footnotes from 'markdown-it-footnote'
import { once } from '@/utils/once'
import { dialectRules } from './rules'
import { wikiLinkAt } from './wiki-links'

/** How a target is written: `(a.md)`, `(<a.md>)`, `href="a.md"` or `[[a]]`. */
export const FORM = { bare: 'bare', angled: 'angled', html: 'html', wiki: 'wiki' }

const MAX_TARGET_LENGTH = 2048

const BEFORE_TARGET = /\][(:][ \t]*(?:\n[ \t>]*)?/g
const BEFORE_WIKI_LINK = /!?\[(?=\[)/g
const TAG = /<(?:a|img|source|video|audio)\s[^<>]*/gi
const ATTRIBUTE = /(\s(?:src|href|poster)\s*=\s*)(?:"([^"]*)"|'([^']*)')/gi
const INERT_HTML = /<!--[^]*?(?:-->|$)|<(script|textarea)\b[^]*?(?:<\/\1|$)/gi

const getParser = once(() => {
    const md = new MarkdownIt({ html: true }).use(footnotes).use(dialectRules)
    // These rules take footnotes' text out of the tokens.
    return md.disable(['footnote_inline', 'footnote_tail'])
})

function* markdownTargets(text) {
    for (const match of text.matchAll(BEFORE_TARGET)) {
        const start = match.index + match[0].length
        const limit = Math.min(text.length, start + MAX_TARGET_LENGTH)
        const { ok, pos: end, str: target } = getParser().helpers.parseLinkDestination(text, start, limit)
        if (!ok) continue
        yield text[start] === '<'
            ? { form: FORM.angled, from: start + 1, to: end - 1, target }
            : { form: FORM.bare, from: start, to: end, target }
    }
}

function* wikiTargets(text) {
    for (const { index } of text.matchAll(BEFORE_WIKI_LINK)) {
        const link = wikiLinkAt(text, index)
        if (link) yield { form: FORM.wiki, from: link.nameFrom, to: link.nameTo, target: link.name }
    }
}

function* htmlTargets(text) {
    for (const tag of text.matchAll(TAG)) {
        for (const match of tag[0].matchAll(ATTRIBUTE)) {
            const written = match[2] ?? match[3]
            const from = tag.index + match.index + match[1].length + 1
            const target = written.replace(/&[#\w]+;/g, getParser().utils.unescapeAll)
            yield { form: FORM.html, from, to: from + written.length, target }
        }
    }
}

/**
 * Everything that looks like a link's target, in code too, as `{ form, from, to, target, isWiki }`.
 * The range is the target as written. A wiki link's range and target leave out its heading.
 */
export function possibleLinks(text) {
    return [...markdownTargets(text), ...wikiTargets(text), ...htmlTargets(text)]
        .map((link) => ({ ...link, isWiki: link.form === FORM.wiki }))
        .sort((a, b) => a.from - b.from)
}

/** The text that the parser takes for targets, by FORM. */
function parsedTargets(text) {
    const addresses = []
    const found = { bare: addresses, angled: addresses, html: [], wiki: [] }
    // This hears of every definition, even one whose label is a repeat.
    const references = new Proxy({}, { set: (_, label, { href }) => addresses.push(href) })

    const blocks = getParser().parse(text, { references })
    for (const token of blocks.flatMap((block) => block.children ?? block)) {
        if (token.meta?.wiki) {
            found.wiki.push(token.meta.wiki.name)
        } else if (token.type === 'link_open' || token.type === 'image') {
            addresses.push(token.attrGet('href') ?? token.attrGet('src'))
        } else if (token.type === 'html_block' || token.type === 'html_inline') {
            found.html.push(token.content.replace(INERT_HTML, ''))
        } else if (token.type === 'front_matter') {
            // Obsidian's properties hold links as `"[[note]]"`.
            found.wiki.push(...token.content.match(/["']\[\[[^\]\n]+/g) ?? [])
        }
    }
    return found
}

/** Those of some `possibleLinks` that are links, and not code, a formula, a comment or plain text. */
export function realLinks(text, links) {
    if (links.length === 0) return []
    // Each target gets a numbered word in front, which no rule takes notice of.
    let word = 'link'
    while (text.includes(word)) word += 'zq'
    const pieces = links.map(({ from }, index) => `${word}${index}x${text.slice(from, links[index + 1]?.from)}`)
    const parsed = parsedTargets(text.slice(0, links[0].from) + pieces.join(''))

    const numbered = new RegExp(`${word}(\\d+)x`, 'g')
    const real = new Set()
    for (const [form, targets] of Object.entries(parsed)) {
        for (const [, index] of targets.join('\n').matchAll(numbered)) {
            if (links[index].form === form) real.add(links[index])
        }
    }
    return links.filter((link) => real.has(link))
}
