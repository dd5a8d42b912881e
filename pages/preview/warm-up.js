import { createNote } from './note/note'
import { buildBlock, scopedWidgets } from './view/block-view'
import { updateFormula } from './view/formulas'

const SAMPLE = '# A\n\n- **b** [c](d) `e` $\\frac{x^2}{1}$\n'
const FIRST_FONTS = ['1em KaTeX_Main', 'italic 1em KaTeX_Math']

/** The first run of the parser, the sanitiser and KaTeX is slow. This makes it before the user asks for a note. */
export function warmUp(phrases) {
    const note = createNote(SAMPLE)
    for (const block of note.blocks) {
        const widgets = scopedWidgets(buildBlock(note.render(block, phrases)), () => note.scopeAt(block))
        for (const { widget, source, scope } of widgets) updateFormula(widget, source, scope, false)
    }
    for (const font of FIRST_FONTS) document.fonts.load(font)
}
