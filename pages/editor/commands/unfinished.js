// While the user writes between marks, they may not count yet: `**word **`, `$x + $`, or an empty
// `****`. The page shows them so, but the app is only ever told the finished text. Saves, drafts,
// copies and the preview therefore agree, and none of them has to disturb the caret.
//
// Only a pair that a button has made, or that counted when the user began to type in it, is ever
// finished. The stars of `*.md and *.txt` are neither, and stay where they are typed.
import { invertedEffects } from '@codemirror/commands'
import { ChangeSet, EditorState, StateEffect, StateField } from '@codemirror/state'
import { EditorView } from '@codemirror/view'
import { isPlainKey } from '../keyboard'
import { contextAt, isMarkdown } from '../markdown'
import { EMPHASES, EMPHASIS_SIGNS, PAIR_SIGNS } from '../markdown/paired-marks'
import { nodeFinder } from '../markdown/syntax'
import { dropEmptyFormula } from './blocks'
import { isTyping, rewrite, wasWrittenTo } from './edits'
import {
    SPACED_LETTER, hasNoWords, insideOf, isInAddress, leaveSpansWhile, spansAround, textOf
} from './open-spans'

const PAIRS = [...EMPHASES, 'InlineMath', 'Link', 'Image']
/** The two characters around a caret that may be at a loose edge of a pair, or in an empty one. */
const AT_EDGE = new RegExp(`^[\\s${PAIR_SIGNS}[][${PAIR_SIGNS}\\]]$|^[${PAIR_SIGNS}]\\s$`)
const IN_ADDRESS = /\]\([^)\n]*$/
const LONGEST_ADDRESS = 500
const OPENING_MARKS = new RegExp(`^[${PAIR_SIGNS}[]*$`)
const MARKS_AFTER_PUNCTUATION = new RegExp(
    String.raw`([^\p{L}\p{M}\d])(?!\1)([${EMPHASIS_SIGNS}])\2*$`, 'u'
)
const LONGEST_ENDING = 4

/** The last character of each pair that the caret is in. */
function closingsAround(state) {
    const { main } = state.selection
    const nodes = isMarkdown(state) ? nodeFinder(state)(PAIRS, main) : []
    return nodes.filter(({ marks, to }) => marks[0].to <= main.from && main.to < to)
        .map(({ to }) => ({ from: to - 1, to, isNew: false }))
}

/** What a button has written behind the caret. */
function closingsMadeBy({ changes, newSelection }) {
    const { head } = newSelection.main
    const made = []
    changes.iterChangedRanges((_fromOld, _toOld, from, to) => {
        if (from <= head && head < to) made.push({ from: head, to, isNew: true })
    })
    return made
}

function moveClosings(closings, move) {
    return closings.map(({ from, to, isNew }) => ({ from: move(from, 1), to: move(to, -1), isNew }))
        .filter(({ from, to }) => from < to)
}

/** Its ranges count from the caret, so they hold whatever changes elsewhere before an undo. */
const restoreClosings = StateEffect.define()

/** The ranges in which the pairs that may be finished end. They go when the caret is moved. */
const ownClosings = StateField.define({
    create: () => [],
    update(before, transaction) {
        const { effects, changes, startState: state, newSelection } = transaction
        const restored = effects.findLast((effect) => effect.is(restoreClosings))
        const fromCaret = (at) => Math.min(newSelection.main.head + at, changes.newLength)
        if (restored) return moveClosings(restored.value, fromCaret)
        const isEvent = (name) => transaction.isUserEvent(name)
        if (!isEvent('input') && !isEvent('delete')) {
            return changes.empty && newSelection.eq(state.selection) ? before : []
        }
        const isFirstKey = !isTyping(state) || !state.selection.main.empty
        const found = isFirstKey ? closingsAround(state) : []
        const kept = moveClosings([...before, ...found], (at, side) => changes.mapPos(at, side))
        return isEvent('input.type') ? kept : [...kept, ...closingsMadeBy(transaction)]
    },
    provide: () => invertedEffects.of(({ docChanged, startState }) => {
        return docChanged ? [keepWriting(startState)] : []
    })
})

/** The effect for an edit elsewhere, after which the marks at the caret are still finished. */
export function keepWriting(state) {
    const { head } = state.selection.main
    return restoreClosings.of(moveClosings(state.field(ownClosings), (at) => at - head))
}

function closingsOf(state, pair) {
    return state.field(ownClosings).filter(({ from, to }) => from < pair.to && pair.to <= to)
}

const isNewPair = (state, pair) => closingsOf(state, pair).some(({ isNew }) => isNew)

/** Whether a reader would see a span's marks, or nothing at all, in place of its words. */
function isUnfinished(state, span) {
    if (closingsOf(state, span).length === 0) return false
    // Only a button's empty pair goes. Any other may be half of `**`, or a line to sign on.
    if (hasNoWords(state, span) && !span.isPicture) return isNewPair(state, span)
    // As in `$HOME and $PATH`, where the second dollar closes nothing.
    if (SPACED_LETTER.test(state.sliceDoc(span.to, span.to + 1))) return false
    const address = span.label && textOf(state, span.address).trim()
    // Its words are kept as a link while the user fetches the address.
    if (address === '') return false
    if (isInAddress(state, span) && /^www\./i.test(address)) return true
    const names = span.label ? ['Link', 'Image'] : [span.name]
    const parsed = nodeFinder(state)(names, insideOf(span))
    return !parsed.some(({ from, to }) => from === span.from && to === span.to)
}

