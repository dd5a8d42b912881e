import { deleteCharBackward, deleteCharForward, redo, undo } from '@codemirror/commands'
import { ChangeSet, Text } from '@codemirror/state'
import * as fc from 'fast-check'
import { FROM_EDITOR, TO_EDITOR } from '@/editor/messages'
import { parseInline } from '@markdown/parser'
import { Page } from '../../../test/documents/page'
import { written } from '../../../test/editor/marked-text'
import { COMMANDS, enter } from '.'
import { subjectAt } from '../lens/subject'
import { finish, finishedPosition, finishedText } from './unfinished'

/** A note in the page, and the text that the app has been told, which is what any save writes. */
function openNote(marked) {
    const text = marked.replace('‸', '')
    const note = { told: Text.of(text.split('\n')), revision: 0 }
    const page = new Page(({ type, changes, revision }) => {
        if (type !== FROM_EDITOR.change) return
        Object.assign(note, { told: ChangeSet.fromJSON(changes).apply(note.told), revision })
    })
    const ids = { tabId: 'a', loadId: 1 }
    const cursor = marked.indexOf('‸')
    page.receive({ type: TO_EDITOR.open, ...ids, text, language: 'markdown', cursor })
    page.receive({ type: TO_EDITOR.show, tabId: 'a' })

    const run = (command, argument) => page.openTabs.runIn('a', command, argument)
    return {
        run,
        take(step) {
            if (typeof step === 'function') return run(step)
            for (const key of step) run(COMMANDS.insert, key)
        },
        replace(spec, fields) {
            const changes = ChangeSet.of(spec, note.told.length)
            const edit = { ...ids, revision: note.revision, changes: changes.toJSON(), ...fields }
            expect(page.openTabs.handlers[TO_EDITOR.replace](edit)).toEqual({ applied: true })
            Object.assign(note, { told: changes.apply(note.told), revision: note.revision + 1 })
        },
        send: (type, fields) => page.receive({ type, tabId: 'a', ...fields }),
        state: () => page.shown.state,
        shown: () => written(page.shown.state),
        told: () => note.told.toString()
    }
}

const { bold, italic, code, formula, link, strikethrough, list } = COMMANDS
const tapAt = (anchor) => ({ state, dispatch }) => {
    const selection = { anchor: Math.min(anchor, state.doc.length) }
    dispatch(state.update({ selection, userEvent: 'select.pointer' }))
}
const backspace = deleteCharBackward

test.each([
    ['a ‸', [bold, 'word '], 'a **word ‸**', 'a **word** '],
    ['a ‸', [bold], 'a **‸**', 'a '],
    ['a ‸', [bold, italic, 'both '], 'a ***both ‸***', 'a ***both*** '],
    ['a ‸', [bold, 'x', backspace], 'a **‸**', 'a '],
    ['a ‸', [bold, 'x', undo], 'a **‸**', 'a '],
    ['a ‸', [formula, '\\alpha '], 'a $\\alpha ‸$', 'a $\\alpha$ '],
    ['a ‸', [formula, 'x + '], 'a $x + ‸$', 'a $x +$ '],
    ['a ‸', [formula, 'x + y'], 'a $x + y‸$', 'a $x + y$'],
    ['明天‸去', [bold], '明天**‸**去', '明天去'],
    ['‸明天', [strikethrough], '~~‸~~明天', '明天'],
    ['明天‸去', [formula, formula], '明天‸去', '明天去'],
    ['a ‸', [code], 'a `‸`', 'a '],
    ['a ‸', [link], 'a [‸]()', 'a '],
    ['a ‸', [link, 'b', enter, 'c d.md'], 'a [b](c d.md‸)', 'a [b](c%20d.md)'],
    ['a ‸', [link, 'b', enter, 'www.c.org'], 'a [b](www.c.org‸)', 'a [b](https://www.c.org)'],
    ['a\n\n‸', [formula], 'a\n\n$$\n‸\n$$', 'a\n\n'],
    ['**a b‸**', [backspace], '**a ‸**', '**a** '],
    ['*a‸* b', [' c '], '*a c ‸* b', '*a c*  b'],
    ['[a](b‸)', [' c'], '[a](b c‸)', '[a](b%20c)'],
    ['a ‸', [bold, '2*3 '], 'a **2*3 ‸**', 'a **2*3** '],
    ['A ‸ b', [bold, 'word ', tapAt(0)], '‸A **word**  b', 'A **word**  b'],
    ['a ‸', [bold, 'word ', tapAt(11)], 'a **word** ‸', 'a **word** '],
    ['a ‸', [bold, 'word ', tapAt(0), undo], 'a **word ‸**', 'a **word** '],
    ['a ‸', [bold, 'word ', finish], 'a **word** ‸', 'a **word** ']
])('%j shows what is half written, and the app gets it finished (%#)', (text, steps, shown, told) => {
    const note = openNote(text)
    steps.forEach(note.take)
    expect([note.shown(), note.told()]).toEqual([shown, told])
})

