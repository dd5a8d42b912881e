import en from '@/translations/en.json'
import { createInbox } from './inbox'
import { answersTo, QUESTION } from './questions'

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

const OWN_DIALOGS = [QUESTION.tabLimit, QUESTION.brokenLinks]

test.each(Object.keys(QUESTION).filter((kind) => !OWN_DIALOGS.includes(kind)))('%s is worded', (kind) => {
    const { answers } = answersTo({ kind, canMerge: true, canReload: true, hasDrafts: true })
    expect(en.question[kind]).toMatchObject({ title: expect.any(String), text: expect.any(String) })
    expect(Object.keys(en.answer)).toEqual(expect.arrayContaining(answers))
})
