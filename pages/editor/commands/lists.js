// List items: turning one kind into another, nesting them, and keeping their numbers right.
import { getIndentUnit, indentString } from '@codemirror/language'
import { BLOCK, blanked, columnsOf } from '@markdown/reading'
import { hasText, readingOf, selectedLines } from '../markdown/lines'
import { inTurn, keepingCaret } from './edits'
import { CODE_INDENT, indentOf, indentTo, keepingNeighbours, setApart, shiftLines } from './margins'

const EMPTY_BOX = '[ ] '

const isNumbered = (bullet = '') => /^\d/.test(bullet)

/** `-` follows `-`, and `10.` follows `9.`. */
function nextBullet(bullet) {
    const plusOne = (digits) => String(Number(digits) + 1).padStart(digits.length, '0')
    return bullet.replace(/\d+/, plusOne)
}

const restarted = (bullet) => bullet.replace(/\d+/, '1')

/** Gives the bullet that follows another in an item's list. `1. 1. 1.` is a style too. */
function stepIn(item) {
    const repeats = (other) => other?.bullet === item.bullet
    const isSame = !isNumbered(item.bullet) || repeats(item.previous) || repeats(item.next)
    return isSame ? (bullet) => bullet : nextBullet
}

const bulletAfter = (item) => stepIn(item)(item.bullet)

/** The next item, if its number counts on from this one's. */
function nextInCount(item) {
    return isNumbered(item.bullet) && item.next?.bullet === nextBullet(item.bullet)
        ? item.next
        : null
}

const gapOf = ({ mark, bullet }) => mark.text.slice(bullet.length) || ' '

const lastChildOf = (item) => item.last.path[item.depth + 1]

/** The column of an item's children, which may stand a little deeper than its text. */
function childColumn(item, lines) {
    const inside = columnsOf(item.inside)
    const least = lines.filter(hasText)
        .map((line) => indentOf(line, item.depth).column)
        .reduce((lowest, column) => (column < inside ? lowest : Math.min(lowest, column)), Infinity)
    return least < inside + CODE_INDENT ? least : inside
}

/** Keeps an item's lines below `line` inside it, when its text comes to start after `inside`. */
function moveChildren(item, line, inside, { mayStay = true } = {}) {
    const [before, after] = [columnsOf(item.inside), columnsOf(inside)]
    if (before === after || line.number >= item.last.number) return []
    const lines = line.below.downTo(item.last)
    const column = childColumn(item, lines)
    const fits = mayStay && column > before && column >= after && column < after + CODE_INDENT
    return fits ? [] : shiftLines(lines, item.depth, before, inside)
}

/** The changes that give an item another bullet or margin, and take its children along. */
function rewriteItem(item, bullet, margin = item.margin) {
    const { from, base } = indentOf(item.first, item.depth)
    const { mark } = item
    const mayStay = margin === item.margin
    return [
        mayStay ? [] : { from, to: mark.from, insert: indentTo(base, columnsOf(margin), margin) },
        { from: mark.from, to: mark.from + item.bullet.length, insert: bullet },
        moveChildren(item, item.first, margin + blanked(bullet) + gapOf(item), { mayStay })
    ]
}

/** Numbers the items from `first` on, for as long as they counted on from it. */
function renumber(first, firstBullet) {
    const changes = []
    for (let item = first, bullet = firstBullet; item && item.bullet !== bullet;) {
        changes.push(rewriteItem(item, bullet))
        item = nextInCount(item)
        bullet = nextBullet(bullet)
    }
    return changes
}