test.each([
    ['**word ‸**', [finish, tapAt(0)], '**word **'],
    ['$$\n‸\n$$', [finish, tapAt(0)], '$$\n\n$$'],
    ['**word ‸**', ['x', undo], '**word **'],
    ['**word‸*', ['*'], '**word**'],
    ['Name: ___‸__', [backspace], 'Name: ____'],
    ['Open *‸*[[Settings]]**', ['x', backspace], 'Open **[[Settings]]**'],
    ['$$x$‸$', [' ', backspace], '$$x$$'],
    ['[a‸](b)', [backspace], '[](b)'],
    ['$$\nx‸\n$$', [backspace], '$$\n\n$$'],
    ['$HOME ‸$PATH', ['and '], '$HOME and $PATH'],
    ['type `>‸`', [' '], 'type `> `'],
    ['\\( x‸\\)', [' '], '\\( x \\)'],
    ['a ‸', [link, 'later '], 'a [later ]()'],
    ['*.md and ‸*.txt', ['all '], '*.md and all *.txt'],
    ['~~Use *.md and ‸*.txt~~', ['all '], '~~Use *.md and all *.txt~~'],
    ['*.md or ‸*.txt', [list, 'all '], '- *.md or all *.txt'],
    ['$HOME or ‸$(pwd)', ['else '], '$HOME or else $(pwd)'],
    ['call f[i](a, b‸)', ['c'], 'call f[i](a, bc)'],
    ['[the‸](www.md)', [' '], '[the ](www.md)'],
    ['[‸](a.md)', [bold], '[](a.md)'],
    ['‸*[a](b)*', ['* '], '* *[a](b)*']
])('what is only read, typed by hand or valid stays as it is: %j', (text, steps, told) => {
    const note = openNote(text)
    steps.forEach(note.take)
    expect(note.told()).toBe(told)
})

test('an edit from the app fits the finished text', () => {
    const note = openNote('a ‸\n\n- [ ] b')
    note.take(bold)
    note.replace({ from: 7, to: 8, insert: 'x' })
    expect(note.shown()).toBe('a ‸\n\n- [x] b')
})

test('a note that is renamed to plain text stays as the app has it', () => {
    const note = openNote('a ‸')
    note.take(bold)
    note.send(TO_EDITOR.setLanguage, { language: 'text' })
    expect(note.told()).toBe('a ')
})

const PIECES = [
    'a', 'snake_case', '_', '*', '**', '*.md', '$', '$5', '$(pwd)', '~', '~~', '`', '[ ]', '[](b)',
    'f[i](a, b)', '[c](www.d.org)', '**e**', '$x$', '\n', '\n* ', '\n\n', '\n```\n', '\n$$\n', '.'
]
const markedNote = fc.tuple(
    fc.array(fc.tuple(fc.constantFrom(...PIECES), fc.constantFrom('', ' ')), { maxLength: 6 }),
    fc.nat()
).map(([pieces, anywhere]) => {
    const text = pieces.flat().join('')
    const at = anywhere % (text.length + 1)
    return `${text.slice(0, at)}‸${text.slice(at)}`
})
const key = fc.constantFrom('a', 'b ', ' ', '*', '$', '_', backspace, deleteCharForward)

