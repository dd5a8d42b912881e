import { countColumn } from '@codemirror/state'

// Markdown counts a tab as four columns, however wide it is drawn.
const TAB_COLUMNS = 4

const MARGIN = /^((?:[ \t]*> ?)*)([ \t]*)(?:([-+*]|\d{1,9}[.)])([ \t]+)(\[[ xX]\][ \t]+)?)?(#{1,6}(?:[ \t]+|$))?/

export const columnsOf = (text) => countColumn(text, TAB_COLUMNS)

/**
 * Reads the marks that start a Markdown line, in their order: `quote`, `indent`, `item` and `heading`.
 * `item` is a `bullet` (or number), a `gap` and a `task` box. Those that are missing are ''.
 * `depth` is the indent in columns, and `inside` is the indent of a line that goes on with this one.
 */
export function readMargin(line) {
    const [all, quote, indent, bullet = '', gap = '', task = '', heading = ''] = MARGIN.exec(line.text)
    const item = bullet + gap + task
    const itemFrom = line.from + quote.length + indent.length
    return {
        line, quote, indent, bullet, gap, task, item, heading, itemFrom,
        depth: columnsOf(indent),
        inside: indent + ' '.repeat(bullet.length) + gap,
        indentFrom: line.from + quote.length,
        itemTo: itemFrom + item.length,
        textFrom: line.from + all.length
    }
}

/** Whether a line holds nothing, or only the marks of a quote. */
export const isSpacer = (line) => /^[\s>]*$/.test(line.text)

export const lineAbove = (doc, { number }) => (number > 1 ? doc.line(number - 1) : null)

export const lineBelow = (doc, { number }) => (number < doc.lines ? doc.line(number + 1) : null)

export const hasText = (line) => line !== null && !isSpacer(line)

export const caretLine = ({ doc, selection }) => doc.lineAt(selection.main.from)

export const isBlank = (line) => !/\S/.test(line.text)

/** The lines from the one at `from` to the one at `to`. */
export function linesBetween(doc, from, to) {
    const first = doc.lineAt(from).number
    return Array.from({ length: doc.lineAt(to).number - first + 1 }, (_, index) => doc.line(first + index))
}

/** The lines that the selection touches. One that it reaches only the very start of does not count. */
export function selectedLines({ doc, selection }) {
    const { from, to, empty } = selection.main
    return linesBetween(doc, from, empty ? to : to - 1)
}
