// In a code file, brackets, quotes and tags close. A closer is only added for a real opener, and
// it gives way to the one that the user goes on to type, on whichever line.
import { deleteBracketPair } from '@codemirror/autocomplete'
import { ensureSyntaxTree, language, matchBrackets } from '@codemirror/language'
import { MapMode, Prec, StateEffect, StateField } from '@codemirror/state'
import { EditorView, keymap } from '@codemirror/view'
import { LONG_LINE } from './on-screen'

const CLOSERS = { '(': ')', '[': ']', '{': '}', '"': '"', '\'': '\'', '`': '`' }
const QUOTE = /["'`]/
/** What may follow the caret for a pair to be added. */
const ROOM_FOR_PAIR = /^[\s)\]}:;,<>]?$/
/** The names of nodes, in any of the parsers. */
const QUOTED = /String|AttributeValue|PropertyName/
const WORDS = /String|AttributeValue|PropertyName|Comment|RegExp|Text|Escape/
/** The parsers do not know a regular expression or a comment until it has ended. */
const ENDINGS = ' ]/ */ -->'
const CLOSING_TAG = /<\/[^\s<>]+>$/
const REACH = 2000
const PARSE_MS = 100
const MOST_REMEMBERED = 100

/** A closer that was added for the user is `{ text, from, openedAt }`. */
function moveCloser({ text, from, openedAt }, changes) {
    const moved = changes.mapPos(from, 1, MapMode.TrackAfter)
    return moved === null ? undefined : { text, from: moved, openedAt: changes.mapPos(openedAt, 1) }
}

const addCloser = StateEffect.define({ map: moveCloser })

const addedClosers = StateField.define({
    create: () => [],
    update(closers, { changes, effects }) {
        const kept = closers.flatMap((closer) => moveCloser(closer, changes) ?? [])
        const added = effects.filter((effect) => effect.is(addCloser)).map(({ value }) => value)
        return [...kept, ...added].slice(-MOST_REMEMBERED)
    }
})

const endOf = ({ from, text }) => from + text.length

const isTag = ({ text }) => text.startsWith('</')

/** The added closers that follow a position with only spaces between them, nearest first. */
function closersAhead(state, position) {
    const from = position + state.sliceDoc(position, position + REACH).search(/\S|$/)
    const closer = state.field(addedClosers).find((added) => added.from === from)
    if (!closer || state.sliceDoc(from, endOf(closer)) !== closer.text) return []
    return [closer, ...closersAhead(state, endOf(closer))]
}

/** The token that `keys` would start in, as `{ name, from, to }`. */
function tokenOnTyping(state, parser, keys) {
    const { head } = state.selection.main
    const typed = state.update({ changes: { from: head, insert: keys + ENDINGS } }).state
    const whole = state.facet(language) && ensureSyntaxTree(typed, head + keys.length, PARSE_MS)
    // A big file has no tree, so its line is parsed alone.
    const line = typed.doc.lineAt(head)
    const tree = whole || parser.parse(line.length > LONG_LINE ? '' : line.text)
    const offset = whole ? 0 : line.from
    const { name, from, to } = tree.resolveInner(head - offset, 1)
    return { name, from: from + offset, to: to + offset }
}

/** Keeps one of two closers: the added one if both start their lines, since its indent is right. */
function typeOver(state, typedFrom, closer) {
    const [typedLine, addedLine] = [typedFrom, closer.from].map((at) => state.doc.lineAt(at))
    const startsLine = state.sliceDoc(typedLine.from, typedFrom).trim() === ''
    const from = startsLine ? typedLine.from : typedFrom
    const insert = (startsLine ? /^\s*/.exec(addedLine.text)[0] : '') + closer.text
    const changes = { from, to: endOf(closer), insert }
    return { changes, selection: { anchor: from + insert.length } }
}

