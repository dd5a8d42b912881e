// The marks within a paragraph, a heading or a cell. The reading says where those are, and Lezer
// finds the marks in them, since markdown-it does not tell their positions.
import { tags } from '@lezer/highlight'
import { Autolink, parseCode, parser as commonmark, Strikethrough } from '@lezer/markdown'
import { formulaAt } from '@markdown/formulas'
import { BLOCK } from '@markdown/reading'
import { wikiLinkAt } from '@markdown/wiki-links'
import { CODE_LANGUAGES } from '../code-files'
import { LONG_LINE, mathTag } from '../on-screen'
import { lineOf, readingOf } from './lines'

/** How much of a long paragraph is parsed on either side of a position. */
const REACH = 3000

/** Adds an element whose text stands between two marks. Its range counts within the paragraph. */
function addMarked(inline, name, markName, range, [openerSize, closerSize]) {
    const [from, to] = [range.from + inline.offset, range.to + inline.offset]
    const opening = inline.elt(markName, from, from + openerSize)
    const closing = inline.elt(markName, to - closerSize, to)
    return inline.addElement(inline.elt(name, from, to, [opening, closing]))
}

function parseFormula(inline, _, at) {
    const formula = formulaAt(inline.text, at - inline.offset)
    if (!formula) return inline.text.startsWith('$$', at - inline.offset) ? at + '$$'.length : -1
    const sizes = [formula.opener.length, formula.closer.length]
    return addMarked(inline, 'InlineMath', 'MathMark', formula, sizes)
}

function parseWikiLink(inline, _, at) {
    const { text, offset } = inline
    const link = '[!'.includes(text[at - offset]) && wikiLinkAt(text, at - offset)
    if (!link) return -1
    const sizes = [link.nameFrom - link.from, ']]'.length]
    return addMarked(inline, 'WikiLink', 'LinkMark', link, sizes)
}

export const htmlParser = CODE_LANGUAGES.html.parser.configure({ dialect: 'noMatch' })

export const inlineParser = commonmark.configure([Strikethrough, Autolink, {
    ...parseCode({ htmlParser }),
    remove: [
        'LinkReference', 'IndentedCode', 'FencedCode', 'Blockquote', 'HorizontalRule',
        'BulletList', 'OrderedList', 'ATXHeading', 'HTMLBlock', 'SetextHeading'
    ],
    defineNodes: [
        { name: 'InlineMath', style: mathTag },
        { name: 'MathMark', style: tags.processingInstruction },
        { name: 'WikiLink', style: tags.url }
    ],
    parseInline: [
        { name: 'InlineMath', parse: parseFormula, before: 'Escape' },
        { name: 'WikiLink', parse: parseWikiLink, before: 'Link' }
    ]
}])

/** Some lines as one text, with spaces in place of the marks that start them. */
export function wordsOf(lines) {
    return lines.map(({ words, length }) => words.padStart(length)).join('\n')
}

/** The `{ from, text }` of the cell or the paragraph at a position in a line. */
function proseAt(line, position) {
    const nothing = { from: position, text: '' }
    if (!line.block || !line.isProse || line.length > LONG_LINE) return nothing
    if (line.block.kind === BLOCK.table) {
        const { from, to } = line.proseAt(position) ?? {}
        if (!(from <= position && position <= to)) return nothing
        return { from, text: line.text.slice(from - line.from, to - line.from) }
    }
    const isNear = (other) => {
        return other?.block === line.block && other.to - line.to < REACH
            && line.from - other.from < REACH
    }
    let [first, last] = [line, line]
    while (isNear(first.above)) first = first.above
    while (isNear(last.below)) last = last.below
    return { from: first.from, text: wordsOf(first.downTo(last)) }
}

/** A node as `{ name, from, to, marks }`, where `marks` are the ranges of its own punctuation. */
function describe(node, inNote) {
    const rangeOf = ({ from, to }) => ({ from: inNote(from), to: inNote(to) })
    const marks = node.firstChild ? node.getChildren(node.firstChild.name) : []
    return { name: node.name, ...rangeOf(node), marks: marks.map(rangeOf) }
}

/** Gives `find(names, range)`, which lists the nodes of those names that touch a range. */
export function nodeFinder(state) {
    let parsed = null
    return function find(names, { from, to }) {
        if (!parsed || from < parsed.from || to > parsed.from + parsed.tree.length) {
            const prose = proseAt(lineOf(state, from), from)
            parsed = { from: prose.from, tree: inlineParser.parse(prose.text) }
        }
        const found = []
        parsed.tree.iterate({
            from: from - parsed.from,
            to: to - parsed.from,
            enter({ node, name }) {
                if (names.includes(name)) found.push(describe(node, (at) => at + parsed.from))
            }
        })
        return found
    }
}

/**
 * The nodes that some text typed at a position would be in, innermost first. That finds what is
 * half written too, such as `$a + $` or `****`, which are plain text until the next key.
 */
export function nodesOnTyping(state, position, typed) {
    const line = readingOf(state).onTyping(position, typed).lineAt(position)
    const { from, text } = proseAt(line, position)
    const caret = position - from
    const tree = inlineParser.parse(text.slice(0, caret) + typed + text.slice(caret))
    const inNote = (at) => from + (at <= caret ? at : Math.max(caret, at - typed.length))
    const nodes = []
    for (let node = tree.resolve(caret, 1); node; node = node.parent) {
        nodes.push(describe(node, inNote))
    }
    return nodes
}
