import { isolateHistory } from '@codemirror/commands'
import { EditorSelection, Facet } from '@codemirror/state'
import { Decoration, EditorView } from '@codemirror/view'
import { LONG_LINE } from '../screen-tokens'
import { visibleMarks } from '../visible-marks'
import { Matcher } from './matcher'

const activeMatcher = Facet.define({ combine: (matchers) => matchers[0] ?? null })

const otherMatch = Decoration.mark({ class: 'match' })
const currentMatch = Decoration.mark({ class: 'match match-current' })

const isSelected = (match, { selection }) => match?.from === selection.main.from && match.to === selection.main.to

/** The browser lays out an overlong line again at each key, at a cost for each mark in it. */
const MOST_MARKS_IN_LONG_LINE = 60

function nearestToSelection({ selection }, matches) {
    const distance = ({ from }) => Math.abs(from - selection.main.from)
    return matches.sort((one, other) => distance(one) - distance(other)).slice(0, MOST_MARKS_IN_LONG_LINE)
}

function markMatches({ state, visibleRanges }) {
    const visible = visibleRanges.flatMap((range) => state.facet(activeMatcher).within(state.doc, range))
    const isInLongLine = ({ from }) => state.doc.lineAt(from).length > LONG_LINE
    const matches = [
        ...visible.filter((match) => !isInLongLine(match)),
        ...nearestToSelection(state, visible.filter(isInLongLine))
    ]
    const markOf = (match) => (isSelected(match, state) ? currentMatch : otherMatch).range(match.from, match.to)
    return Decoration.set(matches.map(markOf), true)
}

/** The extension that marks a query's matches and lets the functions below find them. */
export function searchFor({ query, caseSensitive }) {
    if (!query) return []
    return [
        activeMatcher.of(new Matcher({ query, caseSensitive })),
        visibleMarks(markMatches, (update) => update.selectionSet)
    ]
}

/** `current` counts from 1, and is 0 when the selection is not a match. */
export function countMatches(state) {
    const matcher = state.facet(activeMatcher)
    if (!matcher) return { current: 0, total: 0 }
    const { doc, selection } = state
    const total = matcher.count(doc)
    if (selection.main.empty) return { current: 0, total }
    const index = matcher.countBefore(doc, selection.main.from)
    return { current: isSelected(matcher.at(doc, index), state) ? index + 1 : 0, total }
}

/** A command that selects the first match from one end of the selection, or a neighbour of it, going round the ends. */
function selectMatch(end, step) {
    return ({ state, dispatch }) => {
        const matcher = state.facet(activeMatcher)
        const total = matcher?.count(state.doc)
        if (!total) return false
        const index = matcher.countBefore(state.doc, state.selection.main[end]) + step
        const { from, to } = matcher.at(state.doc, (index + total) % total)
        const selection = EditorSelection.range(from, to)
        const effects = EditorView.scrollIntoView(selection, { y: 'center' })
        dispatch(state.update({ selection, effects, userEvent: 'select.search' }))
        return true
    }
}

/** Stays on the selected match while the query grows. */
export const firstMatch = selectMatch('from', 0)
export const nextMatch = selectMatch('to', 0)
export const previousMatch = selectMatch('from', -1)

const ONE_STEP = { userEvent: 'replace', annotations: isolateHistory.of('full') }

/** Replaces the selected match and goes to the next. If none is selected, it only goes there. */
export function replaceMatch(target, replacement) {
    const { state } = target
    if (!state.readOnly && countMatches(state).current > 0) {
        target.dispatch(state.update(state.replaceSelection(replacement), ONE_STEP))
    }
    return nextMatch(target)
}

/** One change for each line's matches. It touches no line break, so that each keeps its ending. */
function changesByLine(doc, matches, replacement) {
    const changes = []
    let line = { to: -1 }
    for (const { from, to } of matches) {
        if (from > line.to) {
            line = doc.lineAt(from)
            changes.push({ from, to: from, insert: '' })
        }
        const change = changes.at(-1)
        change.insert += line.text.slice(change.to - line.from, from - line.from) + replacement
        change.to = to
    }
    return changes
}

export function replaceAll({ state, dispatch }, replacement) {
    const { doc } = state
    const matches = state.facet(activeMatcher)?.within(doc, { from: 0, to: doc.length }) ?? []
    if (state.readOnly || matches.length === 0) return false
    const changes = state.changes(changesByLine(doc, matches, replacement))
    const selection = { anchor: changes.mapPos(state.selection.main.from) }
    dispatch(state.update({ changes, selection }, ONE_STEP))
    return true
}
