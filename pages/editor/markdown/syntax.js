// Markdown is parsed a screenful at a time. CodeMirror's own support parses from the top of the note and
// redoes a whole table or list at each key, which stalls typing in a big one.
import { StreamLanguage } from '@codemirror/language'
import { GFM, parseCode, parser as commonmark } from '@lezer/markdown'
import { CODE_LANGUAGES } from '../code-languages'
import { LONG_LINE } from '../screen-tokens'
import { fenceAt } from './fences'
import { isBlank } from './lines'
import { mathTag, noteSyntax } from './note-syntax'

/** How far from a position to look for the edge of its block. */
const REACH = 3000

const tex = StreamLanguage.define({
    token(stream) {
        stream.skipToEnd()
        return 'formula'
    },
    tokenTable: { formula: mathTag }
})

const FENCE_LANGUAGES = new Map(Object.entries({ ...CODE_LANGUAGES, javascript: CODE_LANGUAGES.js, math: tex }))

const parser = commonmark.configure([GFM, noteSyntax, parseCode({
    codeParser: (info) => FENCE_LANGUAGES.get(info.split(/\s/)[0].toLowerCase())?.parser ?? null,
    htmlParser: CODE_LANGUAGES.html.parser.configure({ dialect: 'noMatch' })
})])

// A formula may have a blank line just inside its marks.
const isFormulaEdge = (doc, number) => number >= 1 && number <= doc.lines && doc.line(number).text.trim() === '$$'

export function blockStart(doc, position) {
    let line = doc.lineAt(position)
    while (line.number > 1) {
        const above = doc.line(line.number - 1)
        const startsBlock = isBlank(above) && /^\S/.test(line.text) && !isFormulaEdge(doc, above.number - 1)
        if (startsBlock || position - above.from > REACH) break
        line = above
    }
    return line.from
}

function blockEnd(doc, position) {
    let line = doc.lineAt(position)
    while (line.number < doc.lines) {
        const below = doc.line(line.number + 1)
        const endsBlock = isBlank(below) && !isFormulaEdge(doc, below.number + 1)
        if (endsBlock || below.to - position > REACH) break
        line = below
    }
    return line.to
}

/**
 * Parses the blocks around a range, but nothing before `earliest`, and as if `typed` stood at `to`.
 * A position in `tree` plus `offset` is a position in the note.
 */
export function parseAround(state, from, to, { earliest = 0, typed = '' } = {}) {
    const start = Math.max(earliest, blockStart(state.doc, from))
    const fence = fenceAt(state, start)
    const lead = fence && fence.from < start ? `${fence.marker}${fence.info}\n` : ''
    const text = state.sliceDoc(start, to) + typed + state.sliceDoc(to, blockEnd(state.doc, to))
    const tree = parser.parse(lead + text)
    return { tree, offset: start - lead.length }
}

/** A node as `{ name, from, to, marks }`, where `marks` are the ranges of its own punctuation. */
function describe(node, inNote) {
    const rangeOf = ({ from, to }) => ({ from: inNote(from), to: inNote(to) })
    const marks = node.firstChild ? node.getChildren(node.firstChild.name) : []
    return { name: node.name, ...rangeOf(node), marks: marks.map(rangeOf) }
}

/** Gives `find(names, range)`, which lists the nodes of those names that touch a range between `from` and `to`. */
export function nodeFinder(state, from, to) {
    if (state.doc.lineAt(from).length > LONG_LINE) return () => []
    const { tree, offset } = parseAround(state, from, to)

    return function find(names, range) {
        const found = []
        tree.iterate({
            from: range.from - offset,
            to: range.to - offset,
            enter({ node }) {
                if (names.includes(node.name)) found.push(describe(node, (at) => at + offset))
            }
        })
        return found
    }
}

/**
 * The nodes that some text typed at a position would be in, innermost first.
 * That finds what is half written too, such as `$a + $` or `****`, which are plain text until the next key.
 */
export function nodesOnTyping(state, position, typed) {
    if (state.doc.lineAt(position).length > LONG_LINE) return []
    const { tree, offset } = parseAround(state, position, position, { typed })
    const inNote = (at) => (at + offset <= position ? at + offset : Math.max(position, at + offset - typed.length))
    const nodes = []
    for (let node = tree.resolve(position - offset, 1); node; node = node.parent) nodes.push(describe(node, inNote))
    return nodes
}
