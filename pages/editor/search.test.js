import { history, undo } from '@codemirror/commands'
import { EditorState } from '@codemirror/state'
import * as fc from 'fast-check'
import { applyChanges, decode, encode } from '@/text'
import { run, written } from '../../test/editor/marked-text'
import { countMatches, firstMatch, nextMatch, previousMatch, replaceAll, replaceMatch, searchFor } from './search'

function searching(doc, query, caseSensitive = false) {
    return EditorState.create({ doc, extensions: [searchFor({ query, caseSensitive }), history()] })
}

test.each([
    ['a.c abc a.c', 'a.c', 2],
    ['$x^2$ \\frac{a}{b} [x] (x)', '\\frac{', 1],
    ['a-b a/b', 'a-b', 1],
    ['Todo TODO todo', 'todo', 3],
    ['ÉTÉ été', 'été', 2],
    ['caf\u00e9 cafe\u0301 cafe', 'caf\u00e9', 2],
    ['caf\u00e9 cafe\u0301 cafe', 'cafe\u0301', 2],
    ['caf\u00e9 cafe\u0301 cafe', 'cafe', 1],
    ['👩‍🔬 😀 😁', '😀', 1],
    ['aaaaa', 'aa', 2],
    ['abc', '', 0]
])('%j holds %j %i times', (doc, query, total) => {
    expect(countMatches(searching(doc, query)).total).toBe(total)
})

test('the case toggle finds only the same letters', () => {
    expect(countMatches(searching('Todo TODO todo', 'todo', true)).total).toBe(1)
})

test('next and previous go round the ends', () => {
    let state = searching('todotodo\ntodo', 'todo')
    const steps = [firstMatch, firstMatch, nextMatch, nextMatch, nextMatch, previousMatch, previousMatch]
    const visited = steps.map((command) => {
        command({ state, dispatch: (transaction) => (state = transaction.state) })
        return countMatches(state).current
    })
    expect(visited).toEqual([1, 1, 2, 3, 1, 3, 2])
})

test.each([
    ['ab', 'xab\nb ab a\n\n'.repeat(200)],
    ['aa', `${'a'.repeat(150)}b`.repeat(16)]
])('after any edits, the matches of %j are those of a plain scan', (query, doc) => {
    const insert = fc.constantFrom('', 'a', 'b', 'aa', '\n', 'ab\n'.repeat(70))
    const edit = fc.record({ at: fc.nat(), cut: fc.oneof(fc.nat(2), fc.nat(200)), insert })
    fc.assert(fc.property(fc.array(edit, { minLength: 1, maxLength: 8 }), (edits) => {
        let state = searching(doc, query)
        for (const { at, cut, insert } of edits) {
            const from = at % (state.doc.length - cut)
            const changes = { from, to: from + cut, insert }
            state = state.update({ changes, selection: { anchor: from } }).state
            const text = state.doc.toString()
            const starts = [...text.matchAll(new RegExp(query, 'g'))].map(({ index }) => index)
            const next = Math.max(0, starts.findIndex((start) => start >= from))
            const found = run(state, nextMatch)
            expect(countMatches(found)).toMatchObject({ current: next + 1, total: starts.length })
            expect(found.selection.main.from).toBe(starts[next])
            expect(run(state, replaceAll, '#').doc.toString()).toBe(text.replaceAll(query, '#'))
        }
    }), { seed: 6, numRuns: 60 })
})

test('Replace all tells its count, until the user goes on', () => {
    const replaced = run(searching('cat, cat', 'cat'), replaceAll, 'cats')
    expect(countMatches(replaced)).toEqual({ current: 0, total: 2, replaced: 2 })
    expect(countMatches(run(replaced, nextMatch)).replaced).toBe(0)
    expect(countMatches(run(replaced, undo)).replaced).toBe(0)
})

test('Replace changes the selected match, and goes on past what it wrote', () => {
    const selected = run(searching('a a a', 'a'), replaceMatch, 'aa')
    expect(written(selected)).toBe('«a» a a')
    expect(written(run(selected, replaceMatch, 'aa'))).toBe('aa «a» a')
})

test('Replace all is literal and one undo step, and every line keeps its ending', () => {
    const content = decode(new TextEncoder().encode('a.b A.B axb\r\n\na.b\ra.b\r\n'), 'a.md')
    const target = { state: searching(content.text, 'a.b'), dispatch: (made) => (target.made = made) }
    replaceAll(target, '$&\\n')
    const saved = new TextDecoder().decode(encode(applyChanges(content, target.made.changes)))
    expect(saved).toBe('$&\\n $&\\n axb\r\n\n$&\\n\r$&\\n\r\n')
    expect(run(target.made.state, undo).doc.eq(content.text)).toBe(true)
})