function typeOverPair(state, parser, key) {
    const { head } = state.selection.main
    const [closer] = closersAhead(state, head)
    if (closer?.text !== key) return null
    const node = tokenOnTyping(state, parser, key)
    if (QUOTE.test(key)) {
        const endsString = QUOTED.test(node.name) && node.from < head && node.to === head + 1
        return endsString ? typeOver(state, head, closer) : null
    }
    const typed = state.update(state.replaceSelection(key)).state
    const isForInnerOpener = matchBrackets(typed, head + 1, -1)?.end?.from > closer.openedAt
    return isForInnerOpener || WORDS.test(node.name) ? null : typeOver(state, head, closer)
}

function isOpener(state, parser, key) {
    const { head } = state.selection.main
    if (!ROOM_FOR_PAIR.test(state.sliceDoc(head, head + 1))) return false
    const { name, from } = tokenOnTyping(state, parser, key + CLOSERS[key])
    return from === head && (QUOTE.test(key) ? QUOTED.test(name) : name === key)
}

function openPair(state, parser, key) {
    const { from, to, anchor, head, empty } = state.selection.main
    const text = CLOSERS[key]
    if (!text || (empty && !isOpener(state, parser, key))) return null
    return {
        changes: [{ from, insert: key }, { from: to, insert: text }],
        selection: { anchor: anchor + 1, head: head + 1 },
        effects: addCloser.of({ text, from: to + 1, openedAt: from })
    }
}

/** An end tag also ends the elements within it whose own are left out, as `</ul>` does an item. */
function typeOverTag(state) {
    const { head } = state.selection.main
    const { from, text: line } = state.doc.lineAt(head)
    const [typed] = CLOSING_TAG.exec(`${line.slice(0, head - from)}>`) ?? []
    const ahead = typed ? closersAhead(state, head).filter(isTag) : []
    const closer = ahead.find(({ text }) => text.toLowerCase() === typed.toLowerCase())
    return closer && typeOver(state, head + 1 - typed.length, closer)
}

function endTagOf(state, element) {
    const name = element?.firstChild?.getChild('TagName')
    return name && `</${state.sliceDoc(name.from, name.to)}>`
}

/** A new element may have taken the end tag of a parent with the same name. */
function isClosed(state, element) {
    const hasSameParent = endTagOf(state, element.parent) === endTagOf(state, element)
    const hasEnd = element.lastChild.name === 'CloseTag'
    return hasEnd && (!hasSameParent || isClosed(state, element.parent))
}

function isInside({ parent }, closer) {
    return parent !== null && (parent.from === closer.openedAt || isInside(parent, closer))
}

function openTag(state, parser) {
    const { head } = state.selection.main
    const endsTag = state.facet(language) && tokenOnTyping(state, parser, '>').name === 'EndTag'
    if (!endsTag || state.sliceDoc(head - 1, head) === '/') return null
    const typed = state.update(state.replaceSelection('>')).state
    const tag = ensureSyntaxTree(typed, typed.doc.length, PARSE_MS)?.resolveInner(head, 1).parent
    const text = tag?.name === 'OpenTag' && endTagOf(typed, tag.parent)
    if (!text) return null

    // A new item or paragraph ends the last, whose added end tag would now be a stray one.
    const isStray = (closer) => isTag(closer) && !isInside(tag.parent, closer)
    const stray = closersAhead(state, head).findLast(isStray)
    if (!stray && isClosed(typed, tag.parent)) return null
    return {
        changes: { from: head, to: stray ? endOf(stray) : head, insert: `>${text}` },
        selection: { anchor: head + 1 },
        effects: addCloser.of({ text, from: head + 1, openedAt: tag.from })
    }
}

function closeAsTyped(parser) {
    return EditorView.inputHandler.of((view, from, to, key) => {
        const { state } = view
        const { main } = state.selection
        if (view.composing || state.readOnly || from !== main.from || to !== main.to) return false
        const edit = key === '>'
            ? main.empty && (typeOverTag(state) ?? openTag(state, parser))
            : (main.empty && typeOverPair(state, parser, key)) || openPair(state, parser, key)
        if (!edit) return false
        view.dispatch(state.update(edit, { userEvent: 'input.type', scrollIntoView: true }))
        return true
    })
}

export const closing = ({ parser }) => [
    addedClosers,
    closeAsTyped(parser),
    Prec.high(keymap.of([{ key: 'Backspace', run: deleteBracketPair }]))
]
