// A note as the editor needs to know it: each line's block, the containers around that, and the
// marks that they put at the line's start. Nothing is parsed until it is asked for.
import { countColumn } from '@codemirror/state'
import { followFence, matchAt } from './rules/lines'
import { calloutMarkerOf, taskBoxOf } from './rules/markers'
import { cellsIn } from './rules/tables'
import { BLOCK, GUESS_LINES, guessStart, readStretch } from './stretches'

export { BLOCK }

/** Markdown counts a tab as four columns, however wide it is drawn. */
export const TAB_COLUMNS = 4

export const columnsOf = (text) => countColumn(text, TAB_COLUMNS)

export const blanked = (marks) => marks.replace(/\S/g, ' ')

const BODY_INDENT = '    '
const SPACES = /[ \t]*/y
const NO_MARK = { pattern: /(?:)/y, below: () => '' }

/** A container's mark on its first line, and what stands in that place in the lines below. */
const MARKS = {
    [BLOCK.quote]: { pattern: /> ?/y, below: () => '> ' },
    [BLOCK.item]: {
        pattern: /(?:[-+*]|\d+[.)])(?:[ \t]{1,4}(?![ \t])|[ \t]?)/y,
        below: (mark) => blanked(mark.replace(/\S$/, '$& '))
    },
    [BLOCK.footnote]: { pattern: /\[\^[^\]]+\]:/y, below: () => BODY_INDENT },
    [BLOCK.definition]: { pattern: /:[ \t]+/y, below: (mark) => blanked(mark).slice(0, 4) },
    [BLOCK.admonition]: { ...NO_MARK, below: () => BODY_INDENT }
}

const HEADING_MARK = /^#+[ \t]*/
const UNDERLINE = /^(?:=+|-+)\s*$/
const PROSE = [BLOCK.paragraph, BLOCK.heading, BLOCK.term, BLOCK.table]

// Until it is written in, an item under a line of text would be that line's underline.
const EMPTY_ITEM = /^[ \t>]*(?:[-+*]|\d+[.)])[ \t]+$/
/** The rest of a longer line is not parsed. */
const LONGEST_LINE = 10_000

const spacesAt = (text, at) => matchAt(SPACES, text, at)[0]

/** One of BLOCK. `markup` is its fence, underline or opening mark, and `info` follows a fence. */
class Block {
    #last

    constructor(reading, { kind, type, markup, info, depth, firstLine, parent }) {
        Object.assign(this, { reading, kind, type, markup, info, depth, firstLine })
        this.parent = reading.blockFor(parent)
    }

    get first() { return this.reading.line(this.firstLine) }

