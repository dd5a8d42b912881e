// Finds which block each line of a note is in, one stretch of lines at a time, with the preview's
// own parser. So a key costs a stretch, however long the note, or the list or table, may be.
import { parseBlocks } from './parser'

const named = (...names) => Object.fromEntries(names.map((name) => [name, name]))

/**
 * The first row holds other blocks. `terms` is a term with its definitions, `box` runs between two
 * `:::`, and `admonition` follows `!!!`. The first line of those two is their `title`.
 */
export const BLOCK = named(
    'quote', 'item', 'footnote', 'terms', 'definition', 'box', 'admonition',
    'paragraph', 'heading', 'term', 'table', 'title', 'boxEnd',
    'fence', 'indentedCode', 'formula', 'diagram', 'html', 'frontMatter', 'other'
)

/** By their tokens' type, less its `_open` or `_close`. A callout is told by its marks. */
const CONTAINERS = {
    blockquote: BLOCK.quote,
    list_item: BLOCK.item,
    footnote_reference: BLOCK.footnote,
    dl: BLOCK.terms,
    dd: BLOCK.definition,
    box: BLOCK.box,
    callout: BLOCK.box
}
const CALLOUTS = { '>': BLOCK.quote, '!!!': BLOCK.admonition }

const LEAVES = {
    paragraph_open: BLOCK.paragraph,
    heading_open: BLOCK.heading,
    dt_open: BLOCK.term,
    table_open: BLOCK.table,
    fence: BLOCK.fence,
    code_block: BLOCK.indentedCode,
    formula_block: BLOCK.formula,
    diagram: BLOCK.diagram,
    html_block: BLOCK.html,
    front_matter: BLOCK.frontMatter,
    hr: BLOCK.other,
    reference_definition: BLOCK.other,
    module_lines: BLOCK.other
}

const CONTAINER_MARKS = /^(?:[\s>]|(?:[-+*:]|\d+[.)])\s|\[\^[^\]]+\]:)*/

const STRETCH_LINES = 60
/** The lines under a line can make it a heading, a table's header or a term. */
const LINES_AHEAD = 3

/** Each line's innermost block. An empty line gets the container of the block above it. */
function blocksByLine(tokens, lines) {
    const blocks = []
    let open = null
    let lastOpen = null

    function add(kind, index, { type, markup, info }) {
        while (blocks.length < index) blocks.push(lastOpen)
        lastOpen = open
        const depth = open ? open.depth + 1 : 0
        return { kind, type, markup, info, parent: open, depth, firstLine: lines[index].number }
    }

    function addLeaf(kind, [start, end], token) {
        const leaf = { ...add(kind, start, token), isLeaf: true }
        while (blocks.length < end) blocks.push(leaf)
    }

    // A footnote's token does not know its line.
    const startOf = ({ map, meta }) => map?.[0] ?? lines.findIndex(({ text }, index) => {
        return index >= blocks.length && text.includes(`[^${meta.label}]:`)
    })

    const openings = []
    for (const token of tokens) {
        const { type, nesting, map, markup } = token
        const container = nesting !== 0 && CONTAINERS[type.slice(0, type.lastIndexOf('_'))]
        if (LEAVES[type] && map) {
            addLeaf(LEAVES[type], map, token)
        } else if (container && nesting > 0) {
            const kind = CALLOUTS[markup] ?? container
            open = lastOpen = add(kind, startOf(token), token)
            openings.push(token)
            const hasTitle = kind === BLOCK.box || kind === BLOCK.admonition
            if (hasTitle) addLeaf(BLOCK.title, [map[0], map[0] + 1], token)
        } else if (container) {
            const end = openings.pop().map?.[1]
            if (open.kind === BLOCK.box) {
                addLeaf(BLOCK.boxEnd, [end - 1, end], token)
                lastOpen = open.parent
            }
            open = open.parent
        }
    }
    while (blocks.length < lines.length) blocks.push(lastOpen)
    return blocks
}

/**
 * The lines that bring the parser into a block again: the first of each block around it.
 * Of a container only the marks count, so what follows them gives way to an empty heading.
 */
function leadInto(innermost, nextLine, textOf) {
    const lead = new Map()
    for (let block = innermost; block; block = block.parent) {
        const { kind, firstLine, isLeaf } = block
        if (lead.has(firstLine)) continue
        const isWhole = isLeaf || kind === BLOCK.terms || kind === BLOCK.admonition
        const text = textOf(firstLine)
        lead.set(firstLine, isWhole ? text : `${CONTAINER_MARKS.exec(`${text} `)[0]}#`)
        if (kind === BLOCK.table) lead.set(firstLine + 1, textOf(firstLine + 1))
    }
    return [...lead]
        .map(([number, text]) => ({ number, text }))
        .filter(({ number }) => number < nextLine)
        .sort((a, b) => a.number - b.number)
}

/**
 * The stretch after `previous`, or the note's first. It has the `blocks` of the lines from `first`
 * on, and holds for as long as no line down to `lastRead` changes. Lines count from 1.
 */
export function readStretch(previous, lineCount, textOf) {
    const first = previous ? previous.first + previous.blocks.length : 1
    const lead = previous?.nextLead ?? []
    const lines = [...lead]
    for (let size = STRETCH_LINES; ; size *= 3) {
        const last = Math.min(lineCount, first + size)
        for (let number = first + lines.length - lead.length; number <= last; number++) {
            lines.push({ number, text: textOf(number) })
        }
        // A comment is edited like any other text.
        const env = { readsComments: true }
        const tops = parseBlocks(lines.map(({ text }) => `${text}\n`).join(''), first === 1, env)
        const restart = tops.findLast(({ isRestart, line }) => isRestart && line > lead.length)
        const end = restart?.line ?? lines.length - LINES_AHEAD
        if (last < lineCount && !restart && env.lookedTo >= end) continue

        const blocks = blocksByLine(tops.flatMap(({ tokens }) => tokens), lines)
        if (last === lineCount) return { first, blocks: blocks.slice(lead.length), lastRead: Infinity }
        const nextLine = lines[end].number
        return {
            first,
            blocks: blocks.slice(lead.length, end),
            lastRead: restart ? nextLine : last,
            nextLead: restart ? [] : leadInto(blocks[end], nextLine, textOf)
        }
    }
}
