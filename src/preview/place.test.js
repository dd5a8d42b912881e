import * as fc from 'fast-check'
import { createDocumentsStandIn } from '../../test/preview/documents-stand-in'
import { createPlace, PANE } from './place'

const NOTE = Array.from({ length: 100 }, (_, line) => `line ${line}`).join('\n')

function start() {
    const documents = createDocumentsStandIn()
    const place = createPlace({ documents })
    for (const id of ['a', 'b']) documents.load(id, NOTE)
    const follow = (pane, tabId) => {
        const moveTo = jest.fn()
        return Object.assign(moveTo, { stop: place.follow(pane, tabId, moveTo) })
    }
    return { documents, place, follow }
}

test('a pane follows the other, and hears no echo of its own scrolling', () => {
    const { place, follow } = start()
    const [editor, preview] = [follow(PANE.editor, 'a'), follow(PANE.preview, 'a')]
    place.report(PANE.preview, 'a', 7.5)
    expect([editor.mock.calls, preview.mock.calls]).toEqual([[[0], [7.5]], [[0]]])
})

test('a range waits for the editor, and is given once', async () => {
    const { place, follow } = start()
    const range = { line: 9, from: 1, to: 3 }
    expect(await place.openAt({ workspaceId: 'notes', relPath: 'a' }, range)).toBe('a')
    expect(follow(PANE.preview, 'a').mock.calls).toEqual([[9]])
    expect(follow(PANE.editor, 'a').mock.calls).toEqual([[9, range]])
    expect(follow(PANE.editor, 'a').mock.calls).toEqual([[9]])
})

test('a target that waits is given up when the user reads on', () => {
    const { place, follow } = start()
    follow(PANE.preview, 'a')
    place.goTo('a', { line: 9 })
    place.report(PANE.preview, 'a', 30)
    expect(follow(PANE.editor, 'a').mock.calls).toEqual([[30]])
})

test('a heading is for the preview to find, and the editor follows it there', () => {
    const { place, follow } = start()
    place.goTo('a', { anchor: 'seals' })
    const editor = follow(PANE.editor, 'a')
    expect(follow(PANE.preview, 'a').mock.calls).toEqual([[0, { anchor: 'seals' }]])
    place.report(PANE.preview, 'a', 40)
    expect(editor).toHaveBeenLastCalledWith(40)
})

test('only a range or a target to edit brings up a hidden editor', () => {
    const { documents, place } = start()
    const modeAfter = (target) => {
        place.goTo('a', target)
        return documents.getSnapshot().tabs[0].viewMode
    }
    documents.setViewMode('a', 'preview')
    expect([modeAfter({ line: 3 }), modeAfter({ line: 3, edit: true })]).toEqual(['preview', 'split'])
    documents.setViewMode('a', 'preview')
    expect(modeAfter({ line: 3, from: 0, to: 2 })).toBe('split')
})

test('whatever the user does, every pane in sight shows the line that they last chose in that tab', () => {
    const pane = fc.constantFrom(...Object.values(PANE))
    const tabId = fc.constantFrom('a', 'b')
    const line = fc.nat(99)
    const step = fc.record({ kind: fc.constantFrom('show', 'hide', 'report', 'goTo', 'addLine'), pane, tabId, line })

    fc.assert(fc.property(fc.array(step, { maxLength: 40, size: 'max' }), (steps) => {
        const { documents, place } = start()
        // Lines are told by their text, since edits change their numbers.
        const wordsAt = (id, number) => documents.textOf(id).line(number + 1).text
        const chosen = { a: 'line 0', b: 'line 0' }
        const inSight = {}

        for (const [index, { kind, pane, tabId, line }] of steps.entries()) {
            if (kind === 'show' || kind === 'hide') {
                inSight[pane]?.stop()
                delete inSight[pane]
            }
            if (kind === 'show') {
                const view = inSight[pane] = { tabId }
                view.stop = place.follow(pane, tabId, (number) => Object.assign(view, { top: wordsAt(tabId, number) }))
            }
            // A hidden pane reports too, when it is laid out anew.
            if (kind === 'report') place.report(pane, tabId, line)
            if (kind === 'report' && inSight[pane]?.tabId === tabId) {
                chosen[tabId] = inSight[pane].top = wordsAt(tabId, line)
            }
            if (kind === 'goTo') {
                place.goTo(tabId, { line })
                chosen[tabId] = wordsAt(tabId, line)
            }
            if (kind === 'addLine') {
                documents.edit(tabId, { from: documents.textOf(tabId).line(line + 1).to, insert: `\nnew ${index}` })
            }
            for (const view of Object.values(inSight)) expect(view.top).toBe(chosen[view.tabId])
        }
    }), { seed: 14, numRuns: 200 })
})
