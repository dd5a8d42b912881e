import * as fc from 'fast-check'
import { ChangeSet } from '@codemirror/state'
import { settle } from '../../test/documents/clock'
import { setUp } from '../../test/documents/device'
import { PANE } from './place'

const NOTE = Array.from({ length: 100 }, (_, line) => `line ${line}`).join('\n')

/** On a phone, with the tab `a` in front. `follow` gives the list of a pane's moves. */
async function start() {
    const { app, device, documents, workspaceId, tabId: b } = await setUp({ 'b.md': NOTE, 'a.md': NOTE })
    const a = await app.open('a.md')
    const { place } = app

    function follow(pane, tabId) {
        const moves = []
        place.follow(pane, tabId, (move) => moves.push(move))
        return moves
    }
    return { app, device, documents, place, follow, workspaceId, a, b }
}

test('a pane follows the other, also to the end, and hears no echo of its own scrolling', async () => {
    const { place, follow, a } = await start()
    const [editor, preview] = [follow(PANE.editor, a), follow(PANE.preview, a)]
    place.report(PANE.preview, a, { line: 7.5 })
    place.report(PANE.preview, a, { line: 80, isAtEnd: true })
    expect(editor).toEqual([{ line: 0 }, { line: 7.5 }, { line: 80, isAtEnd: true }])
    expect(preview).toEqual([{ line: 0 }])
})

test('a target waits for each pane, and is given to it once', async () => {
    const { place, follow, workspaceId, a } = await start()
    const target = { line: 9, from: 1, to: 3 }
    expect(await place.openAt({ workspaceId, relPath: 'a.md' }, target)).toBe(a)
    const editor = follow(PANE.editor, a)
    expect(follow(PANE.preview, a)).toEqual([{ line: 9, target }])
    place.report(PANE.preview, a, { line: 4, isArrival: true })
    expect(editor).toEqual([{ line: 9, target }])
    expect(follow(PANE.editor, a)).toEqual([{ line: 4 }])
})

test('a target that waits is given up when the user reads on', async () => {
    const { place, follow, a } = await start()
    follow(PANE.preview, a)
    place.goTo(a, { line: 9 })
    place.report(PANE.preview, a, { line: 30 })
    expect(follow(PANE.editor, a)).toEqual([{ line: 30 }])
})

test('a heading is for the preview to find, and the editor follows it there', async () => {
    const { place, follow, a } = await start()
    place.goTo(a, { anchor: 'seals' })
    const editor = follow(PANE.editor, a)
    expect(follow(PANE.preview, a)).toEqual([{ line: 0, target: { anchor: 'seals' } }])
    place.report(PANE.preview, a, { line: 40, isArrival: true })
    expect(editor).toEqual([{ line: 0 }, { line: 40 }])
})

test.each([
    [{ line: 3 }, 'preview'],
    [{ line: 3, edit: true }, 'edit'],
    [{ line: 3, from: 0, to: 2 }, 'edit'],
    [{ line: 3, from: 0, to: 2, keepsMode: true }, 'preview']
])('from Preview, %j leads to %s', async (target, mode) => {
    const { app, place, a } = await start()
    app.front.setMode('preview')
    place.goTo(a, target)
    expect(app.front.getSnapshot().mode).toBe(mode)
})

test('a match in the changed file of a background tab is found in the new text', async () => {
    const { device, documents, place, follow, workspaceId, b } = await start()
    await device.write('b.md', `new\nnew\n${NOTE}`)
    const answer = device.pause('read')
    const target = { line: 12, from: 0, to: 7 }
    await place.openAt({ workspaceId, relPath: 'b.md' }, target)
    const editor = follow(PANE.editor, b)
    answer()
    await settle()
    expect(editor.at(-1)).toEqual({ line: 12, target })
    expect(documents.textOf(b).line(place.lineOf(b) + 1).text).toBe('line 10')
})

test.each([
    ['gained', `new\nnew\n${NOTE}`, 12],
    ['lost', NOTE.slice(NOTE.indexOf('line 7')), 3],
    ['lost all its', 'new', 10]
])('a result for a file that has since %s lines follows its line', async (_, text, line) => {
    const { device, place, follow, workspaceId, b } = await start()
    await device.write('b.md', text)
    const target = { line: 10, source: 'line 10', from: 0, to: 4 }
    await place.openAt({ workspaceId, relPath: 'b.md' }, target)
    await settle()
    expect(follow(PANE.editor, b)).toEqual([{ line, target: { line, from: 0, to: 4 } }])
})

test('whatever the user does, each pane in sight shows the line that they last chose in its tab', async () => {
    const step = fc.record({
        kind: fc.constantFrom('show', 'hide', 'report', 'goTo', 'addLine'),
        pane: fc.constantFrom(...Object.values(PANE)),
        name: fc.constantFrom('a', 'b'),
        line: fc.nat(99)
    })

    await fc.assert(fc.asyncProperty(fc.array(step, { maxLength: 40, size: 'max' }), async (steps) => {
        const { documents, place, ...tabIds } = await start()
        // Lines are told by their text, since edits change their numbers.
        const wordsAt = (name, line) => documents.textOf(tabIds[name]).line(line + 1).text
        const chosen = { a: 'line 0', b: 'line 0' }
        const inSight = {}

        for (const [index, { kind, pane, name, line }] of steps.entries()) {
            const tabId = tabIds[name]
            if (kind === 'hide') {
                place.follow(pane, null)
                delete inSight[pane]
            }
            if (kind === 'show') {
                const view = inSight[pane] = { name }
                place.follow(pane, tabId, (move) => (view.top = wordsAt(name, move.line)))
            }
            // A hidden pane reports too, when it is laid out anew.
            if (kind === 'report') place.report(pane, tabId, { line })
            if (kind === 'report' && inSight[pane]?.name === name) {
                chosen[name] = inSight[pane].top = wordsAt(name, line)
            }
            if (kind === 'goTo') {
                place.goTo(tabId, { line })
                chosen[name] = wordsAt(name, line)
            }
            if (kind === 'addLine') {
                const text = documents.textOf(tabId)
                const added = { from: text.line(line + 1).to, insert: `\nnew ${index}` }
                await documents.editText(tabId, text, ChangeSet.of(added, text.length))
            }
            for (const view of Object.values(inSight)) expect(view.top).toBe(chosen[view.name])
        }
    }), { seed: 14, numRuns: 200 })
})
