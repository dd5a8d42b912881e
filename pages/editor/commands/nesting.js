// Indenting list items. The list is read as a tree, changed as one, and written back with its numbers right.
import { getIndentUnit, indentString } from '@codemirror/language'
import { columnsOf, readMargin, selectedLines } from '../markdown/lines'
import { keepingCaret } from './edits'
import { isNumbered, marginsAbove, marginsBelow, nextBullet } from './list-items'

function whileInList(margins) {
    const found = []
    for (const margin of margins) {
        if (!margin.item && !margin.indent) break
        found.push(margin)
    }
    return found
}

/** Whether the numbers of a new or changed run of items should count up. `1. 1. 1.` is a style too. */
const countsUp = (items) => items.length < 2 || items[0].margin.bullet !== items[1].margin.bullet

/** The items of the list around a line. Each has its `margin`, its `parent`, its `children` and its `more` lines. */
function readList(doc, line) {
    const above = whileInList(marginsAbove(doc, line)).reverse()
    const root = { children: [], more: [], margin: { depth: -1 } }
    const items = []
    let open = root
    for (const margin of [...above, readMargin(line), ...whileInList(marginsBelow(doc, line))]) {
        while (open.margin.depth >= margin.depth) open = open.parent
        if (margin.item) {
            open = { margin, parent: open, children: [], more: [], bullet: margin.bullet }
            open.parent.children.push(open)
            items.push(open)
        } else {
            open.more.push(margin)
        }
    }
    for (const item of [root, ...items]) item.countsUp = countsUp(item.children)
    return { root, items }
}

/** Numbers a parent's children on from the one before `index`, for as long as they are numbered. */
function renumberFrom(parent, index) {
    const { children } = parent
    for (let at = Math.max(1, index); at < children.length && isNumbered(children[at].bullet); at++) {
        const { bullet } = children[at - 1]
        if (isNumbered(bullet)) children[at].bullet = parent.countsUp ? nextBullet(bullet) : bullet
    }
}

/** Puts items among a parent's children, with the indent and the kind of bullet of the one before them. */
function insertItems(parent, index, items, firstIndent) {
    const before = parent.children[index - 1]
    for (const item of items) {
        item.parent = parent
        item.joins = before ?? null
        item.step = firstIndent
        item.bullet = before?.bullet ?? item.bullet.replace(/\d+/, '1')
    }
    parent.children.splice(index, 0, ...items)
    renumberFrom(parent, index)
}

/** An item's new indent. It must reach its parent's text, which moves when `9.` becomes `10.`. */
function indentOf({ margin, parent, joins, step }) {
    if (joins) return joins.indent
    if (!parent.bullet) return margin.indent
    const extra = step ?? margin.indent.slice(parent.margin.indent.length)
    const needed = parent.bullet.length + parent.margin.gap.length
    return parent.indent + (columnsOf(extra) < needed ? ' '.repeat(needed) : extra)
}

function writeItem(item) {
    const { margin, bullet, more, children } = item
    item.indent = indentOf(item)
    const inside = item.indent + ' '.repeat(bullet.length) + margin.gap
    if (item.indent === margin.indent && bullet === margin.bullet) return children.flatMap(writeItem)
    const shifted = more.map(({ indentFrom, indent }) => {
        return { from: indentFrom, to: indentFrom + Math.min(indent.length, margin.inside.length), insert: inside }
    })
    const own = { from: margin.indentFrom, to: margin.itemFrom + margin.bullet.length, insert: item.indent + bullet }
    return [own, ...shifted, ...children.flatMap(writeItem)]
}

/** An edit for a selection that starts in a list item. `move(parent, index, count)` is false if it cannot be done. */
function movingItems(move) {
    return (state) => {
        const lines = selectedLines(state)
        if (!readMargin(lines[0]).item) return null
        const { root, items } = readList(state.doc, lines[0])
        const first = items.find(({ margin }) => margin.line.number === lines[0].number)
        const index = first.parent.children.indexOf(first)
        const isSelected = ({ margin }) => margin.itemFrom <= lines.at(-1).to
        const count = first.parent.children.slice(index).filter(isSelected).length
        return move({ parent: first.parent, index, count }, state)
            ? keepingCaret(state, root.children.flatMap(writeItem))
            : null
    }
}

/** The items become the last children of the one above them. */
export const nestItems = movingItems(({ parent, index, count }, state) => {
    if (index === 0) return false
    const above = parent.children[index - 1]
    const moved = parent.children.splice(index, count)
    renumberFrom(parent, index)
    insertItems(above, above.children.length, moved, indentString(state, getIndentUnit(state)))
    return true
})

/** The items come after their parent. Those that followed them stay where they are, and so become their children. */
export const liftItems = movingItems(({ parent, index, count }) => {
    if (!parent.parent) return false
    const followers = parent.children.splice(index + count)
    const moved = parent.children.splice(index)
    const last = moved.at(-1)
    insertItems(last, last.children.length, followers, moved[0].margin.indent.slice(parent.margin.indent.length))
    insertItems(parent.parent, parent.parent.children.indexOf(parent) + 1, moved)
    return true
})
