import { defaultKeymap, historyKeymap, redo, undo } from '@codemirror/commands'
import { EditorView, keymap } from '@codemirror/view'
import { completeNote, completeTex, completeTexWithFirst } from '../completion'
import { isMarkdown } from '../markdown'
import { nextMatch, previousMatch, replaceAll, replaceMatch } from '../search'
import { code, diagram, formula, leaveLiteralBlock, startDiagram } from './blocks'
import { caretPlacedBy, commandOf, formatting, inTurn } from './edits'
import { dropCodeIndent, indent, outdent } from './indenting'
import { heading, list, quote, task } from './line-marks'
import { link, linkOnPaste } from './links'
import { keepIndent, newLine } from './new-line'
import { deselectInBlock, deselectInRow, deselectInSpan, leaveFrontMatter } from './prose'
import { bold, italic, sparingBlocks, strikethrough } from './spans'
import { addColumn, addRow, leaveTable, nextCell, table } from './tables'
import { insertTex, nextSlot } from './tex'
import { finish, unfinishedMarks } from './unfinished'

const inBody = (...edits) => formatting(inTurn(leaveFrontMatter, ...edits))

/** Writes marks where they count: outside front matter, code, formulas and diagrams. */
const inProse = (...edits) => inBody(deselectInBlock, leaveLiteralBlock, dropCodeIndent, ...edits)

const withinLine = (edit) => inProse(deselectInSpan, sparingBlocks(edit))

const atLineStart = (edit) => inProse(deselectInRow, leaveTable, edit, dropCodeIndent)

/** A command that counts as typing, and so joins the keys around it in one undo step. */
const typing = (edit) => commandOf(edit, { userEvent: 'input.type' })

/** A symbol from the bar does all that the same key would, such as closing a bracket. */
function insertSymbol(view, text) {
    const { state } = view
    const { from, to } = state.selection.main
    const typed = () => state.update(state.replaceSelection(text), { userEvent: 'input.type', scrollIntoView: true })
    if (state.readOnly) return false
    const isHandled = state.facet(EditorView.inputHandler).some((handle) => handle(view, from, to, text, typed))
    if (!isHandled) view.dispatch(typed())
    return true
}

/** One for each of EDITOR_COMMAND. */
export const COMMANDS = {
    undo,
    redo,
    bold: withinLine(bold),
    italic: withinLine(italic),
    strikethrough: withinLine(strikethrough),
    link: withinLine(link),
    heading: atLineStart(heading),
    quote: atLineStart(quote),
    list: atLineStart(list),
    task: atLineStart(task),
    code: inBody(code),
    formula: inBody(formula),
    insertTex: typing(insertTex),
    nextSlot: typing(nextSlot),
    completeTex: typing(completeTex),
    completeNote: formatting(completeNote),
    diagram: inBody(deselectInRow, diagram),
    startDiagram: formatting(startDiagram),
    table: inBody(table),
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

const tab = (view) => {
    return [typing(completeTexWithFirst), COMMANDS.nextSlot, COMMANDS.nextCell, indent].some((command) => command(view))
}

const keys = keymap.of([
    { key: 'Enter', run: enter, shift: commandOf(keepIndent) },
    { key: 'Tab', run: tab, shift: outdent },
    // Left to itself, the browser would put its own <b> and <i> into the text.
    { key: 'Mod-b', run: COMMANDS.bold, preventDefault: true },
    { key: 'Mod-i', run: COMMANDS.italic, preventDefault: true },
    { key: 'Mod-Shift-z', run: redo, preventDefault: true },
    ...historyKeymap,
    ...defaultKeymap
])

const pasting = EditorView.domEventHandlers({
    paste: ({ clipboardData }, view) => formatting(linkOnPaste)(view, clipboardData?.getData('text/plain') ?? '')
})

/** What an editor needs for these commands, and their keys. */
export const commandSupport = [caretPlacedBy, unfinishedMarks, keys, pasting]
