// What a block says to the rest of its note. It is read when first needed, and kept with the block.
import { slug } from 'github-slugger'
import { parseInline } from '@markdown/parser'
import { rawHeadingsIn } from '../markdown/raw-headings'
import { createInlineFootnote } from './blocks'
import { mayChangeScope } from './tex-scope'

const RAW_ANCHOR = /\s(?:id|name)\s*=\s*(?:"([^"]*)"|'([^']*)'|([^\s>]+))/gi
const COMMENT_MARK = /<!(?=--)|-->/g
// Text without these needs no parsing.
const MARKUP = /[\n!$%&*:<=@[\\^_`~]/
const WORDS = new Set(['text', 'code_inline', 'formula', 'emoji'])

function readHeading(opening, children) {
    const words = children.filter(({ type }) => WORDS.has(type))
    // GitHub makes an id of an emoji's name.
    const written = words.map((word) => (word.type === 'emoji' ? word.markup : word.content))
    return {
        level: Number(opening.tag[1]),
        text: words.map(({ content }) => content).join('').trim(),
        mapLine: opening.map[0],
        id: opening.meta?.id ?? slug(written.join(''))
    }
}

function readFacts(block, definitions) {
    const facts = { labels: null, headings: [], calls: [], anchors: [], formulas: [] }
    let isInComment = false

    function read({ type, content, meta }) {
        if (type === 'footnote_call') {
            facts.calls.push(meta.key ?? createInlineFootnote(meta.text, block))
        } else if (type === 'block_id' || type === 'anchor') {
            facts.anchors.push(content)
        } else if (type.startsWith('formula') && !isInComment && mayChangeScope(content)) {
            const displayMode = type === 'formula_block' || meta.isDisplay
            facts.formulas.push({ tex: content.trim(), displayMode })
        } else if (type.startsWith('html_')) {
            for (const [mark] of content.matchAll(COMMENT_MARK)) isInComment = mark !== '-->'
            for (const [, ...ids] of content.matchAll(RAW_ANCHOR)) facts.anchors.push(ids.join(''))
        }
    }

    block.tokens.forEach((token, at) => {
        for (const heading of rawHeadingsIn(token)) {
            facts.headings.push({ ...heading, id: slug(heading.text) })
        }
        if (token.type !== 'inline') return read(token)
        const { content } = token
        // What text means depends on which labels are defined, and on nothing else outside it.
        if (content.includes('[')) facts.labels = definitions.labels
        const isPlain = !MARKUP.test(content)
        const children = isPlain ? [{ type: 'text', content }] : parseInline(token, definitions)
        children.forEach(read)
        const parent = block.tokens[at - 1]
        if (parent.type === 'heading_open') facts.headings.push(readHeading(parent, children))
    })
    return facts
}

/**
 * A block's `headings`, `anchors` and `calls`, and the `formulas` that may change the TeX scope.
 * A call is a footnote's key, or the block of a footnote that is written in place.
 */
export function factsOf(block, definitions) {
    const { facts } = block
    const isCurrent = facts && (!facts.labels || facts.labels === definitions.labels)
    if (!isCurrent) block.facts = readFacts(block, definitions)
    return block.facts
}
