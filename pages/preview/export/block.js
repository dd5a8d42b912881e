// One block of a note as its reader gets it: complete, unfolded, and with nothing hidden in it.
import { ID_PREFIX } from '../markdown/renderer'
import { buildBlock, scopedWidgets } from '../view/block-view'
import { drawingOf, showDrawing, showError } from '../view/diagrams'
import { updateFormula } from '../view/formulas'
import { look } from '../view/look'
import { inWorkshop } from './wide-parts'

export const THEME = 'light'

const TEX_COMMENT = /(\\[^])|%.*/g
const LEADS_TO_WEB = /^(https?:\/\/|mailto:|tel:)/i
// What the preview keeps for its own use, and the one address that a reader is not shown.
const DROPPED = ['data-line', 'data-widget', 'data-wiki', 'data-task', 'aria-busy', 'cite']
const BOX_LIMITS = ['height', 'max-height', 'min-width', 'overflow', '-webkit-line-clamp']

function fillFormula({ widget, source, scope }) {
    updateFormula(widget, source, scope, false)
    if (!source.includes('%')) return
    // The source is kept for screen readers, and shown if it is broken, but not its comments.
    const copy = widget.querySelector('annotation, .katex-error')
    copy.textContent = copy.textContent.replace(TEX_COMMENT, '$1')
    copy.removeAttribute('title')
}

async function fillDiagram({ widget, source, scope }) {
    const drawing = await drawingOf(source, scope, THEME)
    if (!drawing.svg) return showError(widget, drawing)
    // The formulas in its labels are placed by measuring, which needs it in the page.
    const marker = document.createComment('')
    widget.replaceWith(marker)
    await inWorkshop([widget], () => showDrawing(widget, drawing))
    marker.replaceWith(widget)
    const { width, height } = widget.querySelector('svg').viewBox.baseVal
    widget.style.setProperty('--shape', width / height)
}

/** Where a link leads in a file that stands alone, or null if that is nowhere. */
function targetOf(href, note) {
    const url = href.trim().replace(/^\/\//, 'https://')
    if (LEADS_TO_WEB.test(url)) return url
    if (!url.startsWith('#')) return null
    const anchor = note.findAnchor(url.slice(1))
    if (anchor) return `#${ID_PREFIX}${anchor.name}`
    return ['#', '#top'].includes(url) ? url : null
}

/** Points links within the note at their ids, and turns links to other files into plain text. */
function settleLinks(element, note) {
    for (const link of element.querySelectorAll('a')) {
        const attribute = ['href', 'xlink:href'].find((name) => link.hasAttribute(name))
        if (!attribute) continue
        const target = targetOf(link.getAttribute(attribute), note)
        if (target) link.setAttribute(attribute, target)
        // In a diagram a link also places what it holds, and in a note it may be a target itself.
        else if (link.matches('svg a, [id], [name]')) link.removeAttribute(attribute)
        else link.replaceWith(...link.childNodes)
    }
}

/** Paper does not scroll, so a box in the note's own HTML grows or wraps to show all it has. */
function openBox(box) {
    const { style } = box
    const scrolls = /auto|scroll/.test(style.overflowX + style.overflowY)
    // Otherwise it is a rule, a bar or a cropped picture.
    if (!scrolls && !box.textContent.trim() && !box.querySelector('.formula, .diagram')) return
    style.minHeight ||= style.height
    if (style.width || style.minWidth) style.maxWidth ||= '100%'
    for (const name of BOX_LIMITS) style.removeProperty(name)
    if (style.display === 'flex') style.flexWrap = 'wrap'
    // A table is shrunk to fit instead.
    if (box.closest('table')) return
    if (style.whiteSpace === 'nowrap') style.whiteSpace = 'normal'
    if (style.whiteSpace === 'pre') style.whiteSpace = 'pre-wrap'
}

function tidyForReader(element) {
    // A paragraph's `^name` is there for links to find.
    for (const anchor of element.querySelectorAll('a.block-id')) anchor.replaceChildren()
    for (const moving of element.querySelectorAll('marquee')) {
        moving.replaceWith(...moving.childNodes)
    }
    for (const fold of element.querySelectorAll('details')) {
        // Of those that share a name, only one can be open.
        fold.removeAttribute('name')
        fold.open = true
    }
    for (const part of element.querySelectorAll(DROPPED.map((name) => `[${name}]`).join())) {
        for (const name of DROPPED) part.removeAttribute(name)
    }
}

/** Yields null after each diagram or picture, since a block can hold many, and then the block. */
export async function* drawBlock(note, block, drawPicture) {
    const element = buildBlock(note.render(block, look.phrases))
    element.querySelector('.front-matter')?.remove()
    element.querySelectorAll('[style]:not(svg, svg *)').forEach(openBox)
    for (const each of scopedWidgets(element, () => note.scopeAt(block))) {
        if (each.kind === 'formula') fillFormula(each)
        if (each.kind === 'diagram') await fillDiagram(each)
        if (each.kind === 'picture') await drawPicture(each)
        if (each.kind !== 'formula') yield null
    }
    settleLinks(element, note)
    tidyForReader(element)
    yield element
}
