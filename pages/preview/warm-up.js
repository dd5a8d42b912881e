import { ChangeSet } from '@codemirror/state'
import { createNote } from './note/note'
import { buildBlock, scopedWidgets } from './view/block-view'
import { createElement } from './view/dom'
import { updateFormula } from './view/formulas'
import { look } from './view/look'

const SAMPLE = [
    '# A',
    '- **b** *c* [d](e) `f` $g_1^2$',
    '| h |\n| - |\n| i |',
    '$$\n\\sum_{j=0}^k \\frac{\\alpha}{\\sqrt{l}} = \\left(m\\right)\n$$'
].join('\n\n')
const FONTS = ['1em KaTeX_Main', 'italic 1em KaTeX_Math', '1em KaTeX_Size2']

let isWarm = false

/**
 * The first run of the parser, KaTeX, the styles and each font is slow. This makes it before the
 * user asks for a note or a card. A page that is off the screen lays nothing out, and stays cold.
 */
export function warmUp() {
    if (isWarm) return
    for (const font of FONTS) document.fonts.load(font)
    const note = createNote('')
    note.edit(ChangeSet.of({ from: 0, insert: SAMPLE }, 0).toJSON())
    const unseen = createElement('div', 'measuring')
    for (const block of note.blocks) {
        const element = unseen.appendChild(buildBlock(note.render(block, look.phrases)))
        for (const { widget, source, scope } of scopedWidgets(element, () => note.scopeAt(block))) {
            updateFormula(widget, source, scope, false)
        }
    }
    isWarm = document.body.appendChild(unseen).offsetWidth > 0
    unseen.remove()
}
