import { history } from '@codemirror/commands'
import { indentUnit } from '@codemirror/language'
import { Compartment, EditorState } from '@codemirror/state'
import {
    EditorView, highlightActiveLineGutter, highlightSpecialChars, lineNumbers
} from '@codemirror/view'
import { SPACE } from '@/constants/tokens'
import { CODE_LANGUAGES, codeSupport } from './code-files'
import { commandSupport } from './commands'
import { checksSpelling, proseKeyboard } from './keyboard'
import { lineLayout } from './line-layout'
import { markdown } from './markdown'
import { pictureSpots } from './pictures'
import { foundRange } from './search'

const UNDO_STEPS = 1000

const parts = {
    language: new Compartment(),
    settings: new Compartment(),
    search: new Compartment()
}

/**
 * Takes NUL out of whatever is typed, pasted or dropped, since a file with one would not open
 * again. CodeMirror itself turns CR and CRLF into line breaks.
 */
const dropNul = EditorState.transactionFilter.of((transaction) => {
    const changes = []
    transaction.changes.iterChanges((_fromOld, _toOld, from, _to, inserted) => {
        for (const run of inserted.toString().matchAll(/\0+/g)) {
            changes.push({ from: from + run.index, to: from + run.index + run[0].length })
        }
    })
    return changes.length > 0 ? [transaction, { changes, sequential: true }] : transaction
})

function languageSupport(name, length) {
    if (name in CODE_LANGUAGES) return codeSupport(CODE_LANGUAGES[name], length)
    return [name === 'markdown' ? markdown : [], lineLayout, proseKeyboard]
}

const common = [
    lineNumbers(),
    highlightActiveLineGutter(),
    highlightSpecialChars(),
    history({ minDepth: UNDO_STEPS }),
    dropNul,
    foundRange,
    pictureSpots,
    commandSupport,
    EditorView.contentAttributes.of({ tabindex: '0' }),
    EditorView.scrollMargins.of(() => ({ bottom: SPACE.gutter }))
]

const forReading = [
    EditorState.readOnly.of(true),
    EditorView.editable.of(false),
    // In text that cannot be edited, CodeMirror follows the browser's selection even without focus,
    // so one that was left behind would take the place of a search's match.
    EditorView.domEventObservers({ blur: () => getSelection().removeAllRanges() })
]

/** A file whose first indented line starts with a tab goes on with tabs, as a Makefile must. */
const isIndentedWithTabs = (text) => /^(\t| {2})/m.exec(text)?.[1] === '\t'

export function createState({ text, language, readOnly = false, cursor }, extension = []) {
    return EditorState.create({
        doc: text,
        // The file may have shrunk since its cursor was stored.
        selection: { anchor: Math.min(cursor ?? 0, text.length) },
        extensions: [
            parts.language.of(languageSupport(language, text.length)),
            isIndentedWithTabs(text) ? indentUnit.of('\t') : [],
            parts.settings.of([]),
            parts.search.of([]),
            readOnly ? forReading : [],
            common,
            extension
        ]
    })
}

// Each of these gives the effect that changes one part of a state.

export function withLanguage(language, { doc }) {
    return parts.language.reconfigure(languageSupport(language, doc.length))
}

export const withSearch = (extension) => parts.search.reconfigure(extension)

export function withSettings({ tabWidth = 4, wrap, label, lens = [], spelling = false }) {
    return parts.settings.reconfigure([
        EditorState.tabSize.of(tabWidth),
        indentUnit.of(' '.repeat(tabWidth)),
        wrap ? EditorView.lineWrapping : [],
        checksSpelling.of(spelling),
        lens,
        EditorView.contentAttributes.of({ 'aria-label': label })
    ])
}