const finishSpans = leaveSpansWhile((spans, state) => {
    return spans.some((span) => isUnfinished(state, span))
})

/** This is asked at every key, so plain prose is told without parsing. */
function mayBeUnfinished(state) {
    const { head } = state.selection.main
    return AT_EDGE.test(state.sliceDoc(head - 1, head + 1))
        || IN_ADDRESS.test(state.sliceDoc(Math.max(0, head - LONGEST_ADDRESS), head))
}

function findFinishing(state) {
    const isWriting = state.field(ownClosings).length > 0 && state.selection.main.empty
    if (!isWriting || !isMarkdown(state)) return null
    if (!mayBeUnfinished(state)) {
        const dropping = dropEmptyFormula(state)
        return dropping && isNewPair(state, contextAt(state)) ? dropping : null
    }
    // spansAround sees an empty pair only just after a key or a button, and so not after an undo.
    const edit = finishSpans(state.update({ userEvent: 'input.type' }).state)
    return edit && !state.changes(edit.changes).empty ? edit : null
}

const finishings = new WeakMap()

/** The edit that finishes the marks at the caret, or null if they are as they should be. */
function finishingOf(state) {
    if (!finishings.has(state)) finishings.set(state, findFinishing(state))
    return finishings.get(state)
}

const changesToFinish = (state) => state.changes(finishingOf(state)?.changes)

export const finishedText = (state) => changesToFinish(state).apply(state.doc)

export const finishedPosition = (state, position) => changesToFinish(state).mapPos(position)

/** What a transaction does to the finished text, which may be nothing. */
export function finishedChanges({ startState, state, changes }) {
    if (!finishingOf(startState) && !finishingOf(state)) return changes
    const before = finishedText(startState)
    const net = []
    changesToFinish(startState).invert(startState.doc)
        .compose(changes)
        .compose(changesToFinish(state))
        .iterChanges((from, to, _fromNew, _toNew, insert) => {
            if (!before.slice(from, to).eq(insert)) net.push({ from, to, insert })
        })
    return ChangeSet.of(net, before.length)
}

/** A command that makes the page show the finished text. */
export function finish({ state, dispatch }) {
    const edit = finishingOf(state)
    if (edit) dispatch(state.update(edit))
    return edit !== null
}

function finishOnLeaving(transaction) {
    const { startState: state, newSelection } = transaction
    const edit = !newSelection.eq(state.selection) && finishingOf(state)
    if (!edit) return transaction
    const changes = changesToFinish(state)
    return [transaction, { changes, selection: newSelection.map(changes, 1), sequential: true }]
}

/** A space that is typed into a button's empty pair goes before it. */
function keepSpaceOut({ startState: state, changes, newDoc, newSelection }) {
    const { head } = state.selection.main
    if (!state.field(ownClosings).some(({ from, isNew }) => isNew && from === head)) return null
    const typed = newDoc.sliceString(head, newSelection.main.head)
    if (typed[0] !== ' ' || changes.newLength !== changes.length + typed.length) return null
    const isEmptySoFar = (span) => {
        return isNewPair(state, span) && OPENING_MARKS.test(state.sliceDoc(span.from, head))
    }
    const outermost = spansAround(state).findLast(isEmptySoFar)
    if (!outermost) return null
    const space = /\S/.test(state.sliceDoc(outermost.from - 1, outermost.from)) ? ' ' : ''
    const written = space + state.sliceDoc(outermost.from, head) + typed.trimStart()
    return { ...rewrite({ from: outermost.from, to: head }, written), userEvent: 'input.type' }
}

/** Marks after punctuation do not close before a letter, and a dollar does not before a digit. */
function needsSpaceBefore(state, typed) {
    const { main } = state.selection
    const hasJustLeft = wasWrittenTo(state) && !isTyping(state) && main.empty && isMarkdown(state)
    if (!hasJustLeft) return false
    const before = state.sliceDoc(Math.max(0, main.head - LONGEST_ENDING), main.head)
    const wouldVoid = before.endsWith('$')
        ? /^\d/.test(typed)
        : MARKS_AFTER_PUNCTUATION.test(before) && SPACED_LETTER.test(typed)
    if (!wouldVoid) return false
    const spans = nodeFinder(state)([...EMPHASES, 'InlineMath'], main)
    return spans.some(({ marks, to }) => marks[1].from < main.head && main.head <= to)
}

function keepWordApart(transaction) {
    const { startState: state, newDoc, newSelection } = transaction
    const { head } = state.selection.main
    if (!needsSpaceBefore(state, newDoc.sliceString(head, newSelection.main.head))) return null
    return [transaction, { changes: { from: head, insert: ' ' }, sequential: true }]
}

/** A composed word gets its space before its first letter, while an edit cannot yet end it. */
const keepComposedWordApart = EditorView.domEventObservers({
    beforeinput({ inputType, data }, view) {
        const composed = inputType === 'insertCompositionText' && data
        if (!composed || !needsSpaceBefore(view.state, composed)) return
        view.dispatch(view.state.replaceSelection(' '), { userEvent: 'input.type' })
    }
})

const keepMarksValid = EditorState.transactionFilter.of((transaction) => {
    if (!transaction.docChanged) return finishOnLeaving(transaction)
    if (!isPlainKey(transaction)) return transaction
    return keepSpaceOut(transaction) ?? keepWordApart(transaction) ?? transaction
})

export const unfinishedMarks = [ownClosings, keepMarksValid, keepComposedWordApart]
