// Where a note's fenced code lies: the one thing that cannot be told from the lines nearby.
import { RangeSet, RangeValue, StateField } from '@codemirror/state'

// A fence may follow indentation, quote marks and list markers.
const FENCE_LINE = /^((?:[ \t>]|[-+*] |\d{1,9}[.)] ){0,40})(`{3,}|~{3,})(.*)/

class Fence extends RangeValue {
    constructor({ marker, info }, isClosed) {
        super()
        this.marker = marker
        this.info = info
        this.isClosed = isClosed
        // An unclosed fence takes in whatever is typed at the end of the note.
        this.endSide = isClosed ? -1 : 1
    }
}

function readFenceLine(text) {
    const [, margin, marker, info] = FENCE_LINE.exec(text) ?? []
    if (!marker || (marker[0] === '`' && info.includes('`'))) return null
    return { margin, marker, info: info.trim() }
}

function closes(line, opening) {
    const isAligned = /^[ \t>]*$/.test(line.margin) && line.margin.length < opening.margin.length + 4
    return isAligned && line.info === '' && line.marker.startsWith(opening.marker)
}

/** Reads fences from the start of a line that is outside any, until `canStop` at another such line. */
function readFences(doc, start, canStop) {
    const found = []
    let opening = null
    let from = start
    for (const text of doc.iterLines(doc.lineAt(start).number)) {
        if (!opening && canStop(from)) break
        const line = readFenceLine(text)
        if (line && !opening) {
            opening = { ...line, from }
        } else if (line && closes(line, opening)) {
            found.push(new Fence(opening, true).range(opening.from, from + text.length))
            opening = null
        }
        from += text.length + 1
    }
    if (opening) found.push(new Fence(opening, false).range(opening.from, doc.length))
    return { found, end: from - 1 }
}

function hasFenceLine(doc, from, to) {
    const lines = doc.iterLines(doc.lineAt(from).number, doc.lineAt(to).number + 1)
    return [...lines].some((text) => FENCE_LINE.test(text))
}

const readAll = (doc) => RangeSet.of(readFences(doc, 0, () => false).found)

/** Moving each fence past each edit costs their product, so after a Replace all the note is read anew. */
const MOST_EDITS_FOLLOWED = 100

export const fences = StateField.define({
    create: ({ doc }) => readAll(doc),
    update(known, { changes, startState, newDoc }) {
        const edits = []
        changes.iterChangedRanges((fromOld, toOld, from, to) => edits.push({ fromOld, toOld, from, to }))
        if (edits.length > MOST_EDITS_FOLLOWED) return readAll(newDoc)
        const touchesFence = ({ fromOld, toOld, from, to }) => {
            return hasFenceLine(startState.doc, fromOld, toOld) || hasFenceLine(newDoc, from, to)
        }
        if (!edits.some(touchesFence)) return known.map(changes)

        // Below the edits, the first line that was outside a fence and still is starts the part that has not changed.
        const growth = newDoc.length - startState.doc.length
        const isUnchanged = (position) => position > edits.at(-1).to && !fenceAt(startState, position - growth)
        const start = fenceAt(startState, edits[0].from)?.from ?? newDoc.lineAt(edits[0].from).from
        const { found, end } = readFences(newDoc, start, isUnchanged)
        return known.map(changes).update({ filter: () => false, filterFrom: start, filterTo: end, add: found })
    }
})

/** The fenced block at a position, its fence lines included, as `{ from, to, marker, info, isClosed }`, or null. */
export function fenceAt(state, position) {
    let found = null
    state.field(fences).between(position, position, (from, to, { marker, info, isClosed }) => {
        found = { from, to, marker, info, isClosed }
    })
    return found
}

export const isMarkdown = (state) => state.field(fences, false) !== undefined
