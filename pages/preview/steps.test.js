import { createNote } from './note/note'
import { readTowards } from './steps'

const LONG = 'Words\n\n'.repeat(6000)

afterEach(() => jest.restoreAllMocks())

test.each([[0, true], [100, false]])('with steps of %i ms, a far line is reached at once: %s', (time, isReached) => {
    let now = 0
    jest.spyOn(performance, 'now').mockImplementation(() => (now += time))
    const note = createNote(LONG)
    readTowards(note, 11_000)
    expect(note.linesRead > 11_000).toBe(isReached)
})
