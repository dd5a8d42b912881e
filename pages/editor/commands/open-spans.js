// A phone has no arrow keys. After Bold and some words, the caret is stuck before the closing
// marks. These edits take it out, and leave the marks in a form that renders.
import { isMarkdown } from '../markdown'
import { caretLine } from '../markdown/lines'
import { EMPHASES, LITERALS, PAIR_SIGNS } from '../markdown/paired-marks'
import { nodesOnTyping } from '../markdown/syntax'
import { LONG_LINE } from '../on-screen'
import { inTurn, moveTo, rewrite, wasWrittenTo } from './edits'

// The parser misses a link while a space stands in its address.
const LINK = /(!?\[)((?:[^[\]]|\[[^[\]]*\])*)\]\(((?:[^()]|\([^()]*\))*)\)/g
const HAS_TITLE_OR_BRACKETS = /^<|\s["'(]/
/** A letter of a script that has spaces between words. In the others, a pair may start anywhere. */
export const SPACED_LETTER = /^[\p{sc=Latn}\p{sc=Grek}\p{sc=Cyrl}\p{sc=Hebr}\p{sc=Arab}\d]/u
const ONLY_CLOSING_MARKS = new RegExp(`^[\\s${PAIR_SIGNS}}]*$`)

const isInRange = (position, { from, to }) => from <= position && position <= to

export const textOf = (state, { from, to }) => state.sliceDoc(from, to)

export const insideOf = ({ marks: [opening, closing] }) => ({ from: opening.to, to: closing.from })

export const hasNoWords = (state, span) => textOf(state, span.label ?? insideOf(span)).trim() === ''

/** The links and pictures in the caret's line, as spans with a `label` and an `address`. */
function linksInLine(state) {
    const line = caretLine(state)
    if (line.length > LONG_LINE) return []
    return [...line.text.matchAll(LINK)].map(({ index, 0: whole, 1: opener, 2: words }) => {
        const from = line.from + index
        const to = from + whole.length
        const label = { from: from + opener.length, to: from + opener.length + words.length }
        const address = { from: label.to + ']('.length, to: to - 1 }
        const marks = [{ from, to: label.from }, { from: address.to, to }]
        return { name: 'Link', isPicture: opener === '![', from, to, marks, label, address }
    })
}

function markedSpansAround(state, typed) {
    const { head } = state.selection.main
    // A caret that was put in the middle of `$$` or `**` is not in an empty pair.
    const isPair = (span) => {
        const isBeforeWord = SPACED_LETTER.test(state.sliceDoc(span.to, span.to + 1))
        return !hasNoWords(state, span) || (wasWrittenTo(state) && !isBeforeWord)
    }
    return nodesOnTyping(state, head, typed)
        .filter(({ name }) => EMPHASES.includes(name) || LITERALS.includes(name))
        .filter((span) => isInRange(head, insideOf(span)) && isPair(span))
}

const closingSize = (spans) => spans.reduce((size, span) => size + span.to - span.marks[1].from, 0)

/** The pairs of marks around the caret, innermost first, each as `{ name, from, to, marks }`. */
export function spansAround(state) {
    const { head, empty } = state.selection.main
    if (!empty || !isMarkdown(state) || !caretLine(state).isProse) return []
    // Half-written marks show only if a letter is imagined at the caret. Some need a space before
    // that letter and others none, so the try that finds more marks is taken.
    const [afterSpace, afterLetter] = [' x', 'x'].map((typed) => markedSpansAround(state, typed))
    const marked = closingSize(afterLetter) > closingSize(afterSpace) ? afterLetter : afterSpace
    const literal = marked.find(({ name }) => LITERALS.includes(name))
    const links = linksInLine(state)
        .filter((link) => isInRange(head, insideOf(link)))
        .filter((link) => !literal || link.from < literal.from)
    return [...marked, ...links].sort((inner, outer) => outer.from - inner.from)
}

/** A range's text in three parts: the spaces before, the words, and the spaces after. */
function splitSpaces(state, range) {
    const text = textOf(state, range)
    const start = text.trimEnd()
    const words = start.trimStart()
    return [start.slice(0, start.length - words.length), words, text.slice(start.length)]
}

function leaveLink(state, link) {
    const [before, words, afterWords] = splitSpaces(state, link.label)
    const [, typed, after] = splitSpaces(state, link.address)
    if (!typed) return rewrite(link, before + words + afterWords)
    const whole = wasWrittenTo(state) ? typed.replace(/^www\./i, 'https://$&') : typed
    const address = HAS_TITLE_OR_BRACKETS.test(whole) ? whole : whole.replaceAll(' ', '%20')
    const label = words || (link.isPicture ? '' : typed)
    const written = `${textOf(state, link.marks[0])}${label}](${address})`
    return rewrite(link, before + written + (after || afterWords))
}

function leavePair(state, span) {
    const [before, words, after] = splitSpaces(state, insideOf(span))
    const [opening, closing] = span.marks
    if (!words) return rewrite(span, after)
    // Code may need its spaces, to keep a backtick apart from the marks.
    if (span.name === 'InlineCode' && opening.to - opening.from > 1) return moveTo(span.to)
    const changes = [
        { from: span.from, insert: before },
        { from: opening.to, to: opening.to + before.length },
        { from: closing.from - after.length, to: closing.from },
        { from: span.to, insert: after }
    ]
    return { changes, ...moveTo(span.to) }
}

/** Steps past a span's end. Spaces just inside it move out, and an empty span goes. */
export function leaveSpan(state, span) {
    const edit = span.name === 'Link' ? leaveLink(state, span) : leavePair(state, span)
    return edit.changes?.insert === textOf(state, span) ? moveTo(span.to) : edit
}

/** An edit that leaves spans from the inside out, for as long as `mustLeave(spans, state)`. */
export function leaveSpansWhile(mustLeave) {
    // Each turn must find fewer spans than the last, or odd marks could make it loop.
    const leaveAtMost = (count) => (state) => {
        const spans = spansAround(state)
        if (spans.length === 0 || spans.length > count || !mustLeave(spans, state)) return null
        return inTurn(() => leaveSpan(state, spans[0]), leaveAtMost(spans.length - 1))(state)
    }
    return leaveAtMost(Infinity)
}

export const leaveSpans = leaveSpansWhile(() => true)

export const isInAddress = (state, span) => state.selection.main.head > span.label?.to

/** Leaves the spans in which new marks would be taken as they are written. */
export const leaveLiterals = leaveSpansWhile((spans, state) => {
    return spans.some((span) => LITERALS.includes(span.name) || isInAddress(state, span))
})

/** Whether only spaces and closing marks stand between the caret and a span's end. */
export function isAtEndOf(state, span) {
    return ONLY_CLOSING_MARKS.test(state.sliceDoc(state.selection.main.head, span.marks[1].from))
}