    /** Its last line. The empty lines at a container's end are left out. */
    get last() {
        if (this.#last) return this.#last
        let number = this.firstLine
        while (this.reading.blockAt(number + 1, this.depth) === this) number++
        let line = this.reading.line(number)
        while (line.isEmpty && !line.block && line.number > this.firstLine) line = line.above
        return (this.#last = line)
    }

    get lines() { return this.first.downTo(this.last) }

    /** The blocks beside it in the same container. */
    get previous() { return this.first.neighbour('above', this.depth) }
    get next() { return this.last.neighbour('below', this.depth) }

    /** A container's mark on its first line. */
    get mark() { return this.first.marks.find(({ depth }) => depth === this.depth) }

    /** What starts a new line beside this block, and within a container. */
    get margin() {
        if (this.kind === BLOCK.indentedCode) return this.parent?.inside ?? ''
        return this.mark?.margin ?? this.first.prefix
    }

    get inside() { return this.mark.inside }

    /** An item's bullet or number. */
    get bullet() { return this.kind === BLOCK.item ? this.mark.text.trimEnd() : undefined }

    get isFenced() { return /^[`~]/.test(this.markup) }

    /** The ranges of a fence's or a formula's opening mark and, if it has one, its closing mark. */
    get edges() {
        const { kind, markup, first } = this
        if (!this.isFenced && kind !== BLOCK.formula) return []
        const { last } = this
        const from = first.marginTo
        if (!this.isFenced) {
            const to = last.from + last.text.trimEnd().length
            return [{ from, to: from + markup.length }, { from: to - markup.length, to }]
        }
        const opening = { from, to: first.to }
        const isClosed = last !== first && !followFence(markup, last.words)
        return isClosed ? [opening, { from: last.marginTo, to: last.to }] : [opening]
    }
}

/**
 * - `block`: its paragraph, table, fence or the like. An empty line has none, unless within one.
 * - `containers`: those that it is written in, outermost first. `path` adds the block.
 * - `marks`: theirs, each `{ from, to, text, depth, margin, inside }`. With the indent, they end
 *   at `marginTo`. `prefix` starts a new line at that place.
 * - `item`: the list item that starts there.
 * - `task`, `heading`, `callout`: the marker that follows, or ''. The words start at `textFrom`.
 */
class Line {
    constructor(reading, { number, from, to, text }, innermost) {
        Object.assign(this, { reading, number, from, to, text, length: text.length })
        this.block = innermost?.isLeaf ? reading.blockFor(innermost) : null
        this.#readMargin(this.block ? this.block.parent : reading.blockFor(innermost))
        this.path = this.block ? [...this.containers, this.block] : this.containers
        this.#readMarkers()
    }

    #readMargin(innermost) {
        const { text, number, block } = this
        const containers = []
        for (let each = innermost; each; each = each.parent) containers.unshift(each)
        this.marks = []
        let [at, prefix, opened] = [0, '', null]
        let indent = spacesAt(text, at)

        // An empty line, or a paragraph's later line, may leave out the marks of its containers.
        const mayBeLazy = !block || (block.kind === BLOCK.paragraph && block.firstLine < number)
        const left = containers.findIndex((container) => {
            const { kind, depth, firstLine } = container
            const margin = prefix + indent
            if (kind !== BLOCK.quote && firstLine < number) {
                return mayBeLazy && columnsOf(margin) < columnsOf(container.inside)
            }
            const { pattern, below } = MARKS[kind] ?? NO_MARK
            const mark = matchAt(pattern, text, at + indent.length)?.[0]
            if (mark === undefined) return true
            const from = this.from + at + indent.length
            at += indent.length + mark.length
            indent = spacesAt(text, at)
            prefix = margin + below(mark)
            opened = kind === BLOCK.quote ? null : container
            this.marks.push({ from, to: this.from + at, text: mark, depth, margin, inside: prefix })
            return false
        })
        this.containers = left < 0 ? containers : containers.slice(0, left)
        if (!block && this.containers.at(-1)?.kind === BLOCK.terms) this.containers.pop()
        this.marginTo = this.from + at + indent.length
        this.prefix = opened ? prefix : prefix + indent
        this.item = opened?.kind === BLOCK.item ? opened : null
        this.isEmpty = this.marginTo === this.to && !opened
    }

    #readMarkers() {
        const { kind, firstLine, markup, parent } = this.block ?? {}
        const rest = this.text.slice(this.marginTo - this.from)
        const startsParagraph = kind === BLOCK.paragraph && this.startsBlock
        const mayBeTitle = startsParagraph && parent?.kind === BLOCK.quote
        this.task = startsParagraph && this.item ? taskBoxOf(rest) : ''
        this.callout = mayBeTitle && parent.type === 'callout_open' ? calloutMarkerOf(rest) : ''
        this.heading = (markup?.[0] === '#' && HEADING_MARK.exec(rest)?.[0]) || ''
        this.textFrom = this.marginTo + (this.task || this.callout || this.heading).length

        const isRule = kind === BLOCK.table
            ? this.number === firstLine + 1
            : kind === BLOCK.heading && this.number > firstLine && UNDERLINE.test(rest)
        /** Whether marks such as `**` count in it. */
        this.isProse = !kind || (PROSE.includes(kind) && !isRule)
    }

    get above() { return this.reading.line(this.number - 1) }
    get below() { return this.reading.line(this.number + 1) }

    get words() { return this.text.slice(this.textFrom - this.from) }

    get startsBlock() { return this.block?.firstLine === this.number }

    /** Its innermost container that starts above it. */
    get outer() { return this.containers.findLast(({ firstLine }) => firstLine < this.number) }

    /** An empty line that can stand above it without ending any of its quotes. */
    get gapAbove() { return this.outer?.inside.trimEnd() ?? '' }

    /** The nearest line that is not empty, 'above' or 'below'. */
    written(side) {
        let line = this[side]
        while (line?.isEmpty) line = line[side]
        return line
    }

    /** That line's block at a depth, if it is in the same container as this line is there. */
    neighbour(side, depth) {
        const block = this.written(side)?.path[depth]
        return block?.parent === (this.path[depth - 1] ?? null) ? block : null
    }

    downTo(last) {
        const length = last.number - this.number + 1
        return Array.from({ length }, (_, index) => this.reading.line(this.number + index))
    }

    /** The ranges that marks such as `**` can go in: its words, or each of its cells. */
    get prose() {
        if (!this.isProse) return []
        return this.block?.kind === BLOCK.table
            ? this.cells
            : [{ from: this.textFrom, to: this.to }]
    }

    /** The nearest of those to a position, if there is any. */
    proseAt(position) {
        return this.prose.findLast(({ from }, index) => index === 0 || from <= position)
    }

    /** The ranges of a table row's cells. */
    get cells() {
        const rowOf = ({ text, from, marginTo }) => text.slice(marginTo - from)
        const columns = cellsIn(rowOf(this.block.first.below)).length
        return cellsIn(rowOf(this), columns)
            .map(({ from, to }) => ({ from: this.marginTo + from, to: this.marginTo + to }))
    }
}

/**
 * The reading of a CodeMirror `Text`. Lines count from 1. If it `maySkip`, a far line is read
 * without all that is above it. That is good enough for colours, but not for edits.
 */
export class Reading {
    #lines = new Map()
    #blocks = new Map()
    #stretches
    #typed

    constructor(doc, { stretches = [], typed = null, maySkip = false } = {}) {
        this.doc = doc
        this.maySkip = maySkip
        this.#stretches = stretches
        this.#typed = typed
    }

    /** The reading after an edit that starts in some line. What lies above that is kept. */
    after(doc, changedLine, typed) {
        const firstChanged = Math.min(changedLine, this.#typed?.number ?? Infinity)
        const kept = this.#stretches.findLastIndex(({ lastRead }) => lastRead < firstChanged) + 1
        const stretches = this.#stretches.slice(0, kept)
        return new Reading(doc, { stretches, typed, maySkip: this.maySkip })
    }

    /** The same text, with the blocks that it would have if something were typed at a position. */
    onTyping(position, typed) {
        const { number, from, text: before } = this.doc.lineAt(position)
        const text = before.slice(0, position - from) + typed + before.slice(position - from)
        return this.after(this.doc, number, { number, text })
    }

    lineAt(position) {
        return this.line(this.doc.lineAt(position).number)
    }

    /** Null above and below the note. */
    line(number) {
        if (number < 1 || number > this.doc.lines) return null
        if (!this.#lines.has(number)) {
            this.#lines.set(number, new Line(this, this.doc.line(number), this.#innermost(number)))
        }
        return this.#lines.get(number)
    }

    blockAt(number, depth) {
        let found = number <= this.doc.lines ? this.#innermost(number) : null
        while (found?.depth > depth) found = found.parent
        return this.blockFor(found)
    }

    /** A block that runs through several stretches is one object. */
    blockFor(found) {
        if (!found) return null
        const key = `${found.firstLine} ${found.depth}`
        if (!this.#blocks.has(key)) this.#blocks.set(key, new Block(this, found))
        return this.#blocks.get(key)
    }

    #innermost(number) {
        const stretches = this.#stretches
        for (;;) {
            const at = stretches.findLastIndex(({ first }) => first <= number)
            const { first = 1, blocks = [] } = stretches[at] ?? {}
            const unread = number - first - blocks.length
            if (unread < 0) return blocks[number - first]
            const next = this.maySkip && unread > GUESS_LINES
                ? guessStart(number, this.#textsToParse)
                : readStretch(stretches[at], this.doc.lines, this.#textsToParse)
            stretches.splice(at + 1, 0, next)
        }
    }

    #textsToParse = (first, last) => {
        const texts = [...this.doc.iterLines(first, last + 1)]
        const { number, text: typed } = this.#typed ?? {}
        if (first <= number && number <= last) texts[number - first] = typed
        return texts.map((text) => text.slice(0, LONGEST_LINE).replace(EMPTY_ITEM, '$&x'))
    }
}
