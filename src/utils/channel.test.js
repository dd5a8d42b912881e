import { createChannel, handleMessage } from './channel'

/** A channel to a page with these handlers. `deliver(index)` lets one message reach it. */
function connect(handlers) {
    const sent = []
    const channel = createChannel((message) => sent.push(message))
    const reply = (type, fields) => channel.receive({ type, ...fields })
    return { channel, deliver: (index) => handleMessage(sent[index], handlers, reply) }
}

test('answers find their requests in any order', async () => {
    const { channel, deliver } = connect({ double: async ({ n }) => ({ n: 2 * n }) })
    const answers = [1, 2].map((n) => channel.request('double', { n }))
    channel.receive({ type: 'answer', requestId: 99, n: 0 })
    deliver(1)
    deliver(0)
    expect(await Promise.all(answers)).toEqual([{ n: 2 }, { n: 4 }])
})

test('an answer that is ready is taken before the next message', () => {
    const { channel, deliver } = connect({ apply: () => ({ applied: true }) })
    const onAnswer = jest.fn()
    channel.request('apply', {}, onAnswer)
    deliver(0)
    expect(onAnswer.mock.calls).toEqual([[{ applied: true }]])
})

test.each([
    ['at once', () => JSON.parse('{')],
    ['later', async () => JSON.parse('{')]
])('a handler that fails %s fails its request', async (_, parse) => {
    const { channel, deliver } = connect({ parse })
    const answer = channel.request('parse')
    deliver(0)
    await expect(answer).rejects.toThrow('JSON')
})

test('a page that has died answers null, also to later requests', async () => {
    const { channel } = connect({})
    const before = channel.request('count')
    channel.close()
    expect([await before, await channel.request('count')]).toEqual([null, null])
})
