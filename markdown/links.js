// Where a note's links and pictures are written. The parser knows what is a link, but not where it
// stands. So a quick scan finds all that may be one, and the preview's parser is asked about those.
import { parseDocument, stringify, visit } from 'yaml'
import { md, parseBlocks, parseInline } from './parser'
import { footnoteKey } from './rules/footnotes'
import { FRONT_MATTER_LINES, frontMatterAt } from './rules/front-matter'
import { wikiLinkAt } from './wiki-links'

/** How a target is written: `(a.md)`, `(<a.md>)`, `href="a.md"`, `[[a]]`, or `up: "[[a]]"`. */
export const FORM = {
    bare: 'bare', angled: 'angled', html: 'html', wiki: 'wiki', property: 'property'
}
const WIKI_FORMS = [FORM.wiki, FORM.property]

const MAX_TARGET_LENGTH = 2048

const BEFORE_TARGET = /\][(:][ \t]*(?:\n[ \t>]*)?/g
const BEFORE_WIKI_LINK = /!?\[(?=\[)/g
const TOML_STRING = /"(?:\\.|[^"\n])*"|'[^'\n]*'/g

const ADDRESS_ATTRIBUTE = /[\s"':](href|src|srcset|poster)\s*=\s*(?=("[^"]*|'[^']*|[^\s>]+))/gi
const TRIMMED_ADDRESS = /(\S(?:.*\S)?)/g
// An address runs to the next blank. Its width or density follows, up to a comma.
const SRCSET_ADDRESS = /([^\s,]\S*?)(?:,+(?!\S)|\s[^,]*|$)/g
const TAG = /<[a-z](?:"[^"]*"|'[^']*'|[^<>"'])*/gi
const ATTRIBUTE = /[^\s=]+\s*=\s*(?:"[^"]*"|'[^']*'|\S+)/g
const INERT_HTML = /<!--[^]*?(?:-->|$)|<(script|style|textarea)\b[^]*?<\/\1/gi

function* markdownTargets(text) {
    for (const match of text.matchAll(BEFORE_TARGET)) {
        const start = match.index + match[0].length
        const limit = Math.min(text.length, start + MAX_TARGET_LENGTH)
        const { ok, pos: end, str: target } = md.helpers.parseLinkDestination(text, start, limit)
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
    for (const { 0: before, 1: name, 2: quoted, index } of text.matchAll(ADDRESS_ATTRIBUTE)) {
        // A blank in place of the quote keeps the offsets.
        const value = quoted.replace(/^["']/, ' ')
        const pattern = name.toLowerCase() === 'srcset' ? SRCSET_ADDRESS : TRIMMED_ADDRESS
        for (const { 1: written, index: offset } of value.matchAll(pattern)) {
            const from = index + before.length + offset
            const target = written.replace(/&[#\w]+;/g, md.utils.unescapeAll)
            yield { form: FORM.html, from, to: from + written.length, target }
        }
    }
}

/** The strings in quotes in a note's front matter, each as `[from, to]`. */
function quotedProperties(text) {
    const lines = text.split('\n', FRONT_MATTER_LINES)
    const lineCount = frontMatterAt((index) => lines[index])?.lineCount ?? 1
    const source = lines.slice(0, lineCount - 1).join('\n')
    if (!source.includes('[[')) return []
    if (source.startsWith('+')) {
        const strings = [...source.matchAll(TOML_STRING)]
        return strings.map((match) => [match.index, match.index + match[0].length])
    }
    const ranges = []
    visit(parseDocument(source), {
        Scalar(_, { type, range }) {
            if (type.startsWith('QUOTE')) ranges.push(range)
        }
    })
    return ranges
}

/** Obsidian's properties hold links as `"[[note]]"`. The preview shows them as text. */
function* propertyTargets(text) {
    for (const [start, end] of quotedProperties(text)) {
        const quote = text[start]
        for (const { from, to, target: written } of wikiTargets(text.slice(start, end))) {
            const target = parseDocument(quote + written + quote).contents.value
            yield { form: FORM.property, from: start + from, to: start + to, target, quote }
        }
    }
}

/** A wiki link's name, as it must be written between a property's quotes. */
export function escapeInProperty(name, quote) {
    const defaultStringType = quote === '"' ? 'QUOTE_DOUBLE' : 'QUOTE_SINGLE'
    return stringify(name, { defaultStringType, lineWidth: 0 }).trimEnd().slice(1, -1)
}

/**
 * All that looks like a link's target, in code too, as `{ form, from, to, target, isWiki }`.
 * The range is the target as written. A wiki link's range and target leave out its heading.
 */
export function possibleLinks(text) {
    return [markdownTargets, wikiTargets, htmlTargets, propertyTargets]
        .flatMap((targetsIn) => [...targetsIn(text)])
        .map((link) => ({ ...link, isWiki: WIKI_FORMS.includes(link.form) }))
        .sort((a, b) => a.from - b.from)
}

function addressesInHtml(html) {
    const tags = html.replace(INERT_HTML, '').match(TAG) ?? []
    return tags.flatMap((tag) => tag.match(ATTRIBUTE) ?? [])
        .filter((attribute) => /^(?:xlink:)?(?:href|src|srcset|poster)\s*=/i.test(attribute))
}

/** The text that the preview takes for targets, by FORM. Only text that has a `label` is read. */
function parsedTargets(text, label) {
    const addresses = []
    const found = { bare: addresses, angled: addresses, html: [], wiki: [] }
    const tokens = parseBlocks(text, true).flatMap((block) => block.tokens)
    const definitions = { references: {}, footnotes: new Set() }
    for (const { type, meta } of tokens) {
        if (type === 'reference_definition') definitions.references[meta.label] ??= meta.link
        if (type === 'footnote_reference_open') definitions.footnotes.add(footnoteKey(meta.label))
    }

    function readInline(content) {
        if (content.search(label) < 0) return
        // With a label, `[[toc]]` or a reference such as `[[1]]` would pass for a wiki link.
        const unlabelled = parseInline({ content: content.replace(label, '') }, definitions)
        const wikiNames = new Set(unlabelled.map(({ meta }) => meta?.wiki?.name))
        for (const token of parseInline({ content }, definitions)) {
            const name = token.meta?.wiki?.name
            if (name === undefined) read(token)
            else if (wikiNames.has(name.replace(label, ''))) found.wiki.push(name)
        }
    }

    function read(token) {
        const { type, content, meta } = token
        if (type === 'inline') readInline(content)
        if (type === 'footnote_call') readInline(meta.text ?? '')
        if (type === 'link_open') addresses.push(token.attrGet('href'))
        if (type === 'image') addresses.push(token.attrGet('src'))
        if (type === 'reference_definition') addresses.push(meta.link?.written)
        if (type.startsWith('html_')) found.html.push(addressesInHtml(content).join('\n'))
    }

    tokens.forEach(read)
    return found
}

/**
 * Those of some `possibleLinks` that are links, and not code, a formula, a comment or plain text.
 */
export function realLinks(text, links) {
    if (links.length === 0) return []
    // Each target gets a label in front: a word that the note lacks, and the link's number.
    let word = 'link'
    while (text.includes(word)) word += 'zq'
    const label = new RegExp(`${word}(\\d+)x`, 'g')
    const labelled = links.map(({ from }, index) => {
        return `${word}${index}x${text.slice(from, links[index + 1]?.from)}`
    })
    const parsed = parsedTargets(text.slice(0, links[0].from) + labelled.join(''), label)

    const real = new Set()
    for (const [form, targets] of Object.entries(parsed)) {
        for (const [, index] of targets.join('\n').matchAll(label)) {
            if (links[index].form === form) real.add(links[index])
        }
    }
    return links.filter((link) => real.has(link) || link.form === FORM.property)
}
