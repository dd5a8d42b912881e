import { splitBlocks } from './split'

/** How many of the blocks start at or above `line`. */
export function countUpTo(blocks, line) {
    let [low, high] = [0, blocks.length]
    while (low < high) {
        const middle = (low + high) >> 1
        if (blocks[middle].line <= line) low = middle + 1
        else high = middle
    }
    return low
}

function restartAtOrBefore(blocks, index) {
    let at = Math.max(0, index)
    while (at > 0 && !blocks[at].isRestart) at--
    return at
}

function restartAtOrAfter(blocks, index) {
    let at = Math.min(index, blocks.length)
    while (at < blocks.length && !blocks[at].isRestart) at++
    return at
}

const indexOfRestart = (blocks, line) => blocks.findIndex((block) => block.isRestart && block.line === line)

/**
 * Parses again around an edit that replaced the old lines `first` to `last`, and gave `text`,
 * which has `added` more lines. The `fresh` blocks take the place of those from index `from` up to `to`.
 *
 * A block depends on nothing below the next restart's first line. So parsing starts one restart
 * above the edit, and stops at a restart that the old and new text share.
 */
export function resplit(blocks, text, { first, last, added }) {
    const edited = restartAtOrBefore(blocks, countUpTo(blocks, first) - 1)
    const above = restartAtOrBefore(blocks, edited - 1)
    const startLine = above === 0 ? 0 : blocks[above].line
    const below = countUpTo(blocks, last)

    for (let reach = 0; ; reach = reach * 4 + 4) {
        const to = restartAtOrAfter(blocks, below + reach)
        const isLast = to === blocks.length
        const parsed = splitBlocks(text, startLine, isLast ? text.lines : blocks[to].line + added + 1)
        const end = isLast ? parsed.length : indexOfRestart(parsed, blocks[to].line + added)
        if (end < 0) continue
        const unchanged = edited > above ? indexOfRestart(parsed, blocks[edited].line) : -1
        return { from: unchanged < 0 ? above : edited, to, fresh: parsed.slice(Math.max(0, unchanged), end) }
    }
}

// A block's first tokens are enough to know it by.
const keyOf = (block) => block.tokens.slice(0, 50).map((token) => token.tag + token.content).join('\n')

/** Gives each fresh block the slot of an old one with the same text, or else of the next one left over. */
export function passOnSlots(old, fresh) {
    const byKey = new Map()
    for (const block of [...old].reverse()) {
        const key = keyOf(block)
        if (byKey.has(key)) byKey.get(key).push(block.slot)
        else byKey.set(key, [block.slot])
    }
    const matches = fresh.map((block) => byKey.get(keyOf(block))?.pop())
    const taken = new Set(matches)
    const spare = old.map((block) => block.slot).filter((slot) => !taken.has(slot)).reverse()
    fresh.forEach((block, index) => {
        block.slot = matches[index] ?? spare.pop() ?? block.slot
    })
}
