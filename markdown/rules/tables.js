// A bar ends a table's cell even within a formula or a wiki link. Where that would give a row
// more cells than the table has columns, those bars are hidden while the blocks are parsed.
import { formulaAt } from '../formulas'
import { wikiLinkAt } from '../wiki-links'

// No note holds this character.
const HIDDEN_BAR = '\0'
const DELIMITER_ROW = /^[ \t>]*[-:|][-:| \t]*$/
const SPAN_START = /\\[^([]|`[^`]*`|\$\$?|\\[([]|\[\[/g
const MAY_HAVE_SPAN = /\$|\\[([]|\[\[/
const MARGIN = /^(?:[\s>]|(?:[-+*:]|\d+[.)])\s+(?=[|>])|\[\^[^\]]+\]:)*/
const BAR = /(?<!\\)\|/g

const countCells = (row) => cellsIn(row.replace(MARGIN, '')).length

function hideBarsInSpans(row) {
    let [result, done] = ['', 0]
    for (const { 0: start, index } of row.matchAll(SPAN_START)) {
        if (index < done) continue
        const span = start === '[[' ? wikiLinkAt(row, index) : formulaAt(row, index)
        if (!span) continue
        result += row.slice(done, index) + row.slice(index, span.to).replace(BAR, HIDDEN_BAR)
        done = span.to
    }
    return result + row.slice(done)
}

function fitRow(row, columns) {
    if (columns === Infinity || !MAY_HAVE_SPAN.test(row) || countCells(row) <= columns) return row
    const fitted = hideBarsInSpans(row)
    return countCells(fitted) >= columns ? fitted : row
}

/** The ranges of a row's cells, in a table of so many `columns`. The outer bars may be left out. */
export function cellsIn(row, columns = Infinity) {
    const bars = [...fitRow(row, columns).matchAll(BAR)].map(({ index }) => index)
    const edges = [-1, ...bars, row.length]
    const cells = edges.slice(1).map((to, index) => ({ from: edges[index] + 1, to }))
    const isOutside = ({ from, to }) => {
        return (from === 0 || to === row.length) && !row.slice(from, to).trim()
    }
    return cells.filter((cell) => !isOutside(cell))
}

function hideBars(source) {
    if (!source.includes('|') || !MAY_HAVE_SPAN.test(source)) return source
    const lines = source.split('\n')
    let columns = 0
    lines.forEach((line, index) => {
        if (!line.includes('|')) {
            columns = 0
        } else if (columns > 0) {
            lines[index] = fitRow(line, columns)
        } else if (DELIMITER_ROW.test(lines[index + 1] ?? '') && lines[index + 1].includes('-')) {
            columns = countCells(lines[index + 1])
            lines[index] = fitRow(line, columns)
        }
    })
    return lines.join('\n')
}

export function tableBars(md) {
    const parse = md.block.parse.bind(md.block)
    md.block.parse = (source, parser, env, tokens) => {
        const hidden = hideBars(source)
        parse(hidden, parser, env, tokens)
        if (!hidden.includes(HIDDEN_BAR)) return
        for (const token of tokens) token.content = token.content.replaceAll(HIDDEN_BAR, '|')
    }
}
