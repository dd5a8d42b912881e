// Markdown is parsed a screenful at a time. CodeMirror's own support parses from the top of the note and
// redoes a whole table or list at each key, which stalls typing in a big one.
import { StreamLanguage } from '@codemirror/language'
import { GFM, parseCode, parser as commonmark } from '@lezer/markdown'
import { CODE_LANGUAGES } from '../code-languages'
import { LONG_LINE } from '../screen-tokens'
import { fenceAt } from './fences'
import { isBlank } from './lines'
import { math, mathTag } from './math'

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

const parser = commonmark.configure([GFM, math, parseCode({
    codeParser: (info) => FENCE_LANGUAGES.get(info.split(/\s/)[0].toLowerCase())?.parser ?? null,
    htmlParser: CODE_LANGUAGES.html.parser.configure({ dialect: 'noMatch' })
})])

export function blockStart(doc, position) {
    let line = doc.lineAt(position)
    while (line.number > 1) {
        const above = doc.line(line.number - 1)
        if (position - above.from > REACH || (isBlank(above) && /^\S/.test(line.text))) break
        line = above
    }
    return line.from
}

function blockEnd(doc, position) {
    let line = doc.lineAt(position)
    while (line.number < doc.lines) {
        const below = doc.line(line.number + 1)
        if (below.to - position > REACH || isBlank(below)) break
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

/**
 * Gives `find(name, range)`, which lists the nodes of that name that touch a range between `from` and `to`.
 * A node comes as `{ from, to, marks }`, where `marks` are the ranges of its own punctuation.
 */
export function nodeFinder(state, from, to) {
    if (state.doc.lineAt(from).length > LONG_LINE) return () => []
    const { tree, offset } = parseAround(state, from, to)
    const place = (node) => ({ from: node.from + offset, to: node.to + offset })

    return function find(name, range) {
        const found = []
        tree.iterate({
            from: range.from - offset,
            to: range.to - offset,
            enter({ node }) {
                if (node.name === name) found.push({ ...place(node), marks: node.getChildren(node.firstChild.name).map(place) })
            }
        })
        return found
    }
}

/**
 * The nodes that a letter typed at a position would be in, innermost first, each as `{ name, from, to, marks }`.
 * That finds what is half written too, such as `$a + $` or `****`, which are plain text until the next key.
 */
export function nodesOnTyping(state, position, typed = 'x') {
    if (state.doc.lineAt(position).length > LONG_LINE) return []
    const { tree, offset } = parseAround(state, position, position, { typed })
    const inNote = (at) => at + offset - Math.max(0, Math.min(typed.length, at + offset - position))
    const place = (node) => ({ from: inNote(node.from), to: inNote(node.to) })
    const nodes = []
    for (let node = tree.resolve(position - offset, 1); node; node = node.parent) {
        const marks = node.firstChild ? node.getChildren(node.firstChild.name).map(place) : []
        nodes.push({ name: node.name, ...place(node), marks })
    }
    return nodes
}
