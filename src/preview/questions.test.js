import { createQuestions, QUESTION } from './questions'

function setUp() {
    const sent = []
    const questions = createQuestions({
        send: (message) => sent.push(message),
        hold: (id) => sent.push({ type: 'hold', id })
    })
    return { questions, sent }
}

test('a question waits for the page, which is given the note first', async () => {
    const { questions, sent } = setUp()
    const asked = questions.ask(QUESTION.wordCount, {}, { id: 'a' })
    expect(sent).toEqual([])

    questions.pageStarted()
    expect(sent).toMatchObject([{ type: 'hold', id: 'a' }, { type: 'question', name: 'wordCount', id: 'a' }])
    questions.receiveAnswer({ requestId: sent[1].requestId, answer: { words: 3 } })
    expect(await asked).toEqual({ words: 3 })
})

test('answers find their questions in any order, and one that nobody asked for is ignored', async () => {
    const { questions, sent } = setUp()
    questions.pageStarted()
    const asked = [questions.ask(QUESTION.exportNext), questions.ask(QUESTION.closeLens)]

    questions.receiveAnswer({ requestId: 99, answer: {} })
    questions.receiveAnswer({ requestId: sent[1].requestId })
    questions.receiveAnswer({ requestId: sent[0].requestId, error: 'Out of memory' })
    await expect(asked[0]).rejects.toThrow('Out of memory')
    expect(await asked[1]).toEqual({})
})

test('a restart fails what the old page was asked', async () => {
    const { questions, sent } = setUp()
    questions.pageStarted()
    const asked = questions.ask(QUESTION.exportNext)

    questions.pageStarted()
    await expect(asked).rejects.toThrow('restarted')
    expect(sent).toHaveLength(1)
})

test('a killed page fails its questions at once, and new ones wait for the next page', async () => {
    const { questions, sent } = setUp()
    questions.pageStarted()
    const asked = questions.ask(QUESTION.exportNext)

    questions.pageStopped()
    await expect(asked).rejects.toThrow('restarted')
    questions.ask(QUESTION.closeLens)
    expect(sent).toHaveLength(1)
    questions.pageStarted()
    expect(sent).toHaveLength(2)
})
