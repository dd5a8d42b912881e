import { ChangeSet, Text } from '@codemirror/state'
import { columnOfTask } from '@markdown/rules/markers'
import { renderBlock } from '../markdown/renderer'
import { countUpTo, lineInNote, passOnSlots, resplit, splitBlocks } from './blocks'
import { createCrossReferences } from './cross-references'

// More edits than this at once, as from replacing every match, are parsed as one stretch.
const MAX_SEPARATE_EDITS = 50
// How far past the wanted line to parse at first, in the hope of a restart there.
const LINES_BEYOND = 300
const DEFINITION_LINE = /\n *\[[^\]\n]+\]:.*/g

/** The blocks that the lines which look like definitions would make, each on its own. */
function guessDefinitions(source) {
    const lines = source.match(DEFINITION_LINE) ?? []
    const text = Text.of(lines.flatMap((line) => ['', line.trim()]).concat(''))
    return splitBlocks(text, 0, text.lines)
}

const footnotesOf = (blocks) => blocks.flatMap((block) => block.footnotes)

function hasLine(footnote, line) {
    const isAbove = (mapLine) => lineInNote(footnote, mapLine) <= line
    return footnote.tokens.some(({ map }) => map && isAbove(map[0]) && !isAbove(map[1]))
}

/** A Markdown text as blocks, kept up to date through edits. It has no DOM. Lines count from 0. */
export function createNote(source) {
    let text = Text.of(source.split('\n'))
    let blocks = []
    let linesRead = 0
    const crossReferences = createCrossReferences(() => blocks)
    const isRead = () => linesRead === text.lines

    function replaceBlocks(from, to, fresh) {
        const old = blocks.slice(from, to)
        const isAppended = from === blocks.length
        crossReferences.update(old.concat(fresh), { isAppended, isRead: isRead() })
        if (isAppended) return fresh.forEach((block) => blocks.push(block))
        passOnSlots(old, fresh)
        passOnSlots(footnotesOf(old), footnotesOf(fresh))
        blocks = blocks.slice(0, from).concat(fresh, blocks.slice(to))
    }

    /** Parses at least up to `line`. A long note's first screen does not wait for the rest. */
    function readTo(line) {
        for (let beyond = LINES_BEYOND; linesRead < Math.min(line + 1, text.lines); beyond *= 4) {
            const to = Math.ceil(line) + beyond
            const parsed = splitBlocks(text, linesRead, to)
            // Whatever follows the last restart may go on below `to`.
            const isLast = to >= text.lines
            const end = isLast ? parsed.length : parsed.findLastIndex((block) => block.isRestart)
            if (end < 0) continue
            if (isLast) linesRead = text.lines
            else if (end > 0) linesRead = parsed[end].line
            replaceBlocks(blocks.length, blocks.length, parsed.slice(0, end))
        }
    }

    function replaceText(from, to, inserted) {
        const [first, last] = [from, to].map((position) => text.lineAt(position).number - 1)
        // No block depends on anything below the first line that is still to be read.
        const isUnread = first > linesRead
        if (!isUnread) readTo(last + LINES_BEYOND)
        const linesBefore = text.lines
        text = text.replace(from, to, inserted)
        if (isUnread) return

        const added = text.lines - linesBefore
        const change = resplit(blocks, text, { first, last, added })
        linesRead = change.to === blocks.length ? text.lines : linesRead + added
        for (let at = change.to; added !== 0 && at < blocks.length; at++) blocks[at].line += added
        replaceBlocks(change.from, change.to, change.fresh)
    }

    readTo(0)
    // A definition far below changes how the first screen reads.
    if (!isRead()) crossReferences.assume(guessDefinitions(source))

    return {
        readTo,

        /** Reads on until `isOver()`, and scans it all, so that a jump there has little to do. */
        readAhead(isOver) {
            do readTo(linesRead)
            while (!isRead() && !isOver())
            const last = crossReferences.shownBlocks().at(-1)
            if (last) crossReferences.scanDownTo(last)
        },

        /** The block that shows a line. A footnote is shown at the end, so it needs all read. */
        blockAt(line) {
            readTo(line)
            const host = blocks.findLast((each) => each.line <= line && each.footnotes.length > 0)
            const footnote = host?.footnotes.find((each) => hasLine(each, line))
            if (footnote) readTo(Infinity)
            const shown = crossReferences.shownBlocks()
            if (footnote && shown.includes(footnote)) return footnote
            return shown[Math.max(0, countUpTo(shown, line) - 1)]
        },

        get text() { return text },
        get linesRead() { return linesRead },
        get lineCount() { return text.lines },

        /** A new object whenever an edit may have changed blocks that it did not touch. */
        get crossReferences() { return crossReferences.version },

        /** What is shown: the blocks that are more than definitions, and then the footnotes. */
        get blocks() { return crossReferences.shownBlocks() },

        /** The headings that have been read, each as `{ level, text, line }`. */
        get headings() { return crossReferences.listHeadings() },

        /** Takes a `ChangeSet.toJSON()`, and gives the line on which its last change ends. */
        edit(json) {
            const changes = ChangeSet.fromJSON(json)
            const edits = []
            changes.iterChanges((from, to, _, end, insert) => edits.push({ from, to, end, insert }))
            const [first, last] = [edits[0], edits.at(-1)]
            if (edits.length > MAX_SEPARATE_EDITS) {
                replaceText(first.from, last.to, changes.apply(text).slice(first.from, last.end))
            } else {
                for (const { from, to, insert } of edits.reverse()) replaceText(from, to, insert)
            }
            return text.lineAt(last?.end ?? 0).number - 1
        },

        render: (block, phrases) => renderBlock(block, crossReferences.contextOf(block), phrases),
        scopeAt: (block) => crossReferences.scanDownTo(block).scope,

        /** The `{ name, block }` that the part of a link after `#` means, or null. */
        findAnchor(fragment) {
            readTo(Infinity)
            return crossReferences.findAnchor(fragment)
        },

        /** For a box's `data-task`: `{ from, isDone }`, where `from` is its character, or null. */
        findTask(block, index) {
            const task = block.tokens.filter((token) => token.meta?.task)[index]
            if (!task) return null
            const line = text.line(lineInNote(block, task.map[0]) + 1)
            const column = columnOfTask(line.text)
            if (line.text[column] !== task.meta.task) return null
            return { from: line.from + column, isDone: task.meta.task !== ' ' }
        }
    }
}
