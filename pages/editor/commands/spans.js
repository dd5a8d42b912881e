// Bold, italic, strikethrough, inline code and formulas: marks around the text of each selected
// line.
import { EditorSelection } from '@codemirror/state'
import { caretLine, selectedLines } from '../markdown/lines'
import { EMPHASES, EMPHASIS_SIGNS, LITERALS, PAIRED_MARKS } from '../markdown/paired-marks'
import { nodeFinder } from '../markdown/syntax'
import { inTurn, isTyping, moveTo, rewrite } from './edits'
import {
    isAtEndOf, leaveLiterals, leaveSpan, leaveSpansWhile, spansAround, textOf
} from './open-spans'

const MARKED = [...EMPHASES, ...LITERALS, 'Link', 'Image', 'Autolink']
const ONLY_MARKS = new RegExp(`^[${EMPHASIS_SIGNS}]+$`)

// Where no spaces part the words, a run of letters is a whole clause.
const UNSPACED = ['Han', 'Hiragana', 'Katakana', 'Thai', 'Lao', 'Khmer', 'Myanmar']
    .map((script) => String.raw`\p{scx=${script}}`).join('')
const LETTERS = String.raw`(?:(?![${UNSPACED}])[\p{L}\p{N}_\\]\p{M}*)+`
const BARE_ADDRESS = String.raw`(?:https?://|mailto:|www\.)[^\s<>]*[^\s<>.,;:!?'"*_~|)\]\x60]`
const FOOTNOTE_OR_TAG = String.raw`\[\^[^\s\]]+\]|</?[a-z][^<>]*>`
// As in `don't`, `3.14` and `x^2`.
const JOINED_LETTERS = `${LETTERS}(?:[-'’ʼ./^=+]${LETTERS})*`
const WORD = new RegExp(`${FOOTNOTE_OR_TAG}|${BARE_ADDRESS}|${JOINED_LETTERS}`, 'giu')
const WORD_REACH = 2000

/** The selected part of a range, less the spaces that would void an emphasis. */
function selectedPart(state, range) {
    const { main } = state.selection
    const from = Math.max(main.from, range.from)
    const text = state.sliceDoc(from, Math.max(from, Math.min(main.to, range.to)))
    return { from: from + text.length - text.trimStart().length, to: from + text.trimEnd().length }
}

function selectedProse(state) {
    return selectedLines(state).flatMap((line) => line.prose)
        .map((range) => selectedPart(state, range))
        .filter(({ from, to }) => from < to)
}

/** A selection within code or a formula becomes a caret, which can then be taken out. */
function deselectInLiteral(state) {
    const { from, to, empty } = state.selection.main
    const spans = empty ? [] : spansAround(state.update(moveTo(to), { filter: false }).state)
    const literal = spans.find(({ name }) => LITERALS.includes(name))
    return literal?.marks[0].to <= from ? moveTo(to) : null
}

/** Makes an edit of words do nothing while only whole blocks of code or TeX are selected. */
export const onWords = (edit) => inTurn(deselectInLiteral, (state) => {
    const hasSelectedText = /\S/.test(textOf(state, state.selection.main))
    return hasSelectedText && selectedProse(state).length === 0 ? null : edit(state)
})

/** The marked text that ends at the caret, or else the caret's word, or else the caret. */
function targetAtCaret(state) {
    const { head } = state.selection.main
    const { from: first, to: last } = caretLine(state).proseAt(head) ?? { from: head, to: head }
    const caret = { from: head, to: head }
    const ending = nodeFinder(state)(MARKED, caret).find(({ to }) => to === head)
    if (ending) return ending
    const start = Math.max(first, head - WORD_REACH)
    const words = [...state.sliceDoc(start, Math.min(last, head + WORD_REACH)).matchAll(WORD)]
        .map(({ index, 0: word }) => ({ from: start + index, to: start + index + word.length }))
    return words.find(({ from, to }) => from <= head && head <= to) ?? caret
}

/**
 * What a command acts on: the selected text line by line, or what is at the caret.
 * Each has the node of this name that it is `inside`, if any, and those that it `touches`.
 */
export function findTargets(state, nodeName) {
    const selected = selectedProse(state)
    const targets = selected.length > 0 ? selected : [targetAtCaret(state)]
    const find = nodeFinder(state)
    const hasOnlyMarks = (from, to) => from >= to || ONLY_MARKS.test(state.sliceDoc(from, to))
    return targets.map((target) => {
        const touches = find([nodeName], target)
        const inside = touches.find(({ from, to }) => {
            return hasOnlyMarks(target.from, from) && hasOnlyMarks(to, target.to)
        })
        return { ...target, inside, touches }
    })
}

/**
 * Puts marks around ranges. The selection stays on the text between them, and a caret at its end
 * goes on.
 */
