import { ChangeSet, Text } from '@codemirror/state'
import * as fc from 'fast-check'
import { Tab } from '@/documents/tab'
import { Page } from '../../test/documents/page'
import { applyChanges, decode, encode } from './content'
import { changesBetween } from './difference'

const check = (...parts) => fc.assert(fc.property(...parts), { seed: 1, numRuns: 1000 })

const character = fc.string({ unit: 'binary', minLength: 1, maxLength: 1 }).filter((each) => each !== '\0')
const troublesome = fc.constantFrom('\n', '\r', '\r\n', '\ufeff', 'a', ' ')
const source = fc.string({ unit: fc.oneof(character, troublesome), maxLength: 60, size: 'max' })
const typed = fc.constantFrom('', '', 'x', '\n', 'é\n\n😀')

const NO_LIST = { needLocked() {}, onChange() {}, onText() {}, onTyping() {} }

const open = (text) => decode(Buffer.from(text))
const saved = (content) => Buffer.from(encode(content)).toString()
const edited = (content, changes) => applyChanges(content, ChangeSet.of(changes, content.text.length))

test('any UTF-8 text without NUL survives open and save byte for byte', () => {
    check(source, (text) => {
        expect(Buffer.from(encode(open(text)))).toEqual(Buffer.from(text))
    })
})

test('an edit changes only the edited spans', () => {
    check(source, fc.array(fc.tuple(fc.nat(8), fc.nat(4), typed), { maxLength: 4 }), (text, edits) => {
        const content = open(text)
        const mark = content.hasBom ? '\ufeff' : ''
        // What the editor shows as one character, as the file has it.
        const units = text.slice(mark.length).match(/\r\n|./gsu) ?? []
        const offsetOf = (index) => units.slice(0, index).join('').replaceAll('\r\n', '\n').length
        const expected = []
        const changes = []
        let index = 0
        for (const [kept, removed, insert] of edits) {
            const inserted = [...insert].map((each) => each === '\n' ? content.newline : each)
            expected.push(...units.slice(index, index + kept), ...inserted)
            changes.push({ from: offsetOf(index + kept), to: offsetOf(index + kept + removed), insert })
            index += kept + removed
        }
        expected.push(...units.slice(index))

        const keptApart = expected.map((unit, at) => unit === '\n' && expected[at - 1] === '\r' ? '\r\n' : unit)
        expect(saved(edited(content, changes))).toBe(mark + keptApart.join(''))
    })
})

test('a lone CR that an edit brings next to an LF stays a line break of its own', () => {
    const content = edited(open('a\rb\nc\n'), { from: 2, to: 3 })
    expect(saved(content)).toBe('a\r\r\nc\n')
    expect(open(saved(content)).text.toString()).toBe('a\n\nc\n')
})

test('whatever is saved can be opened again, with NUL and half a surrogate pair in it too', () => {
    expect(saved(edited(open('😀'), { from: 1, insert: '\0a' }))).toBe('\ufffda\ufffd')
})

test('only the first U+FEFF is the byte-order mark, and one that an edit moves to the front is not doubled', () => {
    expect(open('\ufeff\ufeffa').text.toString()).toBe('\ufeffa')
    expect(saved(edited(open('a\ufeffb'), { from: 0, to: 1 }))).toBe('\ufeffb')
})

test('undo and redo give back the very bytes, through any run of edits', () => {
    const edit = fc.tuple(fc.nat(), fc.nat(3), fc.constantFrom('', 'x', 'y\n'))
    const step = fc.oneof(fc.constantFrom('undo', 'undo', 'redo'), edit)
    const mixed = fc.array(fc.constantFrom('\n', '\r', '\r\n'), { minLength: 2 })
        .map((endings) => endings.map((ending, line) => line + ending).join(''))

    check(mixed, fc.array(step, { maxLength: 30, size: 'max' }), (text, steps) => {
        const tab = new Tab({ relPath: 'a.md' }, NO_LIST)
        tab.loadFile({ content: open(text), hash: '' })
        tab.rebase('', null)
        const page = new Page(({ changes, history }) => tab.edit(ChangeSet.fromJSON(changes), history))
        page.receive({ type: 'open', tabId: 1, text: tab.content.text.toString() })
        page.receive({ type: 'show', tabId: 1 })

        const stacks = { undo: [], redo: [] }
        for (const each of steps) {
            const before = saved(tab.content)
            if (Array.isArray(each)) {
                const from = each[0] % (page.text.length + 1)
                const to = Math.min(from + each[1], page.text.length)
                if (from === to && each[2] === '') continue
                page.edit({ from, to, insert: each[2] })
                Object.assign(stacks, { undo: [...stacks.undo, before], redo: [] })
            } else if (page[each]()) {
                expect(saved(tab.content)).toBe(stacks[each].pop())
                stacks[each === 'undo' ? 'redo' : 'undo'].push(before)
            }
        }
    })
})

test('the changes between two texts lead from one to the other, and split no character', () => {
    const text = fc.string({ unit: fc.constantFrom('a', 'b', '\n', '😀', '😁', '🈀'), maxLength: 30 })
        .map((each) => Text.of(each.split('\n')))
    check(text, text, (before, after) => {
        const changes = changesBetween(before, after)
        expect(changes.apply(before).toString()).toBe(after.toString())
        changes.iterChanges((from, to, fromB, toB, inserted) => {
            expect((before.sliceString(from, to) + ' ' + inserted).isWellFormed()).toBe(true)
        })
    })
})

test('texts with nothing in common still give changes that lead from one to the other', () => {
    const textOf = (letter) => Text.of(Array.from({ length: 5000 }, (_, line) => letter + line))
    const [before, after] = ['a', 'b'].map(textOf)
    expect(changesBetween(before, after).apply(before).eq(after)).toBe(true)
})
