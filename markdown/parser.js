// The one parser, with which the preview, the editor and link mending all read a note. It works in
// two steps: blocks for many lines at once, and the text within a block only when that is needed.
import MarkdownIt from 'markdown-it'
import { callouts } from './rules/callouts'
import { comments } from './rules/comments'
import { definitionLists } from './rules/definition-lists'
import { footnotes } from './rules/footnotes'
import { formulas } from './rules/formulas'
import { frontMatter } from './rules/front-matter'
import { inlineRules } from './rules/inline'
import { readMarkers } from './rules/markers'
import { pictureSizes } from './rules/pictures'
import { tableBars } from './rules/tables'
import { wikiLinks } from './rules/wiki-links'

/**
 * What a note may hold beyond CommonMark, as markdown-it plugins. A new mark goes here, and its
 * drawing in pages/preview/markdown/renderer.js. A new kind of block is also named in stretches.js.
 */
const RULES = [
    footnotes, frontMatter, formulas, comments, callouts, definitionLists, pictureSizes, wikiLinks,
    tableBars, inlineRules
]

/** Below markdown-it's own limit, at which it silently drops the rest of the note. */
export const MAX_DEPTH = 64

const FENCE_TYPES = new Map([
    ['math', 'formula_block'], ['mermaid', 'diagram'], ['{mermaid}', 'diagram']
])
const BRACKETED_DEFINITION = /^\[\[([^[\]]+)\]\]: +\S+ +"[^"]*"$/

/** Matches nothing. It runs first, to note where each top-level block starts. */
function recordBlockStart(state, line) {
    if (state.level > 0) return false
    state.env.starts.push({
        at: state.tokens.length,
        line,
        isAfterBlank: line === 0 || state.isEmpty(line - 1),
        isAtMargin: state.sCount[line] === 0,
        isPastLookahead: line >= state.env.lookedTo
    })
    return false
}

function tooDeepRule(state, startLine, endLine) {
    if (state.level < MAX_DEPTH) return false
    let line = startLine + 1
    while (line < endLine && (state.isEmpty(line) || state.sCount[line] >= state.blkIndent)) line++
    state.push('too_deep', '', 0)
    state.line = line
    return true
}

export const md = new MarkdownIt({ html: true, linkify: true })
md.block.ruler.before('table', 'block_start', recordBlockStart)
md.block.ruler.before('table', 'too_deep', tooDeepRule)
for (const rule of RULES) md.use(rule)
// The sanitiser's rule for raw HTML too: an SVG in an `img` cannot run.
const validateLink = md.validateLink
md.validateLink = (url) => url.startsWith('data:image/') || validateLink(url)

// A note may define thousands of links, so an address is encoded only when it is used.
const blockParser = Object.assign(Object.create(md), { normalizeLink: (url) => url })

class DefinedLink {
    constructor({ href, title }) {
        this.written = href
        this.title = title
    }

    get href() { return md.normalizeLink(this.written) }
}

/** Whether a single line break in a paragraph shows as one. Blocks must then be rendered again. */
export function setLineBreaks(breaks) {
    md.set({ breaks })
}

export const makeToken = (type, fields) => Object.assign(new MarkdownIt.Token(type, '', 0), fields)

export const fenceLanguage = (fence) => md.utils.unescapeAll(fence.info).trim().split(/\s/)[0]

/**
 * `[[a]]: /url "title"` defines nothing to CommonMark, and leaves that line and each `[[a]]` as
 * text.
 */
function withEmptyDefinition(tokens) {
    const label = tokens[0]?.type === 'paragraph_open'
        && BRACKETED_DEFINITION.exec(tokens[1].content)?.[1]
    if (!label) return tokens
    const meta = { label: `[${md.utils.normalizeReference(label)}]`, link: null }
    return [...tokens, makeToken('reference_definition', { meta })]
}

/** These are read in the same way with or without a blank line above them. */
const needsNoBlank = (token) => token?.type === 'reference_definition' || token?.markup[0] === '#'

/**
 * The top-level blocks in some whole lines, each as `{ tokens, line, isRestart }`. At a restart,
 * parsing can start afresh, and no block above it depends on anything below its first line.
 * A `reference_definition` token has `meta.link`, even where its label is a repeat.
 * With `env.readsComments`, a comment's blocks are read too. `env.lookedTo` is left at the last
 * line that a rule looked ahead to.
 */
export function parseBlocks(source, startsNote, env = {}) {
    const links = []
    const references = new Proxy({}, { set: (_, label, link) => links.push(new DefinedLink(link)) })
    Object.assign(env, { continuesNote: !startsNote, starts: [], lookedTo: 0, references })
    const tokens = []
    md.block.parse(source, blockParser, env, tokens)

    let next = 0
    for (const token of tokens) {
        if (token.type === 'reference_definition') token.meta.link = links[next++]
        if (token.type === 'fence') {
            token.type = FENCE_TYPES.get(fenceLanguage(token).toLowerCase()) ?? 'fence'
        }
    }
    return env.starts.map(({ at, line, isAfterBlank, isAtMargin, isPastLookahead }, index) => {
        const own = readMarkers(tokens.slice(at, env.starts[index + 1]?.at))
        const standsApart = isAfterBlank || (isAtMargin && needsNoBlank(own[0]))
        return { tokens: withEmptyDefinition(own), line, isRestart: isPastLookahead && standsApart }
    })
}

/** The tokens within an `inline` token, given the note's link `references` and `footnotes`. */
export function parseInline(inline, defined = {}) {
    const env = { references: defined.references, footnotes: defined.footnotes }
    const { children } = md.parseInline(inline.content, env)[0]
    return children.some((child) => child.level > MAX_DEPTH) ? [makeToken('too_deep')] : children
}
