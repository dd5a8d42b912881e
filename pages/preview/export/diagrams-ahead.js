import { createScope } from '../note/tex-scope'
import { drawingOf } from '../view/diagrams'

export const THEME = 'light'

// So few that an export which is given up leaves the worker little to finish.
const AHEAD = 10
const DIAGRAM_FENCE = /(```|~~~) ?mermaid/

// A formula in a label needs the macros above it, which are known only when its block is reached.
const canBeDrawnEarly = ({ type, content }) => type === 'diagram' && !content.includes('$$')

const sourcesIn = ({ tokens }) => tokens.filter(canBeDrawnEarly).map(({ content }) => content)

/** Mermaid takes longer to start than a chapter does to export, so an empty diagram starts it before the parsing. */
export function startMermaidFor(text) {
    if (DIAGRAM_FENCE.test(text)) drawingOf('', createScope(), THEME)
}

/** Keeps Mermaid's worker drawing a note's next diagrams while the page does the text. */
export function drawDiagramsAhead(note) {
    const waiting = [...new Set(note.blocks.flatMap(sourcesIn))].reverse()
    const started = new Map()
    const unfinished = new Set()

    function startMore() {
        while (started.size < AHEAD && waiting.length > 0) {
            const source = waiting.pop()
            const drawing = drawingOf(source, note.scopeAt(note.blocks[0]), THEME)
            unfinished.add(source)
            started.set(source, drawing.finally(() => unfinished.delete(source)))
        }
    }
    startMore()

    return {
        areIn: (block) => sourcesIn(block).length > 0,
        areReadyIn: (block) => !sourcesIn(block).some((source) => unfinished.has(source)),

        /** Takes a diagram's source and TeX scope, and gives its drawing. */
        drawingOf(source, scope) {
            const drawing = started.get(source) ?? drawingOf(source, scope, THEME)
            started.delete(source)
            startMore()
            return drawing
        }
    }
}