export function wrap(state, ranges, before, after, removals = []) {
    const marksAround = ({ from, to }) => [{ from, insert: before }, { from: to, insert: after }]
    const changes = state.changes([ranges.map(marksAround), removals])
    const { head, empty } = state.selection.main
    const [first, last] = [ranges[0], ranges.at(-1)]
    const start = first.from + before.length
    const end = changes.mapPos(last.to, 1)
    if (first.from === first.to) return { changes, ...moveTo(start) }
    if (!empty) return { changes, selection: EditorSelection.range(start, end - after.length) }
    return { changes, ...moveTo(head === last.to ? end : Math.max(start, changes.mapPos(head))) }
}

/**
 * The marks right beside a range, which the parser misses where they do not count: around nothing,
 * or in code. `***` is both `*` and `**`.
 */
function marksBeside(state, { from, to }, mark) {
    const hasRun = (size) => {
        const run = mark[0].repeat(size)
        return from >= size && state.sliceDoc(from - size, from) === run
            && state.sliceDoc(to, to + size) === run
    }
    if (![mark.length, 3].includes([3, 2, 1].find(hasRun))) return null
    return [{ from: from - mark.length, to: from }, { from: to, to: to + mark.length }]
}

/** A pair that runs over two lines is found twice, and changes that overlap are slow. */
const onceEach = (ranges) => [...new Map(ranges.map((range) => [range.from, range])).values()]

/** A target that has grown to take in the nodes that it touches. */
function widen({ from, to, touches }) {
    if (touches.length === 0) return { from, to }
    return { from: Math.min(from, touches[0].from), to: Math.max(to, touches.at(-1).to) }
}

/** A new, empty pair of marks, a space after the caret. */
export function startApart(state, opening, closing) {
    return rewrite(state.selection.main, ` ${opening}`, closing)
}

/**
 * The marks go if every target has them. Otherwise the others get them, in place of any that they
 * hold in part.
 */
function toggleMarks(state, nodeName, mark) {
    const targets = findTargets(state, nodeName)
    const marksOf = (target) => {
        return (!target.name && marksBeside(state, target, mark)) || target.inside?.marks
    }
    const unmarked = targets.filter((target) => !marksOf(target))
    if (unmarked.length === 0) return { changes: onceEach(targets.flatMap(marksOf)) }
    // As code or a formula, marked text would show its marks.
    if (LITERALS.includes(nodeName) && unmarked[0].name) return startApart(state, mark, mark)
    const innerMarks = unmarked.flatMap(({ touches }) => touches.flatMap((node) => node.marks))
    return wrap(state, unmarked.map(widen), mark, mark, onceEach(innerMarks))
}

/**
 * In `***text***` either pair can be taken as the inner one. This gives the outer pair in the
 * inner's place.
 */
function asInnerPair(state, inner, outer) {
    const [opening, closing] = outer.marks
    const isOneRun = opening.to === inner.from && inner.to === closing.from
        && /^\*+$/.test(textOf(state, opening) + textOf(state, inner.marks[0]))
    if (!isOneRun) return null
    const size = opening.to - opening.from
    const [start, end] = [inner.marks[0].to, inner.marks[1].from]
    const marks = [{ from: start - size, to: start }, { from: end, to: end + size }]
    return { name: outer.name, from: start - size, to: end + size, marks }
}

/**
 * Inside its own marks, a button steps out of them, unless the caret was put in their middle to
 * remove them.
 */
function pressInside(state, spans, span) {
    if (!isTyping(state) && !isAtEndOf(state, span)) return { changes: span.marks }
    const swapped = spans[1] === span && asInnerPair(state, spans[0], span)
    if (swapped) return leaveSpan(state, swapped)
    return leaveSpansWhile((left) => left.some(({ name }) => name === span.name))(state)
}

/**
 * Takes the caret of `***text**‸*` back to the end of the text, which is what the next button is
 * meant for.
 */
function backToText(state) {
    const { head } = state.selection.main
    const [stars] = /(?<=[^\s*])\*+$/.exec(state.sliceDoc(caretLine(state).from, head)) ?? []
    const [span] = stars ? spansAround(state) : []
    const isInRun = span?.marks[1].from === head && span.marks[0].to < head
        && state.sliceDoc(head, head + 1) === '*'
    return isInRun ? moveTo(head - stars.length) : null
}

function toggleSpan(nodeName) {
    const mark = PAIRED_MARKS[nodeName]
    return (state) => {
        const spans = spansAround(state)
        const own = spans.find(({ name }) => name === nodeName)
        if (own) return pressInside(state, spans, own)
        const toggle = (outside) => toggleMarks(outside, nodeName, mark)
        return inTurn(leaveLiterals, backToText, toggle)(state)
    }
}

export const bold = toggleSpan('StrongEmphasis')
export const italic = toggleSpan('Emphasis')
export const strikethrough = toggleSpan('Strikethrough')
export const inlineCode = toggleSpan('InlineCode')
export const inlineFormula = toggleSpan('InlineMath')
