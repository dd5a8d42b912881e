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

/** By the type of their tokens. A callout is a quote, a box or an admonition, by its marks. */
const CONTAINERS = new Map(Object.entries({
    blockquote: BLOCK.quote,
    list_item: BLOCK.item,
    footnote_reference: BLOCK.footnote,
    dl: BLOCK.terms,
    dd: BLOCK.definition,
    box: BLOCK.box,
    callout: BLOCK.box
}).flatMap(([name, kind]) => [[`${name}_open`, kind], [`${name}_close`, kind]]))

const CALLOUTS = { '>': BLOCK.quote, '!!!': BLOCK.admonition }

const LEAVES = new Map(Object.entries({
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
}))

const CONTAINER_MARKS = /^(?:[\s>]|(?:[-+*:]|\d+[.)])\s|\[\^[^\]]+\]:)*/

const STRETCH_LINES = 60
/** A stretch grows while a rule looks past its end. Twice is enough for an unclosed `:::`. */
const GROWTH = 6
/** The lines under a line can make it a heading, a table's header or a term. */
const LINES_AHEAD = 3
/** How far above a line its reading may start, where a guess will do. */
export const GUESS_LINES = 1000

/** Each line's innermost block. An empty line gets the container of the block above it. */
function blocksByLine(topBlocks, texts, numberOf) {
    const blocks = []
    const openings = []
    let open = null
    let lastOpen = null

    function add(kind, index, { type, markup, info }, isLeaf) {
        while (blocks.length < index) blocks.push(lastOpen)
        lastOpen = open
        const depth = openings.length
        return { kind, type, markup, info, isLeaf, parent: open, depth, firstLine: numberOf(index) }
    }

    function addLeaf(kind, [start, end], token) {
        const leaf = add(kind, start, token, true)
        while (blocks.length < end) blocks.push(leaf)
    }

    function enter(token) {
        const kind = CALLOUTS[token.markup] ?? CONTAINERS.get(token.type)
        // A footnote's token does not know its line.
        const start = token.map?.[0] ?? texts.findIndex((text, index) => {
            return index >= blocks.length && text.includes(`[^${token.meta.label}]:`)
        })
        open = lastOpen = add(kind, start, token, false)
        openings.push(token)
        const hasTitle = kind === BLOCK.box || kind === BLOCK.admonition
        if (hasTitle) addLeaf(BLOCK.title, [start, start + 1], token)
    }

    function leave(token) {
        if (open.kind === BLOCK.box) {
            const [, end] = openings.at(-1).map
            addLeaf(BLOCK.boxEnd, [end - 1, end], token)
            lastOpen = open.parent
        }
        openings.pop()
        open = open.parent
    }

    for (const { tokens } of topBlocks) {
        for (const token of tokens) {
            const { type, map, nesting } = token
            if (map && LEAVES.has(type)) addLeaf(LEAVES.get(type), map, token)
            else if (CONTAINERS.has(type) && nesting > 0) enter(token)
            else if (CONTAINERS.has(type)) leave(token)
        }
    }
    while (blocks.length < texts.length) blocks.push(lastOpen)
    return blocks
}

/**
 * The lines that bring the parser into a block again: the first of each block around it.
 * Of a container only the marks count, so what follows them gives way to an empty heading.
 */
function leadInto(innermost, nextLine, textsOf) {
    const lead = []
    for (let block = innermost; block; block = block.parent) {
        const { kind, firstLine: number, isLeaf } = block
        if (number >= (lead[0]?.number ?? nextLine)) continue
        const [text, below] = textsOf(number, number + 1)
        if (kind === BLOCK.table && number + 1 < nextLine) {
            lead.push({ number: number + 1, text: below })
        }
        const isWhole = isLeaf || kind === BLOCK.terms || kind === BLOCK.admonition
        lead.unshift({ number, text: isWhole ? text : `${CONTAINER_MARKS.exec(`${text} `)[0]}#` })
    }
    return lead
}

/**
 * The stretch after `previous`, or the note's first. It has the `blocks` of the lines from `first`
 * on, and holds for as long as no line down to `lastRead` changes. Lines count from 1, and
 * `textsOf(first, last)` gives those from one to another.
 */
export function readStretch(previous, lineCount, textsOf) {
    const first = previous ? previous.first + previous.blocks.length : 1
    const lead = previous?.nextLead ?? []
    const numberOf = (index) => lead[index]?.number ?? first + index - lead.length
    for (let size = STRETCH_LINES; ; size *= GROWTH) {
        const last = Math.min(lineCount, first + size)
        const texts = lead.map(({ text }) => text).concat(textsOf(first, last))
        // A comment is edited like any other text.
        const env = { readsComments: true }
        const topBlocks = parseBlocks(`${texts.join('\n')}\n`, first === 1, env)
        const restart = topBlocks.findLast(({ isRestart, line }) => isRestart && line > lead.length)
        const end = restart?.line ?? texts.length - LINES_AHEAD
        if (last < lineCount && !restart && env.lookedTo >= end) continue

        const blocks = blocksByLine(topBlocks, texts, numberOf)
        if (last === lineCount) {
            return { first, blocks: blocks.slice(lead.length), lastRead: Infinity }
        }
        return {
            first,
            blocks: blocks.slice(lead.length, end),
            lastRead: restart ? numberOf(end) : last,
            nextLead: restart ? [] : leadInto(blocks[end], numberOf(end), textsOf)
        }
    }
}

/**
 * An empty stretch from which to read on to a line, without reading what is above. It starts at a
 * subheading if one is near, as that is seldom within a fence or a container.
 */
export function guessStart(number, textsOf) {
    const top = number - GUESS_LINES
    const first = top + Math.max(0, textsOf(top, number).findIndex((text) => /^##+ /.test(text)))
    return { first, blocks: [], lastRead: first - 1 }
}
