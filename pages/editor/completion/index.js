// Finishing a TeX command after `\`, and a note's name after `[[`. The bar shows the choices.
import { isTyping, rewrite } from '../commands/edits'
import { isInFormula, writeTex } from '../commands/tex'
import { isInNoteProse } from '../keyboard'
import { isMarkdown } from '../markdown'
import { caretLine } from '../markdown/lines'
import { commandsStartingWith } from './tex-commands'

const REACH = 200
// `\\` is a line break, and starts no command.
const TEX_START = /(?<=(?<!\\)(?:\\\\)*\\)(?:begin\{[a-z]*|[a-zA-Z]*)$/
// As in the preview, `[[ -f x` and `rows[[1` start no link.
const NAME_START = /(?<=(?<![[\w)])\[\[)(?![\s:])[^[\]|#]*$/
const NAME_END = /^[^[\]|#]*(?=\]\]|[|#][^[\]]*\]\])/

/**
 * The text before the caret that matches a pattern, with its range, while the user is typing it.
 */
function beingTyped(state, pattern) {
    const { head, empty } = state.selection.main
    if (!empty || !isMarkdown(state) || !isTyping(state)) return null
    const before = state.sliceDoc(Math.max(caretLine(state).from, head - REACH), head)
    const [text] = pattern.exec(before) ?? []
    return text === undefined ? null : { text, from: head - text.length, to: head }
}

const typedCommand = (state) => (isInFormula(state) ? beingTyped(state, TEX_START) : null)

const typedName = (state) => (isInNoteProse(state) ? beingTyped(state, NAME_START) : null)

/** The TeX commands that the caret may be at the start of, best first. */
export function texChoices(state) {
    const typed = typedCommand(state)
    return typed ? commandsStartingWith(state.doc, typed.text) : []
}

/** What has been typed of a note's name, or null if none is being typed. */
export const noteQuery = (state) => typedName(state)?.text ?? null

export function completeTex(state, tex) {
    const typed = typedCommand(state)
    if (!typed) return null
    // Without the space, the next letter would become part of the command's name.
    const spaced = /[a-z]$/i.test(tex) ? `${tex} ` : tex
    return writeTex({ from: typed.from - '\\'.length, to: typed.to }, spaced)
}

export function completeTexWithFirst(state) {
    const [first] = texChoices(state)
    return first ? completeTex(state, first.tex) : null
}

/** Writes a whole name, and steps behind the link's end, which it adds if there is none. */
export function completeNote(state, name) {
    const typed = typedName(state)
    if (!typed) return null
    const ahead = state.sliceDoc(typed.to, Math.min(caretLine(state).to, typed.to + REACH))
    const [rest] = NAME_END.exec(ahead) ?? []
    if (rest === undefined) return rewrite(typed, `${name}]]`)
    const ending = ahead.slice(rest.length, ahead.indexOf(']]') + ']]'.length)
    return rewrite({ from: typed.from, to: typed.to + rest.length + ending.length }, name + ending)
}
