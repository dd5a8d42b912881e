// Find and replace in the shown tab. The app has the search bar; the page counts and marks.
import { isolateHistory } from '@codemirror/commands'
import { RegExpCursor } from '@codemirror/search'
import { Annotation, EditorSelection, Facet, StateEffect, StateField } from '@codemirror/state'
import { Decoration, EditorView } from '@codemirror/view'
import { searchPattern } from '@/text/search-pattern'
import { LONG_LINE, visibleMarks } from './on-screen'

/** The browser lays out an overlong line again at each key, at a cost for each mark in it. */
const MOST_MARKS_IN_LONG_LINE = 60
const ONE_STEP = { userEvent: 'replace', annotations: isolateHistory.of('full') }

const otherMatch = Decoration.mark({ class: 'match' })
const currentMatch = Decoration.mark({ class: 'match match-current' })

/** The field of the search that is open: `{ matches, replaced }`. */
const openSearch = Facet.define()

const replacedAll = Annotation.define()

function searchOf(state) {
    const [field] = state.facet(openSearch)
    return field ? state.field(field) : { matches: Decoration.none, replaced: 0 }
}

/** Scans from just before an edit until the matches are the old ones again, or its line ends. */
function findAgain(matches, doc, { source, ignoreCase }, edited) {
    // The pattern spells out every form of a match, so none is longer.
    const near = Math.max(0, edited.from - source.length)
    const from = Math.min(near, matches.iter(near).from)
    let to = doc.lineAt(edited.to).to
    const add = []
    for (const match of new RegExpCursor(doc, source, { ignoreCase }, from, to)) {
        if (match.from > edited.to && matches.iter(match.to).from === match.from) {
            to = match.from
            break
        }
        add.push(otherMatch.range(match.from, match.to))
    }
    const filter = (start) => start < from || start >= to
    return matches.update({ filter, filterFrom: from, filterTo: to, add })
}

/** The extension that marks a query's matches and lets the functions below find them. */
export function searchFor({ query, caseSensitive }) {
    if (!query) return []
    const pattern = searchPattern({ query, caseSensitive })
    const field = StateField.define({
        create({ doc }) {
            const whole = { from: 0, to: doc.length }
            return { matches: findAgain(Decoration.none, doc, pattern, whole), replaced: 0 }
        },
        update(search, transaction) {
            const { changes, docChanged, newDoc, selection } = transaction
            if (!docChanged) return selection ? { ...search, replaced: 0 } : search
            const edited = { from: Infinity, to: 0 }
            changes.iterChangedRanges((_fromOld, _toOld, from, to) => {
                Object.assign(edited, { from: Math.min(edited.from, from), to })
            })
            const matches = findAgain(search.matches.map(changes), newDoc, pattern, edited)
            return { matches, replaced: transaction.annotation(replacedAll) ?? 0 }
        }
    })
    return [field, openSearch.of(field), visibleMarks(markMatches, (update) => update.selectionSet)]
}

/** The matches that touch a range, in order. */
function matchesIn(state, from = 0, to = state.doc.length) {
    const found = []
    const cursor = searchOf(state).matches.iter(from)
    for (; cursor.value && cursor.from <= to; cursor.next()) {
        found.push({ from: cursor.from, to: cursor.to })
    }
    return found
}

function isSelected(match, state) {
    const { from, to } = state.selection.main
    return match.from === from && match.to === to
}

function markMatches({ state, visibleRanges }) {
    const visible = visibleRanges.flatMap(({ from, to }) => matchesIn(state, from, to))
    const isInLongLine = ({ from }) => state.doc.lineAt(from).length > LONG_LINE
    const distance = ({ from }) => Math.abs(from - state.selection.main.from)
    const nearest = visible.filter(isInLongLine)
        .sort((one, other) => distance(one) - distance(other))
        .slice(0, MOST_MARKS_IN_LONG_LINE)
    const markOf = (match) => (isSelected(match, state) ? currentMatch : otherMatch)
    const marks = [...visible.filter((match) => !isInLongLine(match)), ...nearest]
        .map((match) => markOf(match).range(match.from, match.to))
    return Decoration.set(marks, true)
}

/**
 * `current` counts from 1, and is 0 when the selection is not a match. `replaced` is the count of
 * a Replace all, until the user goes on.
 */
export function countMatches(state) {
    const { matches, replaced } = searchOf(state)
    const { from, empty } = state.selection.main
    const soFar = empty ? [] : matchesIn(state, 0, from)
    const current = soFar.findLastIndex((match) => isSelected(match, state)) + 1
    return { current, total: matches.size, replaced }
}

/** A command that selects the match which `choose(matches, selection)` gives. */
function selectMatch(choose) {
    return ({ state, dispatch }) => {
        const match = choose(matchesIn(state), state.selection.main)
        if (!match) return false
        const selection = EditorSelection.range(match.from, match.to)
        const effects = EditorView.scrollIntoView(selection, { y: 'center' })
        dispatch(state.update({ selection, effects, userEvent: 'select.search' }))
        return true
    }
}

const firstFrom = (matches, position) => matches.find(({ from }) => from >= position) ?? matches[0]

/** Stays on the selected match while the query grows. */
export const firstMatch = selectMatch((matches, { from }) => firstFrom(matches, from))

export const nextMatch = selectMatch((matches, { to }) => firstFrom(matches, to))

export const previousMatch = selectMatch((matches, selection) => {
    return matches.findLast(({ from }) => from < selection.from) ?? matches.at(-1)
})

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
    const matches = matchesIn(state)
    if (state.readOnly || matches.length === 0) return false
    const changes = state.changes(changesByLine(state.doc, matches, replacement))
    const selection = { anchor: changes.mapPos(state.selection.main.from) }
    const annotations = replacedAll.of(matches.length)
    dispatch(state.update({ changes, selection, annotations }, ONE_STEP))
    return true
}

/** Marks a range as found, since a browser draws no selection in an editor that lacks the focus. */
export const markFound = StateEffect.define()

/** Shows that mark until the selection or the text changes. */
export const foundRange = StateField.define({
    create: () => Decoration.none,
    update(marks, { effects, selection, docChanged }) {
        const range = effects.find((effect) => effect.is(markFound))?.value
        if (range && !range.empty) return Decoration.set(currentMatch.range(range.from, range.to))
        return selection || docChanged ? Decoration.none : marks
    },
    provide: (field) => EditorView.decorations.from(field)
})
