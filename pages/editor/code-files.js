// HTML, CSS, JavaScript and JSON: their parsers, colours and indenting.
import { insertNewlineAndIndent } from '@codemirror/commands'
import { cssLanguage as css } from '@codemirror/lang-css'
import { htmlLanguage as html } from '@codemirror/lang-html'
import { javascriptLanguage as js } from '@codemirror/lang-javascript'
import { jsonLanguage as json } from '@codemirror/lang-json'
import { indentOnInput, syntaxHighlighting } from '@codemirror/language'
import { Compartment, EditorState, Prec } from '@codemirror/state'
import { Decoration, keymap } from '@codemirror/view'
import { highlightTree } from '@lezer/highlight'
import { closing } from './closers'
import { mark, parsableRanges, tokenClasses, visibleMarks } from './on-screen'

export const CODE_LANGUAGES = { html, css, js, json }

/** Above this many characters, parsing a file from its top would slow typing. */
const BIG_FILE = 200_000

/** These need the whole file's syntax tree. */
const bySyntax = [
    syntaxHighlighting(tokenClasses),
    indentOnInput(),
    Prec.high(keymap.of([{ key: 'Enter', run: insertNewlineAndIndent }]))
]

/** Quick in any file, but it can misread a comment or a script that starts above the screen. */
const screenHighlighting = ({ parser }) => visibleMarks((view) => {
    const marks = []
    for (const { from: start, to: end } of parsableRanges(view)) {
        const addMark = (from, to, name) => marks.push(mark(name, start + from, start + to))
        highlightTree(parser.parse(view.state.sliceDoc(start, end)), tokenClasses, addMark)
    }
    return Decoration.set(marks)
})

/** The extensions for a file of some length in one of CODE_LANGUAGES. */
export function codeSupport(language, length) {
    const parsing = new Compartment()
    const forBigFile = screenHighlighting(language)
    const onGrowingBig = EditorState.transactionExtender.of(({ newDoc }) => {
        return newDoc.length > BIG_FILE ? { effects: parsing.reconfigure(forBigFile) } : null
    })
    const forSmallFile = [language, bySyntax, onGrowingBig]
    return [closing(language), parsing.of(length > BIG_FILE ? forBigFile : forSmallFile)]
}
