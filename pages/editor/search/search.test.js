import { history, undo } from '@codemirror/commands'
import { EditorState } from '@codemirror/state'
import * as fc from 'fast-check'
import { applyChanges, decode, encode } from '@/text'
import { run, written } from '../../../test/editor/marked-text'
import { countMatches, firstMatch, nextMatch, previousMatch, replaceAll, replaceMatch, searchFor } from '.'
import { Matcher } from './matcher'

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

test('after any edits to a long text, counts and places are those of a plain scan', () => {
    const inserted = fc.constantFrom('', 'a', 'b', '\n', 'ab\n'.repeat(70))
    const edit = fc.record({ at: fc.nat(), cut: fc.nat(300), insert: inserted })
    fc.assert(fc.property(fc.array(edit, { minLength: 1, maxLength: 8 }), (edits) => {
        const matcher = new Matcher({ query: 'ab', caseSensitive: true })
        let state = EditorState.create({ doc: 'xab\nb ab a\n\n'.repeat(700) })
        for (const { at, cut, insert } of edits) {
            const from = at % (state.doc.length - cut)
            state = state.update({ changes: { from, to: from + cut, insert } }).state
            const all = [...state.doc.toString().matchAll(/ab/g)].map(({ index }) => ({ from: index, to: index + 2 }))
            expect(matcher.count(state.doc)).toBe(all.length)
            expect(matcher.countBefore(state.doc, from)).toBe(all.filter((match) => match.from < from).length)
            expect(matcher.at(state.doc, at % all.length)).toEqual(all[at % all.length])
            const near = all.filter((match) => match.to > from && match.from < from + 200)
            expect(matcher.within(state.doc, { from, to: from + 200 })).toEqual(near)
        }
    }), { seed: 6, numRuns: 60 })
})

test('in a very long line, matches that could overlap stay those of a plain scan', () => {
    const at = fc.tuple(fc.nat(5), fc.nat(8)).map(([step, more]) => Math.max(0, step * 4096 + more - 4))
    const edit = fc.record({ at, cut: fc.nat(3), insert: fc.constantFrom('', 'a', 'b', 'aa') })
    fc.assert(fc.property(fc.array(edit, { minLength: 1, maxLength: 6 }), (edits) => {
        const matcher = new Matcher({ query: 'aa', caseSensitive: true })
        let { doc } = EditorState.create({ doc: `${'a'.repeat(1500)}b`.repeat(16) })
        for (const { at: from, cut, insert } of edits) {
            doc = EditorState.create({ doc }).update({ changes: { from, to: from + cut, insert } }).newDoc
            const found = matcher.within(doc, { from: 0, to: doc.length }).map((match) => match.from)
            expect(found.join()).toBe([...doc.toString().matchAll(/aa/g)].map(({ index }) => index).join())
        }
    }), { seed: 15, numRuns: 60 })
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