/** Starts the next item in a range's place. What is left of `item` below goes into the new one. */
export function startNextItem(item, { from, to }) {
    const bullet = bulletAfter(item)
    const marks = item.margin + bullet + gapOf(item)
    const insert = `\n${marks}${item.first.task && EMPTY_BOX}`
    const line = item.reading.lineAt(to)
    const inside = item.margin + blanked(bullet) + gapOf(item)
    const below = line.number <= item.last.number
        ? [moveChildren(item, line, inside), renumber(nextInCount(item), nextBullet(bullet))]
        : []
    return { changes: [{ from, to, insert }, below], selection: { anchor: from + insert.length } }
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

/** Puts items after a `sibling`, or else first in a new list. It also gives the last's bullet. */
function placeItems(items, sibling, margin) {
    const step = stepIn(sibling ?? items[0])
    const bullets = [sibling ? step(sibling.bullet) : restarted(items[0].bullet)]
    while (bullets.length < items.length) bullets.push(step(bullets.at(-1)))
    const changes = items.map((item, index) => rewriteItem(item, bullets[index], margin))
    return { changes, lastBullet: bullets.at(-1) }
}

/** The items become the last children of the one above them. */
export function nestItems(state) {
    const items = selectedItems(state)
    const above = items[0]?.previous
    if (!above?.bullet) return null
    const sibling = lastChildOf(above)?.bullet ? lastChildOf(above) : null
    const indented = above.margin + indentString(state, getIndentUnit(state))
    const beyond = columnsOf(indented) - columnsOf(above.inside)
    const margin = beyond >= 0 && beyond < CODE_INDENT ? indented : above.inside
    const { changes } = placeItems(items, sibling, sibling?.margin ?? margin)
    return keepingCaret(state, [changes, renumber(nextInCount(items.at(-1)), items[0].bullet)])
}

function numberFollowers(state) {
    const last = selectedItems(state).at(-1)
    if (!isNumbered(last.next?.bullet)) return null
    const child = lastChildOf(last)
    const first = isNumbered(child?.bullet) ? bulletAfter(child) : restarted(last.next.bullet)
    return keepingCaret(state, renumber(last.next, first))
}

function moveOut(state) {
    const items = selectedItems(state)
    const [{ parent }, last] = [items[0], items.at(-1)]
    const { changes, lastBullet } = placeItems(items, parent, parent.margin)
    return keepingCaret(state, [
        changes,
        moveChildren(parent, last.last, parent.margin + blanked(lastBullet) + gapOf(last)),
        renumber(nextInCount(parent), nextBullet(lastBullet))
    ])
}

/** The items come after their parent. What followed them stays, and so becomes their children. */
export function liftItems(state) {
    const [{ parent, firstLine } = {}] = selectedItems(state)
    const canLift = parent?.bullet && parent.firstLine < firstLine
    return canLift ? inTurn(numberFollowers, moveOut)(state) : null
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

const endOf = (line) => (line.item ?? line.block)?.last ?? line

function takeMarksOff(lines) {
    const items = lines.map(({ item }) => item).filter(Boolean)
    const firstBeside = items.find(({ parent }) => parent === items.at(-1).parent)
    return [
        items.map((item) => {
            const { first, mark, depth, margin } = item
            const children = item.lines.slice(1)
            const own = { from: mark.from, to: first.marginTo + first.task.length }
            return [own, shiftLines(children, depth, childColumn(item, children), margin)]
        }),
        firstBeside ? renumber(nextInCount(items.at(-1)), firstBeside.bullet) : []
    ]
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
        if (outer === first.item) return byDepth(moved, takeMarksOff)(parted)
        return keepingCaret(parted, { from: moved[0].from, to: moved[0].to, insert: outer.margin })
    }
    return inTurn(apart, takeOff)(state)
}

/** The bullet with which a line joins the list beside it, or starts one. */
function firstBullet(line, depth, numbered) {
    const above = line.neighbour('above', depth)
    const below = endOf(line).neighbour('below', depth)
    const fits = (block) => block?.bullet && isNumbered(block.bullet) === numbered
    if (fits(above)) return bulletAfter(above)
    return restarted([line.item, below].find(fits)?.bullet ?? (numbered ? '1.' : '-'))
}

/** Makes lines of one depth into plain items, and puts right the numbers of those below. */
const markItems = (numbered) => (lines, depth) => {
    let bullet
    const changes = lines.map((line, index) => {
        const { item, marginTo, task: box, path } = line
        const goesOn = index > 0 && lines[index - 1].path[depth - 1] === path[depth - 1]
        bullet = goesOn ? nextBullet(bullet) : firstBullet(line, depth, numbered)
        if (!item) return { from: marginTo, insert: `${bullet} ` }
        if (!numbered && !isNumbered(item.bullet)) bullet = item.bullet
        return [rewriteItem(item, bullet), { from: marginTo, to: marginTo + box.length }]
    })
    const below = endOf(lines.at(-1)).neighbour('below', depth)
    if (!isNumbered(below?.bullet) || stepIn(below) !== nextBullet) return changes
    const next = numbered ? nextBullet(bullet) : lines[0].item?.bullet
    return isNumbered(next) ? [changes, renumber(below, next)] : changes
}

/** A task keeps the bullet that it has. Behind a box, a heading's marks would be text. */
function markTasks(lines, depth) {
    const bullet = firstBullet(lines[0], depth, false)
    return lines.filter((line) => !line.task).map(({ item, marginTo, textFrom }) => {
        return { from: marginTo, to: textFrom, insert: item ? EMPTY_BOX : `${bullet} ${EMPTY_BOX}` }
    })
}

/** The marks go if every line has them. Otherwise each line becomes that kind of item. */
function itemButton(hasMarks, mark, takeOff) {
    return (state) => {
        const lines = linesToMark(state)
        if (lines.length === 0) return null
        const edit = lines.every(hasMarks) ? takeOff : byDepth(lines, mark)
        return keepingNeighbours(state, lines[0], endOf(lines.at(-1)), edit)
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
