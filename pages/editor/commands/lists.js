// List items: starting them, turning one kind into another, and nesting them.
import { getIndentUnit, indentString } from '@codemirror/language'
import {
    addItem, endOf, isNumbered, lift, markItems, markTasks, nest, numberAsChildren, unmarkItems
} from '@markdown/items'
import { hasText, setApart } from '@markdown/margins'
import { BLOCK } from '@markdown/reading'
import { readingOf, selectedLines } from '../markdown/lines'
import { inTurn, keepingCaret, moveTo } from './edits'
import { keepingBelow } from './neighbours'

export function startNextItem(item, range) {
    const { changes, textFrom } = addItem(item, range)
    return { changes, ...moveTo(textFrom) }
}

/** The selection's first item, and those beside it that are selected too. */
function selectedItems(state) {
    const lines = selectedLines(state)
    const items = []
    for (let item = lines[0].item; item?.bullet; item = item.next) {
        if (item.firstLine > lines.at(-1).number) break
        items.push(item)
    }
    return items
}

export function nestItems(state) {
    const items = selectedItems(state)
    const unit = indentString(state, getIndentUnit(state))
    return items[0]?.previous?.bullet ? keepingCaret(state, nest(items, unit)) : null
}

export function liftItems(state) {
    const [{ parent, firstLine } = {}] = selectedItems(state)
    if (!parent?.bullet || parent.firstLine === firstLine) return null
    const step = (change) => (next) => keepingCaret(next, change(selectedItems(next)))
    return inTurn(step(numberAsChildren), step(lift))(state)
}

/** The selected lines of prose, or else the first. What belongs to a selected item goes with it. */
export function linesToMark(state) {
    const lines = selectedLines(state)
    const isInSelectedItem = ({ containers }) => {
        return containers.some(({ bullet, firstLine }) => bullet && firstLine >= lines[0].number)
    }
    const takesMark = (line) => {
        const isPlain = [BLOCK.paragraph, BLOCK.heading].includes(line.block?.kind)
        return line.item || (isPlain && line.isProse && !line.callout && !isInSelectedItem(line))
    }
    return lines.some(hasText) ? lines.filter(takesMark) : lines.slice(0, 1)
}

const depthOf = ({ item, containers }) => item?.depth ?? containers.length

/** Edits some lines one depth at a time, the deepest first, since an item moves its children. */
function byDepth(lines, change) {
    const depths = [...new Set(lines.map(depthOf))].sort((a, b) => b - a)
    return inTurn(...depths.map((depth) => (state) => {
        const own = lines.filter((line) => depthOf(line) === depth)
            .map(({ number }) => readingOf(state).line(number))
        return keepingCaret(state, change(own, depth))
    }))
}

/** The selected items become paragraphs, and their children come out to the same level. */
export function endItems(state) {
    const lines = linesToMark(state)
    const [first, last] = [lines[0], lines.at(-1)]
    // An empty item at a list's end is where the user wants to go on without it, however deep.
    let outer = first.item
    const isEnd = (item) => item?.bullet && first.textFrom === last.to && item.last === last
    while (isEnd(outer.parent)) outer = outer.parent

    const apart = () => keepingCaret(state, setApart(first, last.block?.last ?? last, outer.parent))
    const takeOff = (parted) => {
        const moved = linesToMark(parted)
        if (outer === first.item) return byDepth(moved, unmarkItems)(parted)
        return keepingCaret(parted, { from: moved[0].from, to: moved[0].to, insert: outer.margin })
    }
    return inTurn(apart, takeOff)(state)
}

/** The marks go if every line has them. Otherwise each line becomes that kind of item. */
function itemButton(hasMarks, mark, takeOff) {
    return (state) => {
        const lines = linesToMark(state)
        if (lines.length === 0) return null
        const edit = lines.every(hasMarks) ? takeOff : byDepth(lines, mark)
        return keepingBelow(state, endOf(lines.at(-1)), edit)
    }
}

function dropBoxes(state) {
    const boxOf = ({ marginTo, textFrom }) => ({ from: marginTo, to: textFrom })
    return keepingCaret(state, linesToMark(state).map(boxOf))
}

const isBulletItem = (line) => line.item && !line.task && !isNumbered(line.item.bullet)
const isNumberedItem = (line) => !line.task && isNumbered(line.item?.bullet)

export const list = itemButton(isBulletItem, markItems(false), endItems)
export const numberedList = itemButton(isNumberedItem, markItems(true), endItems)
export const task = itemButton((line) => line.task, markTasks, dropBoxes)
