// What the phone's keyboard may do to prose. On iOS, turning spelling on also curls quotes and
// joins dashes.
import { EditorState, Facet } from '@codemirror/state'
import { EditorView } from '@codemirror/view'
import { CONTEXT } from '@/editor/messages'
import { contextAt, isMarkdown } from './markdown'
import { caretLine } from './markdown/lines'

const CORRECTING = { autocorrect: 'on', autocapitalize: 'sentences' }
const DASH = /^[–—]/
/**
 * The start of a line that leaves the caret in inline code, a tag, a link's address, or a line of
 * dashes.
 */
const IN_MARKUP = /^[^`]*(?:`[^`]*`[^`]*)*`[^`]*$|<[!a-z/][^<>]*$|\]\([^()]*$|^[\s>|:-]*-$/i
const REACH = 500

export const checksSpelling = Facet.define({ combine: (values) => values[0] ?? false })

/** An edit beside a word that is being composed would end it, so such a word is never corrected. */
export function isPlainKey(transaction) {
    return transaction.isUserEvent('input.type') && !transaction.isUserEvent('input.type.compose')
}

export function isInNoteProse(state) {
    return [undefined, CONTEXT.table].includes(contextAt(state)?.kind)
}

/**
 * A plain text file may well be a script or a list of settings, so its quotes stay straight
 * throughout.
 */
function needsStraightMarks(state) {
    if (!isMarkdown(state) || !isInNoteProse(state)) return true
    const { head } = state.selection.main
    const before = state.sliceDoc(Math.max(caretLine(state).from, head - REACH), head)
    return IN_MARKUP.test(before) || !caretLine(state).isProse
}

function straighten(state, from, to, typed) {
    const hasJoinedHyphens = state.sliceDoc(from, to) === '-' && DASH.test(typed)
    const parted = hasJoinedHyphens ? typed.replace(DASH, '--') : typed
    return parted.replace(/[“”„«»]/g, '"').replace(/[‘’‚]/g, '\'')
}

const straightMarks = EditorState.transactionFilter.of((transaction) => {
    const { startState: state } = transaction
    if (!isPlainKey(transaction) || !state.facet(checksSpelling)) return transaction
    const changes = []
    transaction.changes.iterChanges((fromOld, toOld, from, to, inserted) => {
        const insert = straighten(state, fromOld, toOld, inserted.toString())
        if (insert !== inserted.toString()) changes.push({ from, to, insert })
    })
    if (changes.length === 0 || !needsStraightMarks(state)) return transaction
    return [transaction, { changes, sequential: true }]
})

const attributes = EditorView.contentAttributes.of(({ state }) => {
    if (!isInNoteProse(state)) return null
    return { ...isMarkdown(state) && CORRECTING, spellcheck: String(state.facet(checksSpelling)) }
})

/** For Markdown and plain text. Only Markdown turns autocorrect on. */
export const proseKeyboard = [attributes, straightMarks]
