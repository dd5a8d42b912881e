// Gives one block its DOM, and changes only the parts of it that differ.
import morphdom from 'morphdom'
import { scopeAfter } from '../note/tex-scope'
import { updateDiagram } from './diagrams'
import { restoreFolds } from './folds'
import { drawInTurn, updateFormula } from './formulas'
import { markMissingLinks } from './links'
import { look } from './look'
import { unmarkMatches } from './match-marks'
import { markOwnBackgrounds } from './own-colours'
import { wrapPictures, updatePicture } from './pictures'
import { toFragment } from './sanitize'

// A widget is filled from a source: a formula's or a diagram's text, or a picture's `img`.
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
    wrapPictures(fragment)
    if (rendered.isRaw) markOwnBackgrounds(fragment)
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
    const widgets = [...element.querySelectorAll(WIDGETS)].filter((widget) => sources.has(widget))
    return widgets.map((widget) => {
        const [kind, source] = [widget.dataset.widget, sources.get(widget)]
        const scope = scopeBelow ?? findScope()
        const isDisplay = widget.classList.contains('display')
        scopeBelow = kind === 'formula' ? scopeAfter(scope, source, isDisplay) : scope
        return { widget, kind, source, scope, scopeBelow }
    })
}

function keepWidget(current, next) {
    const [source, nextSource] = [sources.get(current), sources.get(next)]
    if (!source.isEqualNode?.(nextSource)) sources.set(current, nextSource)
    if (next.dataset.line) current.dataset.line = next.dataset.line
    else delete current.dataset.line
}

/** Morphdom's hook. A widget is never morphed, but kept if it shows the same kind of thing. */
function shouldMorph(current, next) {
    if (!sources.has(current) && !sources.has(next)) return true
    const isSameKind = current.className === next.className
        && typeof sources.get(current) === typeof sources.get(next)
    if (isSameKind) keepWidget(current, next)
    else current.replaceWith(next)
    return false
}

const MORPHING = { childrenOnly: true, getNodeKey: () => undefined, onBeforeElUpdated: shouldMorph }

/** Those in a closed `details` wait until it is opened. */
function fillWidgets(element, { note, noteFolder }, block) {
    let scope = null
    for (const widget of element.querySelectorAll(WIDGETS)) {
        const source = sources.get(widget)
        if (source === undefined) continue
        scope ??= note.scopeAt(block)
        const isFolded = widget.closest(FOLDED) !== null
        const kind = widget.dataset.widget
        if (kind === 'formula') scope = updateFormula(widget, source, scope, isFolded, drawInTurn)
        else if (isFolded) continue
        else if (source instanceof Element) updatePicture(widget, source, noteFolder, scope)
        else if (kind === 'diagram') updateDiagram(widget, source, scope)
    }
}

function rebuild(slot, rendered) {
    const next = buildBlock(rendered)
    for (const box of next.querySelectorAll('input[data-task]')) box.disabled = false
    if (slot.element) morphdom(slot.element, next, MORPHING)
    else slot.element = next
    restoreFolds(slot)
}

/**
 * Brings `block.slot.element` up to date. `insert(element)` puts it in the page, where its widgets
 * are then drawn. A new `round` says that something outside the note has changed, such as the
 * theme.
 */
export function updateBlock(shown, block, round, insert) {
    const { slot } = block
    const { crossReferences } = shown.note
    const isSameBlock = slot.block === block && slot.crossReferences === crossReferences
    if (slot.element && isSameBlock && slot.round === round) return insert(slot.element)

    const rendered = shown.note.render(block, look.phrases)
    if (slot.element) unmarkMatches(slot.element)
    if (!slot.element || slot.html !== rendered.html) rebuild(slot, rendered)
    Object.assign(slot, { block, crossReferences, round, html: rendered.html })
    shown.markMatches(block)
    markMissingLinks(slot.element, shown.noteFolder)
    insert(slot.element)
    fillWidgets(slot.element, shown, block)
}

/** Takes a block's DOM away. Its height is remembered. */
export function dropBlock(slot) {
    slot.element.remove()
    Object.assign(slot, { element: null, block: null, crossReferences: null, html: null })
}
