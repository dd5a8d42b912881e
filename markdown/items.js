// How list items are written. These functions take items and lines of a Reading, and give changes
// that keep each item's children inside it and the numbers right.
import { CODE_INDENT, hasText, indentOf, indentTo, shiftLines } from './margins'
import { blanked, BLOCK, columnsOf } from './reading'

const EMPTY_BOX = '[ ] '

export const isNumbered = (bullet = '') => /^\d/.test(bullet)

/** `-` follows `-`, and `10.` follows `9.`. */
function nextBullet(bullet) {
    const plusOne = (digits) => String(Number(digits) + 1).padStart(digits.length, '0')
    return bullet.replace(/\d+/, plusOne)
}

const restarted = (bullet) => bullet.replace(/\d+/, '1')

/** The function from a bullet to the next in an item's list, which may be `1. 1. 1.`. */
function bulletRuleOf(item) {
    const repeats = (other) => other?.bullet === item.bullet
    const isSame = !isNumbered(item.bullet) || repeats(item.previous) || repeats(item.next)
    return isSame ? (bullet) => bullet : nextBullet
}

const bulletAfter = (item) => bulletRuleOf(item)(item.bullet)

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
export function addItem(item, { from, to }) {
    const bullet = bulletAfter(item)
    const insert = `\n${item.margin}${bullet}${gapOf(item)}${item.first.task && EMPTY_BOX}`
    const line = item.reading.lineAt(to)
    const changes = [{ from, to, insert }]
    if (line.number <= item.last.number) {
        changes.push(moveChildren(item, line, item.margin + blanked(bullet) + gapOf(item)))
        changes.push(renumber(nextInCount(item), nextBullet(bullet)))
    }
    return { changes, textFrom: from + insert.length }
}

/** Puts items after a `sibling`, or else first in a new list. It also gives the last's bullet. */
function placeItems(items, sibling, margin) {
    const following = bulletRuleOf(sibling ?? items[0])
    const bullets = [sibling ? following(sibling.bullet) : restarted(items[0].bullet)]
    while (bullets.length < items.length) bullets.push(following(bullets.at(-1)))
    const changes = items.map((item, index) => rewriteItem(item, bullets[index], margin))
    return { changes, lastBullet: bullets.at(-1) }
}

/** HTML runs on to an empty line, so it would take in the next item once that is a child. */
function endHtmlOf({ last, margin }) {
    const runsOn = last.block?.kind === BLOCK.html && hasText(last.below)
    return runsOn ? { from: last.to, insert: `\n${margin.trimEnd()}` } : []
}

/** Makes items the last children of the one above them, one `unit` of indent deep if that works. */
export function nest(items, unit) {
    const above = items[0].previous
    const sibling = lastChildOf(above)?.bullet ? lastChildOf(above) : null
    const beyond = columnsOf(above.margin + unit) - columnsOf(above.inside)
    const margin = beyond >= 0 && beyond < CODE_INDENT ? above.margin + unit : above.inside
    const { changes } = placeItems(items, sibling, sibling?.margin ?? margin)
    return [endHtmlOf(above), changes, renumber(nextInCount(items.at(-1)), items[0].bullet)]
}

/** When items are lifted, those after them become children. This numbers them for that. */
export function numberAsChildren(items) {
    const { next } = items.at(-1)
    if (!isNumbered(next?.bullet)) return []
    const child = lastChildOf(items.at(-1))
    return renumber(next, isNumbered(child?.bullet) ? bulletAfter(child) : restarted(next.bullet))
}

/** Puts items after their parent. What followed them stays, and so becomes their children. */
export function lift(items) {
    const [{ parent }, last] = [items[0], items.at(-1)]
    const { changes, lastBullet } = placeItems(items, parent, parent.margin)
    return [
        changes,
        last.next ? endHtmlOf(last) : [],
        moveChildren(parent, last.last, parent.margin + blanked(lastBullet) + gapOf(last)),
        renumber(nextInCount(parent), nextBullet(lastBullet))
    ]
}

/** The last line of the item or the block that a line starts. */
export const endOf = (line) => (line.item ?? line.block)?.last ?? line

/** Makes items of one depth into paragraphs, and brings their children out to that depth. */
export function unmarkItems(lines) {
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

/** The bullet with which a line joins the list beside it, or starts one. */
function firstBullet(line, depth, numbered) {
    const above = line.neighbour('above', depth)
    const below = endOf(line).neighbour('below', depth)
    const fits = (block) => block?.bullet && isNumbered(block.bullet) === numbered
    if (fits(above)) return bulletAfter(above)
    return restarted([line.item, below].find(fits)?.bullet ?? (numbered ? '1.' : '-'))
}

/** Makes lines of one depth into plain items, and puts right the numbers of those below. */
export const markItems = (numbered) => (lines, depth) => {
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
    if (!isNumbered(below?.bullet) || bulletRuleOf(below) !== nextBullet) return changes
    const next = numbered ? nextBullet(bullet) : lines[0].item?.bullet
    return isNumbered(next) ? [changes, renumber(below, next)] : changes
}

/** A task keeps the bullet that it has. Behind a box, a heading's marks would be text. */
export function markTasks(lines, depth) {
    const bullet = firstBullet(lines[0], depth, false)
    return lines.filter((line) => !line.task).map(({ item, marginTo, textFrom }) => {
        return { from: marginTo, to: textFrom, insert: item ? EMPTY_BOX : `${bullet} ${EMPTY_BOX}` }
    })
}
