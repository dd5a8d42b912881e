// Gives one block its DOM, and changes only the parts of it that differ.
import morphdom from 'morphdom'
import { scopeAfter } from '../note/tex-scope'
import { updateDiagram } from './diagrams'
import { updateFormula } from './formulas'
import { look } from './look'
import { holdPictures, updatePicture } from './pictures'
import { toFragment } from './sanitize'

// A widget is an element that the view fills from a source: a formula's or diagram's text, or a picture's `img`.
const WIDGETS = '[data-widget]'
const FOLDED = 'details:not([open]) > :not(summary)'
const OUTER_LISTS_AND_QUOTES = ':is(ul, ol, blockquote):not([dir], :is([dir], li, blockquote) *)'
const sources = new WeakMap()

function takeSource(widget) {
    const image = widget.dataset.widget === 'picture' && widget.querySelector('img[data-src]')
    sources.set(widget, image || widget.textContent)
    widget.replaceChildren()
}

/** A rendered block as an element whose widgets are still empty. */
export function buildBlock(rendered) {
    const fragment = toFragment(rendered)
    holdPictures(fragment)
    // Bullets and quote bars go on the side where their text starts.
    for (const part of fragment.querySelectorAll(OUTER_LISTS_AND_QUOTES)) part.dir = 'auto'
    fragment.querySelectorAll(WIDGETS).forEach(takeSource)
    const element = document.createElement('div')
    element.className = 'block'
    element.append(fragment)
    return element
}

/**
 * The widgets of a built block, in order, each as `{ widget, kind, source, scope, scopeBelow }`.
 * `findScope()` gives the TeX scope at the block's start, and is called only if there is a widget.
 */
export function scopedWidgets(element, findScope) {
    let scopeBelow = null
    return [...element.querySelectorAll(WIDGETS)].filter((widget) => sources.has(widget)).map((widget) => {
        const [kind, source] = [widget.dataset.widget, sources.get(widget)]
        const scope = scopeBelow ?? findScope()
        scopeBelow = kind === 'formula' ? scopeAfter(scope, source, widget.classList.contains('display')) : scope
        return { widget, kind, source, scope, scopeBelow }
    })
}

function keepWidget(current, next) {
    const [source, nextSource] = [sources.get(current), sources.get(next)]
    if (!source.isEqualNode?.(nextSource)) sources.set(current, nextSource)
    if (next.dataset.line) current.dataset.line = next.dataset.line
    else delete current.dataset.line
}

/** Morphdom's hook. A widget is kept if it is to show the same kind of thing, and is never morphed. */
function shouldMorph(current, next) {
    if (!sources.has(current) && !sources.has(next)) return true
    if (current.className === next.className && typeof sources.get(current) === typeof sources.get(next)) keepWidget(current, next)
    else current.replaceWith(next)
    return false
}

/** Those in a closed `details` wait until it is opened. */
function fillWidgets(element, { note, place }, block) {
    let scope = null
    for (const widget of element.querySelectorAll(WIDGETS)) {
        const source = sources.get(widget)
        if (source === undefined) continue
        scope ??= note.scopeAt(block)
        const isFolded = widget.closest(FOLDED) !== null
        if (widget.dataset.widget === 'formula') scope = updateFormula(widget, source, scope, isFolded)
        else if (isFolded) continue
        else if (source instanceof Element) updatePicture(widget, source, place, scope)
        else if (widget.dataset.widget === 'diagram') updateDiagram(widget, source, scope)
    }
}

/** Keeps each `details` as the reader left it, through edits and after scrolling away. */
function restoreFolds(slot) {
    slot.element.querySelectorAll('details').forEach((details, index) => {
        const written = details.open
        details.open = slot.folds?.get(index) ?? written
        details.ontoggle = () => {
            slot.folds ??= new Map()
            if (details.open === written) slot.folds.delete(index)
            else slot.folds.set(index, details.open)
            // Makes the viewport update this block, which fills the widgets that have come into sight.
            slot.stamp = null
            details.dispatchEvent(new Event('load'))
        }
    })
}

/**
 * Brings `block.slot.element` up to date. `insert(element)` puts it in the page, where its widgets are then drawn.
 * A new `stamp` says that something outside the note has changed, such as the theme.
 */
export function updateBlock(shown, block, stamp, insert) {
    const { slot } = block
    const { crossReferences } = shown.note
    const isCurrent = slot.element && slot.block === block && slot.crossReferences === crossReferences && slot.stamp === stamp
    if (!isCurrent) {
        const rendered = shown.note.render(block, look.phrases)
        if (!slot.element || slot.html !== rendered.html) {
            const next = buildBlock(rendered)
            if (slot.element) morphdom(slot.element, next, { childrenOnly: true, getNodeKey: () => undefined, onBeforeElUpdated: shouldMorph })
            else slot.element = next
            restoreFolds(slot)
        }
        Object.assign(slot, { block, crossReferences, stamp, html: rendered.html })
    }
    insert(slot.element)
    if (!isCurrent) fillWidgets(slot.element, shown, block)
}

/** Takes a block's DOM away. Its height is remembered. */
export function dropBlock(slot) {
    slot.element.remove()
    Object.assign(slot, { element: null, block: null, crossReferences: null, html: null })
}
