// The marks and the indent at the start of a line keep it in its containers. These helpers change
// them, and see to it that the blocks around stay where they were.
import { BLOCK, columnsOf } from '@markdown/reading'
import { caretLine, hasText, readingOf, selectedLines } from '../markdown/lines'
import { inTurn, keepingCaret, moveTo, rewrite } from './edits'

/** Text that is indented this far within its container is code. */
export const CODE_INDENT = 4
const TAB_COLUMNS = 4

/**
 * A line's indent behind the marks of the containers above `depth`, as far as it takes to reach
 * `limit`. It ends at `column`, and `base` stands for what comes before it.
 */
export function indentOf(line, depth, limit = Infinity) {
    const mark = line.marks.findLast((each) => each.depth < depth)
    const [from, base] = [mark?.to ?? line.from, mark?.inside ?? '']
    let text = ''
    for (const space of /^[ \t]*/.exec(line.text.slice(from - line.from))[0]) {
        if (columnsOf(base + text) < limit) text += space
    }
    return { from, to: from + text.length, base, text, column: columnsOf(base + text) }
}

/** The indent that leads from `base` to a column, with tabs if `like` has any. */
export function indentTo(base, column, like) {
    let tabs = ''
    while (like.includes('\t') && columnsOf(`${base}${tabs}\t`) <= column) tabs += '\t'
    return tabs + ' '.repeat(Math.max(0, column - columnsOf(base + tabs)))
}

/** Writes the tabs of a line's margin as spaces, as they would change their width if it moved. */
export function expandTabs(line, from) {
    const limit = line.block?.isFenced ? columnsOf(line.block.margin) : Infinity
    const margin = line.text.slice(0, indentOf(line, Infinity, limit).to - line.from)
    return [...margin.matchAll(/\t/g)]
        .filter(({ index }) => line.from + index >= from)
        .map(({ index }) => {
            const width = TAB_COLUMNS - columnsOf(margin.slice(0, index)) % TAB_COLUMNS
            return { from: line.from + index, to: line.from + index + 1, insert: ' '.repeat(width) }
        })
}

/** The changes that move what stands at `column` or beyond in some lines, to follow `margin`. */
export function shiftLines(lines, depth, column, margin) {
    const shift = columnsOf(margin) - column
    return lines.map((line) => {
        const { from, to, base, text, column: reached } = indentOf(line, depth, column)
        if (reached < column || shift === 0) return []
        const insert = indentTo(base, reached + shift, text + margin)
        return [{ from, to, insert }, shift % TAB_COLUMNS === 0 ? [] : expandTabs(line, to)]
    })
}

/** The innermost container of a line that starts above it. */
const outerOf = (line) => line.containers.findLast(({ firstLine }) => firstLine < line.number)

/** An empty line that can stand above a line without ending any of its quotes. */
export const emptyLineAbove = (line) => outerOf(line)?.inside.trimEnd() ?? ''

/** The depth of the blocks that some lines make up, and the lines of those blocks. */
export function wholeBlocks(lines, depth = sharedDepth(lines)) {
    const edge = (line, side) => {
        const block = line.path[depth]
        return block && block.kind !== BLOCK.paragraph ? block[side] : line
    }
    return { depth, lines: edge(lines[0], 'first').downTo(edge(lines.at(-1), 'last')) }
}

function sharedDepth(lines) {
    const { item, containers } = lines.find(hasText) ?? lines[0]
    const count = containers.slice(0, item?.depth).findLastIndex((container, depth) => {
        const holds = (line) => line.isEmpty || line.containers[depth] === container
        return container.kind !== BLOCK.terms && lines.every(holds)
    })
    return count + 1
}

const STANDS_ALONE = [BLOCK.heading, BLOCK.title, BLOCK.boxEnd]

/** Empty lines around some lines, without which they would join the blocks beside them. */
export function setApart(first, last, container) {
    const [{ above }, { below }] = [first, last]
    const blank = container?.inside.trimEnd() ?? ''
    const isClose = (line) => hasText(line) && !STANDS_ALONE.includes(line.block?.kind)
    const changes = []
    if (isClose(above) && container?.firstLine !== first.number) {
        changes.push({ from: above.to, insert: `\n${blank}` })
    }
    const isOutAlready = below?.block === last.block && below.path.length < last.path.length
    if (isClose(below) && !isOutAlready) {
        // The line below may be outside some of the quotes.
        const gap = emptyLineAbove(below).slice(0, blank.length)
        changes.push({ from: below.from, insert: `${gap}\n` })
    }
    return changes
}

const startsBlock = (line) => line.block?.firstLine === line.number

function shapeOf(line) {
    return [line.path.map(({ kind }) => kind), startsBlock(line), line.callout].join()
}

/** Whether a line below an edit is read as it was, once the caret's line has been written in. */
export function keepsShape(line, edited) {
    const caret = caretLine(edited)
    const reading = caret.isEmpty ? caret.reading.onTyping(caret.to, 'x') : caret.reading
    const added = edited.doc.lines - line.reading.doc.lines
    return shapeOf(reading.line(line.number + added)) === shapeOf(line)
}

/**
 * Does an edit to the lines from `first` to `last`, and parts them from any block that they would
 * join or take in. Indented code can only be parted from a list above it by a comment.
 */
export function keepingNeighbours(state, first, last, edit) {
    const below = last.written('below')

    function partAbove(edited) {
        const line = readingOf(edited).line(first.number)
        const hasJoined = startsBlock(first) && line.block?.firstLine < line.number
        const insert = `\n${emptyLineAbove(first)}`
        return hasJoined && { changes: { from: line.from - 1, insert } }
    }

    function partBelow(edited) {
        if (!below || keepsShape(below, edited)) return null
        const { to } = edited.doc.line(last.number + edited.doc.lines - state.doc.lines)
        const blank = `\n${emptyLineAbove(below)}`
        const comment = `${blank}\n${outerOf(below)?.inside ?? ''}<!-- -->`
        return [blank, comment]
            .map((insert) => ({ changes: { from: to, insert } }))
            .find((gap) => keepsShape(below, edited.update(gap, { filter: false }).state))
    }

    return inTurn(edit, partAbove, partBelow)(state)
}

/** An empty line gets the margin of the containers that go on below it, and no indent of code. */
export function fitEmptyLine(state) {
    const line = caretLine(state)
    if (!line.isEmpty || line.block || !state.selection.main.empty) return null
    const below = line.written('below')
    const around = below && outerOf(below)
    const own = line.containers.at(-1)
    if (around && around.depth > (own?.depth ?? -1)) return rewrite(line, around.inside)
    const inside = own?.inside ?? ''
    if (columnsOf(line.prefix) - columnsOf(inside) >= CODE_INDENT) return rewrite(line, inside)
    return state.selection.main.head < line.to ? moveTo(line.to) : null
}

/**
 * A paragraph's later line may have any indent, but a mark at its start counts only with little.
 */
export function dropDeepIndent(state) {
    const [line, ...more] = selectedLines(state)
    if (more.length > 0 || line.block?.kind !== BLOCK.paragraph || startsBlock(line)) return null
    const inside = line.containers.at(-1)?.inside ?? ''
    const { from, to, base, column } = indentOf(line, Infinity)
    if (column - columnsOf(inside) < CODE_INDENT) return null
    return keepingCaret(state, { from, to, insert: indentTo(base, columnsOf(inside), inside) })
}
