import { columnsOf, lineAbove, lineBelow, readMargin } from '../markdown/lines'

/** Text that is indented this far within its list item, or outside any, is code. */
const CODE_INDENT = 4

export const isNumbered = (bullet) => /^\d/.test(bullet)

/** `-` follows `-`, and `10.` follows `9.`. */
export function nextBullet(bullet) {
    return bullet.replace(/\d+/, (digits) => String(Number(digits) + 1).padStart(digits.length, '0'))
}

/** The marks that start the item after this one. */
export const nextItem = ({ indent, bullet, gap, task }) => indent + nextBullet(bullet) + gap + (task && '[ ] ')

const quoteLevel = ({ quote }) => quote.replace(/[^>]/g, '').length

/** The margins of the lines that `next(doc, line)` leads to, for as long as they stay in the same quote. */
function* marginsFrom(doc, start, next) {
    const level = quoteLevel(readMargin(start))
    for (let line = next(doc, start); line; line = next(doc, line)) {
        const margin = readMargin(line)
        if (quoteLevel(margin) < level) return
        if (margin.itemFrom === line.to && quoteLevel(margin) === level) continue
        // A deeper quote is text within this one.
        if (quoteLevel(margin) === level) yield margin
        else yield { ...readMargin({ from: line.from, text: /^[ \t]*/.exec(line.text)[0] }), line }
    }
}

export const marginsAbove = (doc, line) => marginsFrom(doc, line, lineAbove)

export const marginsBelow = (doc, line) => marginsFrom(doc, line, lineBelow)

/** The margin of the item that a line is indented under, or null. */
export function parentOf({ doc }, line) {
    let { depth } = readMargin(line)
    if (depth === 0) return null
    for (const above of marginsAbove(doc, line)) {
        if (above.item && above.depth < depth) return above
        depth = Math.min(depth, above.depth)
        if (depth === 0) break
    }
    return null
}

/** The margins of the lines that are indented under an item. */
export function linesUnder({ doc }, item) {
    const under = []
    for (const below of marginsBelow(doc, item.line)) {
        if (below.depth <= item.depth) break
        under.push(below)
    }
    return under
}

/** The indent that a line must go back to, if its own makes it code. Otherwise null. */
export function proseIndent(state, line) {
    const inside = parentOf(state, line)?.inside ?? ''
    return readMargin(line).depth - columnsOf(inside) >= CODE_INDENT ? inside : null
}

/** Gives the items below a line's the numbers of `renumber(own, previous)`, for as long as they count on from it. */
function renumberBelow({ doc }, line, renumber) {
    const { bullet, depth } = readMargin(line)
    if (!isNumbered(bullet)) return []
    const changes = []
    let previous = bullet
    for (const below of marginsBelow(doc, line)) {
        if (below.depth > depth) continue
        if (below.bullet !== nextBullet(previous) || below.depth < depth) break
        const from = below.itemFrom
        changes.push({ from, to: from + below.bullet.length, insert: renumber(below.bullet, previous) })
        previous = below.bullet
    }
    return changes
}

/** The changes that make room for a new item after a line's. */
export const renumberAfter = (state, line) => renumberBelow(state, line, nextBullet)

/** The changes that close the gap which a line's item leaves. */
export const renumberWithout = (state, line) => renumberBelow(state, line, (_, previous) => previous)
