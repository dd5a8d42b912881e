// A note's blocks: how its text is split into them, and split again after an edit.
import { makeToken, MAX_DEPTH, parseBlocks } from '@markdown/parser'
import { footnoteKey, mayCallFootnote } from '@markdown/rules/footnotes'
import { mayHaveRawHeading } from '../markdown/raw-headings'
import { cutIntoPieces } from './pieces'
import { followRawTags } from './raw-tags'
import { mayChangeScope } from './tex-scope'

const NONE = Object.freeze([])

/** It starts on `line` of the note, which its tokens' `map` counts as `firstLine`. */
function createBlock(tokens, firstLine, line) {
    const block = {
        tokens,
        firstLine,
        line,
        // Parsing can start afresh here, whatever stands above.
        isRestart: false,
        // What it defines.
        links: NONE,
        footnotes: NONE,
        // Quick tests for what affects other blocks. The answers are in its `facts`.
        hasHeading: false,
        mayCall: false,
        mayChangeScope: false,
        facts: null,
        // Its index when a scan last passed it.
        shownAt: 0,
        // For a guess at its height.
        rows: 0,
        characters: 0,
        // The view's record of it, which passes to the block that replaces it.
        slot: {}
    }
    for (const { type, content, map } of tokens) {
        if (type === 'comment') continue
        if (map) block.rows = Math.max(block.rows, map[1] - firstLine)
        block.characters += content.length
        block.hasHeading ||= type === 'heading_open' || mayHaveRawHeading({ type, content })
        block.mayCall ||= type === 'inline' && mayCallFootnote(content)
        if (type === 'inline' || type === 'formula_block') {
            block.mayChangeScope ||= mayChangeScope(content)
        }
    }
    return block
}

/** A footnote is shown after the note's last line, but its source is in its `host`. */
function createFootnote(content, host, key) {
    const end = content.at(-1)?.type === 'paragraph_close' ? -1 : content.length
    const tokens = [
        makeToken('footnote_start'),
        ...content.slice(0, end),
        makeToken('footnote_back'),
        ...content.slice(end),
        makeToken('footnote_end')
    ]
    return { ...createBlock(tokens, host.firstLine, Infinity), host, key }
}

/** The footnote that a block writes as `^[text]`. */
export function createInlineFootnote(text, block) {
    const paragraph = [
        makeToken('paragraph_open', { tag: 'p', nesting: 1 }),
        makeToken('inline', { content: text }),
        makeToken('paragraph_close', { tag: 'p', nesting: -1 })
    ]
    return createFootnote(paragraph, block.host ?? block)
}

/** The note's line for a line of a token's `map`. */
export const lineInNote = (block, mapLine) =>
    Math.round((block.host ?? block).line + mapLine - block.firstLine)

/** Sorts tokens into those of a run that are `shown` in place, its `links` and its `footnotes`. */
function extendRun(run, tokens) {
    const lists = [run.shown]
    for (const token of tokens) {
        if (token.type === 'reference_definition') {
            run.links.push(token.meta)
        } else if (token.type === 'footnote_reference_open') {
            lists.push([])
            run.footnotes.push({ key: footnoteKey(token.meta.label), tokens: lists.at(-1) })
        } else if (token.type === 'footnote_reference_close') {
            lists.pop()
        } else {
            lists.at(-1).push(token)
            if (lists.length === 1) followRawTags(run.rawTags, token)
        }
    }
}

function blocksOfRun({ start, shown, links, footnotes }, offset) {
    const blocks = cutIntoPieces(shown, start.line).map(({ tokens, firstLine }) => {
        return createBlock(tokens, firstLine, offset + firstLine)
    })
    const [host] = blocks
    host.isRestart = start.isRestart
    if (links.length > 0) host.links = links
    const toBlock = ({ key, tokens }) => createFootnote(tokens, host, key)
    if (footnotes.length > 0) host.footnotes = footnotes.map(toBlock)
    return blocks
}

/** The blocks in lines `from` up to `to` of a Text. Parsing must be able to restart at `from`. */
export function splitBlocks(text, from, to) {
    const end = to < text.lines ? text.line(to + 1).from : text.length
    const parsed = parseBlocks(text.sliceString(text.line(from + 1).from, end), from === 0)
    const blocks = []
    // A run is one top-level block, or as many as it takes to close the raw tags that it opens.
    let run = null
    for (const top of parsed) {
        run ??= { start: top, shown: [], links: [], footnotes: [], rawTags: [] }
        extendRun(run, top.tokens)
        const isOpen = run.rawTags.length > 0 && run.rawTags.length <= MAX_DEPTH
        if (isOpen && top !== parsed.at(-1)) continue
        for (const block of blocksOfRun(run, from)) blocks.push(block)
        run = null
    }
    return blocks
}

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

const indexOfRestart = (blocks, line) =>
    blocks.findIndex((block) => block.isRestart && block.line === line)

/**
 * Parses again around an edit of the old lines `first` to `last`, which gave `text` and `added`
 * lines to it. The `fresh` blocks replace those from index `from` up to `to`.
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
        const endLine = isLast ? text.lines : blocks[to].line + added
        const parsed = splitBlocks(text, startLine, endLine + 1)
        const end = isLast ? parsed.length : indexOfRestart(parsed, endLine)
        if (end < 0) continue
        const unchanged = edited > above ? indexOfRestart(parsed, blocks[edited].line) : -1
        if (unchanged < 0) return { from: above, to, fresh: parsed.slice(0, end) }
        return { from: edited, to, fresh: parsed.slice(unchanged, end) }
    }
}

// A block's first tokens are enough to know it by.
const keyOf = ({ tokens }) => tokens.slice(0, 50).map((each) => each.tag + each.content).join('\n')

/** Gives each fresh block the slot of an old one with the same text, or else the next spare one. */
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
