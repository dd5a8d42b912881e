// Colours the lines on screen. CodeMirror's own Markdown support parses from the top of the note,
// and redoes a whole table or list at each key, which stalls typing in a big one.
import { Decoration } from '@codemirror/view'
import { highlightTree } from '@lezer/highlight'
import { fenceLanguage } from '@markdown/parser'
import { BLOCK } from '@markdown/reading'
import { CODE_LANGUAGES } from '../code-files'
import { mark, parsableRanges, tokenClasses, visibleMarks } from '../on-screen'
import { lineOf } from './lines'
import { htmlParser, inlineParser, wordsOf } from './syntax'

const QUIET = 'token-quiet'
const STRONG = 'token-strong'
const FRONT_MATTER_KEY = /^[\p{L}\d_-]+(?=:| *=)/u
const TEX_LINE = /^(\$\$|\\\[|).*?((?:\$\$|\\\])\s*|)$/s
const FENCE_LANGUAGES = new Map(Object.entries(CODE_LANGUAGES)).set('javascript', CODE_LANGUAGES.js)

/** The tokens of each text on screen, so that a key parses only the block that it changes. */
let parsedNow = new Map()

function screenPainter() {
    const parsedBefore = parsedNow
    parsedNow = new Map()
    const marks = []

    function paint(className, from, to) {
        if (from < to) marks.push(mark(className, from, to))
    }

    function parse(parser, from, text) {
        let parsed = parsedBefore.get(text)
        if (parsed?.parser !== parser) {
            parsed = { parser, tokens: [] }
            highlightTree(parser.parse(text), tokenClasses, (...token) => parsed.tokens.push(token))
        }
        parsedNow.set(text, parsed)
        for (const [start, end, name] of parsed.tokens) paint(name, from + start, from + end)
    }

    return { marks, paint, parse }
}

function isFenceLine({ block, startsBlock, below, words }) {
    const isEdge = startsBlock || below?.block !== block
    return block?.isFenced && isEdge && words.startsWith(block.markup)
}

function paintRow({ paint, parse }, line) {
    let barFrom = line.marginTo
    for (const { from, to } of line.isProse ? line.cells : []) {
        paint(QUIET, barFrom, from)
        if (line.startsBlock) paint(STRONG, from, to)
        parse(inlineParser, from, line.text.slice(from - line.from, to - line.from))
        barFrom = to
    }
    paint(QUIET, barFrom, line.to)
}

function paintLine(painter, line) {
    const { paint } = painter
    const { block, marginTo, textFrom, to, words } = line
    for (const each of line.marks) paint(QUIET, each.from, each.from + each.text.trimEnd().length)
    paint(line.task ? 'token-number' : QUIET, marginTo, textFrom)

    switch (block?.kind) {
        case BLOCK.heading:
            return paint(line.isProse ? STRONG : QUIET, marginTo, to)
        case BLOCK.table:
            return paintRow(painter, line)
        case BLOCK.frontMatter: {
            const keyTo = textFrom + (FRONT_MATTER_KEY.exec(words)?.[0].length ?? 0)
            paint('token-name', textFrom, keyTo)
            return paint(QUIET, keyTo, to)
        }
        case BLOCK.title:
        case BLOCK.boxEnd:
        case BLOCK.other:
            return paint(QUIET, textFrom, to)
    }
    if (isFenceLine(line)) return paint(QUIET, textFrom, to)
    if (block?.kind !== BLOCK.formula) return
    const [, opening, closing] = TEX_LINE.exec(words)
    paint(QUIET, textFrom, textFrom + opening.length)
    paint('token-keyword', textFrom + opening.length, to - closing.length)
    paint(QUIET, to - closing.length, to)
}

/** The parser for a line's words, if they take one together with the lines around them. */
function parserFor(line) {
    const { block, isProse } = line
    if (block?.kind === BLOCK.html) return htmlParser
    if (block && isProse) return block.kind !== BLOCK.table && inlineParser
    if (block?.kind !== BLOCK.fence || isFenceLine(line)) return null
    return FENCE_LANGUAGES.get(fenceLanguage(block).toLowerCase())?.parser
}

export const highlighting = visibleMarks((view) => {
    const painter = screenPainter()
    for (const { from, to } of parsableRanges(view)) {
        const lines = lineOf(view.state, from).downTo(lineOf(view.state, to))
        let run = []
        lines.forEach((line, index) => {
            paintLine(painter, line)
            const [parser, next] = [parserFor(line), lines[index + 1]]
            if (!parser) return
            run.push(line)
            if (next?.block === line.block && parserFor(next)) return
            painter.parse(parser, run[0].from, wordsOf(run))
            run = []
        })
    }
    return Decoration.set(painter.marks, true)
})
