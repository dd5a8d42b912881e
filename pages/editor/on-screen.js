// Colours and marks are worked out only for what is on screen, so a key costs the same in any file.
import { Decoration, ViewPlugin } from '@codemirror/view'
import { Tag, tagHighlighter, tags } from '@lezer/highlight'

/** Lines longer than this are left unparsed. */
export const LONG_LINE = 10_000

// With word wrap off, one screen can hold a whole book.
const MOST_PARSED = 100_000

export const mathTag = Tag.define()

/** Gives each kind of token its class in editor.css. */
export const tokenClasses = tagHighlighter(Object.entries({
    strong: [tags.heading, tags.strong],
    emphasis: [tags.emphasis],
    struck: [tags.strikethrough],
    quiet: [
        tags.processingInstruction, tags.contentSeparator, tags.labelName, tags.comment, tags.meta
    ],
    keyword: [tags.keyword, tags.tagName, tags.invalid, mathTag],
    string: [tags.string, tags.attributeValue, tags.regexp],
    number: [tags.number, tags.bool, tags.null, tags.atom, tags.color, tags.unit],
    name: [tags.propertyName, tags.className, tags.function(tags.variableName), tags.url]
}).map(([kind, tag]) => ({ tag, class: `token-${kind}` })))

export const mark = (className, from, to) => Decoration.mark({ class: className }).range(from, to)

/** The stretches of the viewport that hold no overlong line. */
export function parsableRanges(view) {
    const ranges = []
    let size = 0
    for (const { from, to, length } of view.viewportLineBlocks) {
        if (length > LONG_LINE) continue
        size += length
        if (size > MOST_PARSED) break
        const last = ranges.at(-1)
        if (last?.to === from - 1) last.to = to
        else ranges.push({ from, to })
    }
    return ranges
}

/** Runs `decorate(view)` when the text or the viewport changes, or `isStale(update)` says so. */
export function visibleMarks(decorate, isStale = () => false) {
    const create = (view) => ({
        marks: decorate(view),
        update(update) {
            const { docChanged, viewportChanged } = update
            if (docChanged || viewportChanged || isStale(update)) this.marks = decorate(view)
        }
    })
    return ViewPlugin.define(create, { decorations: (plugin) => plugin.marks })
}
