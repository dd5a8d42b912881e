import { syntaxHighlighting } from '@codemirror/language'
import { Compartment, EditorState } from '@codemirror/state'
import { Decoration } from '@codemirror/view'
import { CODE_LANGUAGES } from './code-languages'
import { closing, indenting } from './code-typing'
import { proseKeyboard } from './keyboard'
import { lineLayout } from './line-layout'
import { markdown } from './markdown'
import { screenTokens } from './screen-tokens'
import { tokenClasses } from './token-classes'
import { visibleMarks } from './visible-marks'

/** Above this many characters, parsing a code file from its top would slow typing, so its tags do not close. */
const BIG_FILE = 200_000

const wholeFileHighlighting = syntaxHighlighting(tokenClasses)

/** Quick in any file, but it can misread a comment or a script that starts above the screen. */
function screenHighlighting({ parser }) {
    return visibleMarks((view) => {
        const parse = (from, to) => ({ tree: parser.parse(view.state.sliceDoc(from, to)), offset: from })
        return Decoration.set(screenTokens(view, parse))
    })
}

function code(language, length) {
    if (length > BIG_FILE) return screenHighlighting(language)
    const highlighting = new Compartment()
    const onGrowingBig = EditorState.transactionExtender.of(({ newDoc }) => {
        return newDoc.length > BIG_FILE ? { effects: highlighting.reconfigure(screenHighlighting(language)) } : null
    })
    return highlighting.of([language, wholeFileHighlighting, indenting, onGrowingBig])
}

/** The extensions for a text of some length in one of the spec's languages. */
export function languageSupport(name, length) {
    if (name === 'markdown') return [markdown, lineLayout, proseKeyboard]
    if (name in CODE_LANGUAGES) return [closing(CODE_LANGUAGES[name]), code(CODE_LANGUAGES[name], length)]
    return [lineLayout, proseKeyboard]
}
