import { defaultKeymap, historyKeymap, redo, undo } from '@codemirror/commands'
import { EditorView, keymap } from '@codemirror/view'
import { completeNote, completeTex, completeTexWithFirst } from '../completion'
import { isMarkdown } from '../markdown'
import { nextMatch, previousMatch, replaceAll, replaceMatch } from '../search'
import { goToPlainLine, goToProse, leaveCalloutTitle } from './block-edges'
import { code, diagram, formula, startDiagram } from './blocks'
import { caretPlacedBy, commandOf, formatting, inTurn } from './edits'
import { indent, outdent } from './indenting'
import { heading, quote } from './line-marks'
import { link, linkOnPaste } from './links'
import { list, numberedList, task } from './lists'
import { dropDeepIndent } from './neighbours'
import { keepIndent, newLine } from './new-line'
import { bold, italic, onWords, strikethrough } from './spans'
import { addColumn, addRow, nextCell, pasteInCell, table } from './tables'
import { insertTex, nextSlot } from './tex'
import { finish, unfinishedMarks } from './unfinished'

const withinLine = (edit) => formatting(inTurn(goToProse, onWords(edit)))

const atLineStart = (...edits) => formatting(inTurn(goToPlainLine, dropDeepIndent, ...edits))

/** A command that counts as typing, and so joins the keys around it in one undo step. */
const typing = (edit) => commandOf(edit, { userEvent: 'input.type' })

/** A symbol from the bar does all that the same key would, such as closing a bracket. */
function insertSymbol(view, text) {
    const { state } = view
    const { from, to } = state.selection.main
    const asKey = { userEvent: 'input.type', scrollIntoView: true }
    const typed = () => state.update(state.replaceSelection(text), asKey)
    if (state.readOnly) return false
    const handles = (handler) => handler(view, from, to, text, typed)
    if (!state.facet(EditorView.inputHandler).some(handles)) view.dispatch(typed())
    return true
}

/** One for each of EDITOR_COMMAND. src/editor/bar-keys.js says how to add a key. */
export const COMMANDS = {
    undo,
    redo,
    bold: withinLine(bold),
    italic: withinLine(italic),
    strikethrough: withinLine(strikethrough),
    link: withinLine(link),
    heading: atLineStart(leaveCalloutTitle, heading),
    quote: atLineStart(quote),
    list: atLineStart(leaveCalloutTitle, list),
    numberedList: atLineStart(leaveCalloutTitle, numberedList),
    task: atLineStart(leaveCalloutTitle, task),
    code: formatting(code),
    formula: formatting(formula),
    insertTex: typing(insertTex),
    nextSlot: typing(nextSlot),
    completeTex: typing(completeTex),
    completeNote: formatting(completeNote),
    diagram: formatting(diagram),
    startDiagram: formatting(startDiagram),
    table: formatting(table),
    nextCell: formatting(nextCell),
    addRow: formatting(addRow),
    addColumn: formatting(addColumn),
    indent,
    outdent,
    insert: insertSymbol,
    nextMatch,
    previousMatch,
    replaceMatch,
    replaceAll,
    focus: () => true,
    blur(view) {
        finish(view)
        view.contentDOM.blur()
    }
}

export const enter = commandOf((state) => (isMarkdown(state) ? newLine(state) : keepIndent(state)))

const TAB_COMMANDS = [typing(completeTexWithFirst), COMMANDS.nextSlot, COMMANDS.nextCell, indent]

const keys = keymap.of([
    { key: 'Enter', run: enter, shift: commandOf(keepIndent) },
    { key: 'Tab', run: (view) => TAB_COMMANDS.some((command) => command(view)), shift: outdent },
    // Left to itself, the browser would put its own <b> and <i> into the text.
    { key: 'Mod-b', run: COMMANDS.bold, preventDefault: true },
    { key: 'Mod-i', run: COMMANDS.italic, preventDefault: true },
    { key: 'Mod-Shift-z', run: redo, preventDefault: true },
    ...historyKeymap,
    ...defaultKeymap
])

export const pasteText = formatting((state, text) => {
    return linkOnPaste(state, text) ?? pasteInCell(state, text)
})

const pasting = EditorView.domEventHandlers({
    paste: ({ clipboardData }, view) => pasteText(view, clipboardData?.getData('text/plain') ?? '')
})

/** What an editor needs for these commands, and their keys. */
export const commandSupport = [caretPlacedBy, unfinishedMarks, keys, pasting]
