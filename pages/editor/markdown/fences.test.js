import { EditorState } from '@codemirror/state'
import * as fc from 'fast-check'
import { fenceAt, fences } from './fences'

const stateOf = (doc) => EditorState.create({ doc, extensions: fences })

const fencesByPosition = (state) => Array.from({ length: state.doc.length + 1 }, (_, at) => fenceAt(state, at))

test.each([
    ['```js\nX\n```', true],
    ['```\na\n```\nX', false],
    ['````\n```\nX\n````', true],
    ['~~~\n```\nX', true],
    ['```a``` b\nX', false],
    ['- ```\n  a\n  ```\nX', false],
    ['```\n    ```\nX', true]
])('in %j, X is in a fence: %s', (text, isInside) => {
    expect(fenceAt(stateOf(text), text.indexOf('X')) !== null).toBe(isInside)
})

test('after any edits, the fences are those of a fresh reading', () => {
    const inserted = fc.constantFrom('', 'a', '`', '\n', '\n```\n', '~~~\n', '> ')
    const edit = fc.record({ at: fc.nat(), cut: fc.nat(3), insert: inserted })
    fc.assert(fc.property(fc.array(edit, { minLength: 5, maxLength: 25 }), (edits) => {
        let state = stateOf('')
        for (const { at, cut, insert } of edits) {
            const from = at % (state.doc.length + 1)
            state = state.update({ changes: { from, to: Math.min(from + cut, state.doc.length), insert } }).state
        }
        expect(fencesByPosition(state)).toEqual(fencesByPosition(stateOf(state.doc)))
    }), { seed: 6, numRuns: 500 })
})
