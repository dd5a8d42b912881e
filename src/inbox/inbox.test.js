import { createInbox } from './inbox'

test('questions wait their turn, and each gets its own answer', async () => {
    const inbox = createInbox({ onEvent: jest.fn() })
    const answers = Promise.all([inbox.ask({ name: 'a.md' }), inbox.ask({ name: 'b.md' })])
    for (const choice of ['restore', null]) inbox.getSnapshot().questions[0].answer(choice)

    expect(await answers).toEqual(['restore', null])
    expect(inbox.getSnapshot().questions).toEqual([])
})

test('a failed save is shown until that same tab saves', () => {
    const inbox = createInbox({ onEvent: jest.fn() })
    inbox.notify({ kind: 'saveFailed', tabId: 'a' })
    inbox.notify({ kind: 'saved', tabId: 'b' })
    expect(inbox.getSnapshot().notices).toEqual([{ kind: 'saveFailed', tabId: 'a' }])

    inbox.notify({ kind: 'saved', tabId: 'a' })
    expect(inbox.getSnapshot().notices).toEqual([])
})
