// What the formatting bar offers, by the file's language and by what the caret is in. The most used
// come first. A key is `{ name, values, command, text }` and its face: an `icon`, a `sign` or, for
// a choice, a `caption`.
//
// A new button has one name in five places: a list below, EDITOR_COMMAND in messages.js, COMMANDS
// in pages/editor/commands/index.js, src/icons/glyphs.js, and `format` in the translations.
import { LANGUAGE } from '@/text'
import { DIAGRAM_STARTERS } from './diagram-starters'
import { CONTEXT, EDITOR_COMMAND } from './messages'

export const NO_CONTEXT = { kind: null, offersStarters: false, texChoices: [], noteQuery: null }

const button = (name) => ({ name, icon: name, command: EDITOR_COMMAND[name] })

function symbol(text) {
    const sign = text.trim()
    return { name: 'insert', values: { symbol: sign }, sign, command: EDITOR_COMMAND.insert, text }
}

const tex = (name, text, face) => ({ name, ...face, command: EDITOR_COMMAND.insertTex, text })

const choice = (caption, command, text) => {
    return { name: 'complete', values: { caption }, caption, command, text }
}

/** It opens the system's picker, and so has no command. */
export const PICTURE_KEY = { name: 'picture', icon: 'picture' }

const HIDE_KEYBOARD = { name: 'hideKeyboard', icon: 'hideKeyboard', command: EDITOR_COMMAND.blur }

const EDITING = ['undo', 'redo', 'indent', 'outdent'].map(button)

// The symbols that phone keyboards bury.
const CODE_SYMBOLS = [...'<>/="\'{}()[];:#`_|&\\'].map(symbol)

const PROSE = [
    ...['bold', 'formula', 'list', 'task', 'heading', 'code', 'link', 'numberedList'].map(button),
    PICTURE_KEY,
    ...['table', 'diagram', 'indent', 'outdent'].map(button),
    ...['italic', 'quote', 'strikethrough', 'redo'].map(button),
    ...['[[', ...'|\\^_{}'].map(symbol)
]

const FIRST_IN = {
    [CONTEXT.formula]: [
        symbol('\\'),
        symbol('^'),
        symbol('_'),
        tex('fraction', '\\frac{}{}', { icon: 'fraction' }),
        tex('braces', '{}', { sign: '{}' }),
        tex('root', '\\sqrt{}', { icon: 'root' }),
        tex('sum', '\\sum_{}^{}', { icon: 'sum' }),
        button('formula'),
        ...[...'=+&'].map(symbol)
    ],
    [CONTEXT.table]: ['addRow', 'addColumn', 'table'].map(button),
    [CONTEXT.diagram]: [button('diagram'), symbol(' --> '), ...[...'[]|{}():"'].map(symbol)],
    [CONTEXT.code]: [button('code'), ...EDITING, ...CODE_SYMBOLS]
}

/** The key that leads on through a formula or a table. */
const WAY_ON = { [CONTEXT.formula]: button('nextSlot'), [CONTEXT.table]: button('nextCell') }

const STARTERS = Object.keys(DIAGRAM_STARTERS).map((name) => {
    const command = EDITOR_COMMAND.startDiagram
    return { name: `starters.${name}`, isCaptioned: true, command, text: name }
})

const texChoice = ({ name, tex: text, symbol: sign }) => ({
    ...choice(`\\${name}`, EDITOR_COMMAND.completeTex, text),
    sign
})

const noteChoice = (name) => choice(name, EDITOR_COMMAND.completeNote, name)

export const idOf = ({ name, text = '' }) => `${name} ${text}`

const onceEach = (keys) => [...new Map(keys.map((key) => [idOf(key), key])).values()]

function scrollingKeys(language, { kind, offersStarters, texChoices }, noteNames) {
    if (language !== LANGUAGE.markdown) return [...EDITING, ...CODE_SYMBOLS]
    return onceEach([
        // It is pressed many times in a row, and each press may bring other keys.
        button('undo'),
        // A second backslash makes a line break, so its key stays in place.
        ...texChoices.length > 0 ? [symbol('\\'), ...texChoices.map(texChoice)] : [],
        ...noteNames.map(noteChoice),
        ...offersStarters ? [button('diagram'), ...STARTERS] : [],
        ...FIRST_IN[kind] ?? [],
        ...PROSE
    ])
}

/**
 * The `keys` that scroll, and the one that is `pinned` at the bar's end, if any.
 * `context` is the page's last message of that type, and `noteNames` are the answers to its
 * `noteQuery`.
 */
export function barKeys({ language, context, noteNames, hasKeyboard }) {
    const pinned = WAY_ON[context.kind] ?? (hasKeyboard ? HIDE_KEYBOARD : null)
    const keys = scrollingKeys(language, context, noteNames)
    return { keys: pinned === HIDE_KEYBOARD ? keys : [...keys, HIDE_KEYBOARD], pinned }
}
