import { footnoteKey } from '../markdown/github-rules'
import { makeToken, MAX_DEPTH, parseBlocks } from '../markdown/parser'
import { cutIntoPieces } from './pieces'
import { followRawTags } from './raw-tags'
import { mayReachOn } from './tex-scope'

const NONE = Object.freeze([])

/** A quick test for a heading, a footnote call, an anchor, a macro or a numbered equation. */
function mayReachOthers({ type, content }) {
    if (type === 'heading_open') return true
    if (type === 'formula_block') return mayReachOn(content)
    return (type === 'inline' || type === 'html_block') && (/\[\^|<[a-z]/i.test(content) || mayReachOn(content))
}

/**
 * - `line`: where the block starts in the note. `firstLine`: the same line as its tokens' `map` counts it.
 * - `isRestart`: parsing can start afresh here, whatever stands above.
 * - `links`, `footnotes`: what it defines. `reaches`: it may have cross references.
 * - `rows`, `characters`: for a guess at its height.
 * - `slot`: the view's record of it, which passes to the block that replaces it.
 */
function createBlock(tokens, firstLine, line) {
    const block = { tokens, firstLine, line, isRestart: false, links: NONE, footnotes: NONE, reaches: false, rows: 0, characters: 0, slot: {} }
    for (const token of tokens) {
        if (token.map) block.rows = Math.max(block.rows, token.map[1] - firstLine)
        block.characters += token.content.length
        block.reaches ||= mayReachOthers(token)
    }
    return block
}

function footnoteTokens(content) {
    const end = content.at(-1)?.type === 'paragraph_close' ? -1 : content.length
    return [makeToken('footnote_start'), ...content.slice(0, end), makeToken('footnote_back'), ...content.slice(end), makeToken('footnote_end')]
}

/** Adds a top-level block's tokens to a run: to those `shown` in place, or to its link definitions or its footnotes. */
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
    const blocks = cutIntoPieces(shown, start.line).map((piece) => createBlock(piece.tokens, piece.firstLine, offset + piece.firstLine))
    const [host] = blocks
    host.isRestart = start.afterBlank
    host.links = links
    // A footnote is shown after the note's last line, but its source is in its host.
    host.footnotes = footnotes.map(({ key, tokens }) => ({ ...createBlock(footnoteTokens(tokens), start.line, Infinity), key, host }))
    return blocks
}

/** The blocks in lines `from` up to `to` of a Text. `from` must be a place where parsing can restart. */
export function splitBlocks(text, from, to) {
    const end = to < text.lines ? text.line(to + 1).from : text.length
    const parsed = parseBlocks(text.sliceString(text.line(from + 1).from, end), from === 0)
    const blocks = []
    // A run is one top-level block, or as many as it takes to close the raw tags that it opens.
    let run = null
    for (const top of parsed) {
        run ??= { start: top, shown: [], links: [], footnotes: [], rawTags: [] }
        extendRun(run, top.tokens)
        if (top !== parsed.at(-1) && run.rawTags.length > 0 && run.rawTags.length <= MAX_DEPTH) continue
        for (const block of blocksOfRun(run, from)) blocks.push(block)
        run = null
    }
    return blocks
}
