import { footnoteKey } from '@markdown/rules/footnotes'
import { MAX_DEPTH, parseBlocks } from '@markdown/parser'
import { createBlock, createFootnote } from './block'
import { cutIntoPieces } from './pieces'
import { followRawTags } from './raw-tags'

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
    const blocks = cutIntoPieces(shown, start.line).map(({ tokens, firstLine }) => {
        return createBlock(tokens, firstLine, offset + firstLine)
    })
    const [host] = blocks
    host.isRestart = start.isRestart
    if (links.length > 0) host.links = links
    if (footnotes.length > 0) host.footnotes = footnotes.map(({ key, tokens }) => createFootnote(tokens, host, key))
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
