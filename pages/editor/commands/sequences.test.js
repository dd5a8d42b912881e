// Buttons, words and Enter in any order, judged by what the preview's parser makes of the result.
import * as fc from 'fast-check'
import { md, parseBlocks, parseInline } from '@markdown/parser'
import editing from '../../../e2e/cases/editing.json'
import writing from '../../../e2e/cases/writing.json'
import { run, start, written } from '../../../test/editor/marked-text'
import { COMMANDS, enter, pasteText } from '.'
import { finish, finishedText } from './unfinished'

const ENTER = '⏎'
const BUTTONS = [
    'Bold', 'Italic', 'Strikethrough', 'Code', 'Link', 'Formula', 'Heading', 'Quote', 'List', 'Task', 'Numbered list',
    'Diagram', 'Table', 'Next cell', 'Add row', 'Add column', 'Next slot', 'Indent', 'Outdent'
]
const MARKS = /[*~`$#>|[\]()-]/

const commandName = (label) => label.toLowerCase().replace(/ (.)/, (_, letter) => letter.toUpperCase())

function paste(state, text) {
    const handled = run(state, pasteText, text)
    return handled === state ? state.update(state.replaceSelection(text)).state : handled
}

function take(state, step) {
    if (step === ENTER) return run(state, enter)
    if (step.paste) return paste(state, step.paste.text)
    const [, label] = /^\[(.+)\]$/.exec(step) ?? []
    if (label) return run(state, COMMANDS[commandName(label)])
    return [...step].reduce((before, key) => run(before, COMMANDS.insert, key), state)
}

function tokensOf(text) {
    return parseBlocks(text, true).flatMap(({ tokens }) => tokens)
        .flatMap((token) => (token.type === 'inline' ? parseInline(token) : token))
}

/** What a text renders to, without the spaces that end a line. */
function meaningOf(text) {
    return tokensOf(text.replace(/ +$/gm, '')).map(({ type, tag, content, attrs }) => ({ type, tag, content, attrs }))
}

function check({ before, steps, after, means, matches }) {
    const state = steps.reduce(take, start(before.replace('¦', '‸'), { tabWidth: 2 }))
    const saved = finishedText(state).toString()
    if (after) expect(saved).toBe(after)
    else if (matches) expect(saved).toMatch(new RegExp(matches))
    else expect(meaningOf(saved)).toEqual(meaningOf(means))
}

test.each([...writing, ...editing])('$name', check)

/** Gives each word a text of its own, and a space before it, after it, or none. */
function spell(steps) {
    return steps.map((step, index) => (typeof step === 'string' ? step : step.form.replace('%', `w${index}z`)))
}

/** The text that a reader sees, less the starter of a diagram, and the addresses of links. */
function readerSees(text) {
    const tokens = tokensOf(text)
    const shown = tokens.map(({ type, content }) => (type === 'diagram' ? content.replace('-->', '') : content))
    const addresses = tokens.map((token) => md.normalizeLinkText(token.attrGet('href') ?? ''))
    return { shown: shown.join(' '), addresses: addresses.join(' ') }
}

test('any sequence of buttons, words and Enter renders every word, and no stray mark', () => {
    const step = fc.oneof(
        { weight: 4, arbitrary: fc.constantFrom(...BUTTONS.map((label) => `[${label}]`)) },
        { weight: 3, arbitrary: fc.record({ form: fc.constantFrom('% ', ' %', '%') }) },
        { weight: 2, arbitrary: fc.constant(ENTER) }
    )
    const sequence = fc.array(step, { maxLength: 16, size: 'max' }).map(spell)
    fc.assert(fc.property(sequence, fc.constantFrom(2, 4), (steps, tabWidth) => {
        // Switching to the preview finishes the marks that the caret is in.
        const state = run(steps.reduce(take, start('‸', { tabWidth })), finish)
        const { shown, addresses } = readerSees(state.doc.toString())
        const words = steps.join(' ').match(/w\d+z/g) ?? []
        const lost = words.filter((word) => !shown.includes(word) && !addresses.includes(word))
        const note = written(state)
        expect({ note, lost, stray: MARKS.exec(shown)?.[0] }).toEqual({ note, lost: [], stray: undefined })
    }), { seed: 15, numRuns: 1000 })
})
