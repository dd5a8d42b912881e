import { drawingOf } from '../view/diagrams'

export const THEME = 'light'

// So few that an export which is given up leaves the worker little to finish.
const AHEAD = 10

// A formula in a label needs the macros above it, which are known only when its block is reached.
const canBeDrawnEarly = ({ type, content }) => type === 'diagram' && !content.includes('$$')

/**
 * Keeps Mermaid's worker drawing a note's next diagrams while the page does the text.
 * Gives the function that takes a diagram's source and TeX scope, and gives its drawing.
 */
export function drawDiagramsAhead(note) {
    const sources = note.blocks.flatMap(({ tokens }) => tokens.filter(canBeDrawnEarly)).map(({ content }) => content)
    const waiting = [...new Set(sources)].reverse()
    const started = new Map()

    function startMore() {
        while (started.size < AHEAD && waiting.length > 0) {
            const source = waiting.pop()
            started.set(source, drawingOf(source, note.scopeAt(note.blocks[0]), THEME))
        }
    }
    startMore()

    return (source, scope) => {
        const drawing = started.get(source) ?? drawingOf(source, scope, THEME)
        started.delete(source)
        startMore()
        return drawing
    }
}