test('keys in a note that has no marked words write just what they say', () => {
    const isPlain = (marked) => marked.replace('‸', '').split('\n').every((_, first, lines) => {
        return lines.every((__, last) => {
            const tokens = parseInline({ content: lines.slice(first, last + 1).join('\n') })
            return tokens.every(({ type }) => ['text', 'softbreak'].includes(type))
        })
    })
    fc.assert(fc.property(markedNote.filter(isPlain), fc.array(key), (marked, keys) => {
        const [note, plain] = [openNote(marked), openNote(marked)]
        plain.send(TO_EDITOR.setLanguage, { language: 'text' })
        for (const each of keys) {
            note.take(each)
            plain.take(each)
            expect(note.told()).toBe(plain.told())
        }
    }), { seed: 21, numRuns: 700 })
})

test('a pair that a button starts and nothing fills is never in the app’s text', () => {
    const word = fc.constantFrom('a', '明', '。', '(', ')', '.', ' ', '"', ',', '😀', '한', '\n')
    const words = fc.array(word, { maxLength: 3 }).map((each) => each.join(''))
    const button = fc.constantFrom(bold, italic, strikethrough, code, formula, link)
    fc.assert(fc.property(words, words, button, (before, after, pressed) => {
        const note = openNote(`${before}‸${after}`)
        note.take(pressed)
        const isEmptyPair = /[*~`$[]‸[*~`$\]]/.test(note.shown()) && !/a|한/.test(after[0] ?? '')
        if (isEmptyPair) expect(note.told()).toBe(before + after)
    }), { seed: 21, numRuns: 500 })
})

const tick = (note, at) => note.replace({ from: at, insert: 'x' })
const reload = (note, at) => note.replace({ from: 0, to: at, insert: 'new' }, { isQuiet: true })
const tap = (note, at) => note.take(tapAt(at))
function switchTabs(note) {
    note.send(TO_EDITOR.show, { tabId: null })
    note.send(TO_EDITOR.show)
}

const lettersOf = (text) => text.replace(/https:|%20|[^a-z\d]/g, '')

function expectAgreement(note) {
    const [state, told] = [note.state(), note.told()]
    expect(told).toBe(finishedText(state).toString())
    // A new link with no words gets its address for them.
    if (!note.shown().includes('](')) expect(lettersOf(told)).toBe(lettersOf(note.shown()))
    const subject = subjectAt(state)
    if (!subject) return
    const [from, to] = [subject.from, subject.to].map((at) => finishedPosition(state, at))
    const source = state.sliceDoc(subject.from, subject.to)
    expect(lettersOf(told.slice(from, to))).toBe(lettersOf(source))
}

test('through any steps, the app and the lens have the text that the page is left with', () => {
    const button = fc.constantFrom(bold, italic, code, formula, link, strikethrough, list, enter)
    const step = fc.oneof(
        { weight: 6, arbitrary: fc.oneof(button, key).map((each) => (note) => note.take(each)) },
        fc.constantFrom(undo, undo, redo).map((each) => (note) => note.take(each)),
        fc.constantFrom(tick, reload, tap, switchTabs)
    )
    const steps = fc.array(fc.tuple(step, fc.nat()), { maxLength: 20, size: 'max' })
    fc.assert(fc.property(markedNote, steps, (marked, taken) => {
        const note = openNote(marked)
        for (const [take, anywhere] of taken) {
            take(note, anywhere % (note.told().length + 1))
            expectAgreement(note)
        }
        const told = note.told()
        note.run(finish)
        expect([note.state().doc.toString(), note.told()]).toEqual([told, told])
    }), { seed: 21, numRuns: 500 })
})
