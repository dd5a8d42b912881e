import { mayCallFootnote } from '@markdown/rules/footnotes'
import { makeToken } from '@markdown/parser'
import { mayHaveRawHeading } from '../markdown/raw-headings'
import { mayReachOn } from './tex-scope'

const NONE = Object.freeze([])

/**
 * - `line`: where the block starts in the note. `firstLine`: the same line as its tokens' `map` counts it.
 * - `isRestart`: parsing can start afresh here, whatever stands above.
 * - `links`, `footnotes`: what it defines.
 * - `hasHeading`, `mayCall`, `mayChangeScope`: quick tests for what affects the blocks below it.
 * - `rows`, `characters`: for a guess at its height.
 * - `facts`: see facts.js. `shownAt`: its index when a scan last passed it.
 * - `slot`: the view's record of it, which passes to the block that replaces it.
 */
export function createBlock(tokens, firstLine, line) {
    const block = {
        tokens,
        firstLine,
        line,
        isRestart: false,
        links: NONE,
        footnotes: NONE,
        hasHeading: false,
        mayCall: false,
        mayChangeScope: false,
        rows: 0,
        characters: 0,
        facts: null,
        shownAt: 0,
        slot: {}
    }
    for (const { type, content, map } of tokens) {
        if (type === 'comment') continue
        if (map) block.rows = Math.max(block.rows, map[1] - firstLine)
        block.characters += content.length
        block.hasHeading ||= type === 'heading_open' || mayHaveRawHeading({ type, content })
        block.mayCall ||= type === 'inline' && mayCallFootnote(content)
        block.mayChangeScope ||= (type === 'inline' || type === 'formula_block') && mayReachOn(content)
    }
    return block
}

/** A footnote is shown after the note's last line, but its source is in its `host`. */
export function createFootnote(content, host, key) {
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
export const lineInNote = (block, mapLine) => Math.round((block.host ?? block).line + mapLine - block.firstLine)
