import { deleteCharBackward, undo } from '@codemirror/commands'
import { ChangeSet, Text } from '@codemirror/state'
import * as fc from 'fast-check'
import { FROM_EDITOR, TO_EDITOR } from '@/editor/messages'
import { Page } from '../../../test/documents/page'
import { written } from '../../../test/editor/marked-text'
import { COMMANDS, enter } from '.'
import { finish } from './unfinished'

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
        replace(changes) {
            const json = ChangeSet.of(changes, note.told.length).toJSON()
            page.receive({ type: TO_EDITOR.replace, ...ids, revision: note.revision, changes: json })
        },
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
    ['a ‸', [code], 'a `‸`', 'a '],
    ['a ‸', [link], 'a [‸]()', 'a '],
    ['a ‸', [link, 'b', enter, 'c d.md'], 'a [b](c d.md‸)', 'a [b](c%20d.md)'],
    ['a ‸', [link, 'b', enter, 'www.c.org'], 'a [b](www.c.org‸)', 'a [b](https://www.c.org)'],
    ['a\n\n‸', [formula], 'a\n\n$$\n‸\n$$', 'a\n\n'],
    ['**a b‸**', [backspace], '**a ‸**', '**a** '],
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
    ['a ‸', [link, 'later '], 'a [later ]()']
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

test('after any steps, the app has the text that the page shows once it is left', () => {
    const buttons = [bold, italic, code, formula, link, strikethrough, list, enter, backspace, undo]
    const step = fc.oneof(fc.constantFrom(...buttons), fc.constantFrom('a', 'b ', ' ', '*', '$'))
    const steps = fc.array(fc.oneof({ weight: 8, arbitrary: step }, fc.nat(20).map(tapAt)))
    fc.assert(fc.property(steps, (taken) => {
        const note = openNote('So ‸')
        taken.forEach(note.take)
        const told = note.told()
        note.run(finish)
        expect([note.shown().replace(/[‸«»]/g, ''), note.told()]).toEqual([told, told])
    }), { seed: 21, numRuns: 500 })
})
