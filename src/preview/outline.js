import { TO_PREVIEW } from './messages'

// A caret this near the top line is surely on the screen.
const NEAR = { lines: 25, characters: 800 }

/** The caret's line if the user can see it, or else the top one. `cursor` is null in Preview. */
export function lineInView(text, topLine, cursor) {
    const top = text.line(Math.min(Math.floor(topLine) + 1, text.lines))
    const end = Math.min(text.length, top.from + NEAR.characters)
    if (cursor === null || cursor < top.from || cursor > end) return topLine
    const caretLine = text.lineAt(cursor).number - 1
    return caretLine - topLine < NEAR.lines ? caretLine : topLine
}

/** The index of the heading that `line` is under, or -1. One that is all but at the top counts. */
export function headingAt(headings, line) {
    return headings.findLastIndex((heading) => heading.line <= line + 0.5)
}

/** Gives each heading its `depth` under the others, so that a skipped level adds no indent. */
export function withDepths(headings) {
    const above = []
    return headings.map((heading) => {
        while (above.at(-1) >= heading.level) above.pop()
        return { ...heading, depth: above.push(heading.level) - 1 }
    })
}

/** The `headings` of the note in front, and the index of the `current` one. */
export async function readOutline({ documents, editor, front, place, preview }) {
    const { tab: { id }, showsEditor } = front.getSnapshot()
    // The editor tells of its caret only once that is at rest.
    const [{ headings }] = await Promise.all([
        preview.request(TO_PREVIEW.outline, { id }),
        editor.collectBriefly()
    ])
    const cursor = showsEditor ? documents.positionOf(id).cursor : null
    const line = lineInView(documents.textOf(id), place.lineOf(id), cursor)
    return { headings: withDepths(headings), current: headingAt(headings, line) }
}
