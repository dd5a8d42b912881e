import { Text } from '@codemirror/state'
import { createLens } from './lens'

const TAB = { id: 'a', workspaceId: 'w', relPath: 'notes/a.md' }
const ROOM = { isAtTop: false, width: 358, maxHeight: 128 }

function setUp() {
    const asked = []
    const failures = []
    let text = Text.of([''])
    const ask = (name, fields, note) => new Promise((resolve, reject) => {
        asked.push({ name, fields, note, resolve, reject })
    })
    const lens = createLens({ ask, textAt: ({ revision }) => revision ? text : null, onFailure: (error) => void failures.push(error) })
    lens.setTab(TAB)

    return {
        lens,
        asked,
        failures,
        type(source, subject = { kind: 'formula', from: 1 }) {
            text = Text.of([source])
            lens.follow({ subject, room: ROOM, tabId: 'a', revision: 1 })
        },
        async answer(index, fields) {
            asked[index].resolve(fields)
            await new Promise(setImmediate)
        }
    }
}

test('a key is passed on at once, and the card appears when the page has drawn', async () => {
    const { lens, asked, type, answer } = setUp()
    type('$x$')
    expect(asked).toMatchObject([{ name: 'lens', fields: { from: 1, place: { workspaceId: 'w', folder: 'notes' } } }])
    expect(lens.getSnapshot()).toBeNull()

    await answer(0, { height: 64 })
    const card = lens.getSnapshot()
    expect(card).toEqual({ kind: 'formula', isAtTop: false, width: 358, height: 64 })

    type('$xy$')
    await answer(1, { height: 64 })
    expect(lens.getSnapshot()).toBe(card)
})

test('keys that come during a slow drawing make one more drawing, of the latest text', async () => {
    const { asked, type, answer } = setUp()
    for (const source of ['$a$', '$ab$', '$abc$']) type(source)
    expect(asked).toHaveLength(1)

    await answer(0, { height: 64 })
    await answer(1, { height: 64 })
    expect(asked.map(({ note }) => note.text.toString())).toEqual(['$a$', '$abc$'])
})

test('a formula does not wait for the diagram that the caret has left', async () => {
    const { lens, type, answer } = setUp()
    type('one', { kind: 'diagram', from: 0 })
    type('one $x$', { kind: 'formula', from: 5 })
    await answer(1, { height: 64 })
    await answer(0, { height: 128 })
    expect(lens.getSnapshot()).toMatchObject({ kind: 'formula', height: 64 })
})

test('the card goes when the caret leaves or the preview comes, and a late answer does not bring it back', async () => {
    const { lens, asked, type, answer } = setUp()
    type('$x$')
    type('$x$ ', null)
    await answer(0, { height: 64 })
    expect(lens.getSnapshot()).toBeNull()

    type('$x$ and', null)
    lens.setTab(null)
    type('$xy$')
    expect(asked.map(({ name }) => name)).toEqual(['lens', 'closeLens'])
})

test('a report about another text than the app has is not drawn', () => {
    const { lens, asked } = setUp()
    lens.follow({ subject: { kind: 'formula', from: 90 }, room: ROOM, tabId: 'a', revision: 0 })
    expect(asked).toEqual([])
})

test('a restarted page is asked for the card that is in sight, and for no other', async () => {
    const { lens, asked, type, answer } = setUp()
    lens.refresh()
    type('$x$')
    await answer(0, { height: 64 })
    lens.refresh()
    expect(asked.map(({ name }) => name)).toEqual(['lens', 'lens'])
})

test('when the page fails, the card goes until the next key', async () => {
    const { lens, asked, failures, type, answer } = setUp()
    type('$x$')
    await answer(0, { height: 64 })
    type('$xy$')
    asked[1].reject(new Error('The preview page was restarted'))
    await new Promise(setImmediate)
    expect([lens.getSnapshot(), failures.length]).toEqual([null, 1])

    type('$xyz$')
    await answer(2, { height: 64 })
    expect(lens.getSnapshot()).not.toBeNull()
})
