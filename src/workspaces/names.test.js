import { isLikelyAccepted, nameForToday, namesakeNumber, splitName, withExtension } from './names'

test('the suggested name is the local date, with a number once that note exists', () => {
    const lateEvening = new Date(2027, 0, 6, 23, 59)
    expect(nameForToday([], lateEvening)).toBe('2027-01-06')
    expect(nameForToday(['2027-01-06.MD'], lateEvening)).toBe('2027-01-06 2')
})

test.each([
    ['n.md', ['n', '.md']],
    ['v1.2 notes.Markdown', ['v1.2 notes', '.Markdown']],
    ['2027.01.06', ['2027.01.06', '']],
    ['.env', ['.env', '']]
])('%s is split into %j', (name, parts) => {
    expect(splitName(name)).toEqual(parts)
})

test('a name is promised only if nothing is known to refuse it', () => {
    const isPromised = (typed) => isLikelyAccepted(typed, withExtension(typed), ['Taken.md'])
    const names = ['plan', 'a/b', 'a:b', '..', 'taken', 'What?', 'é'.repeat(127)]
    expect(names.filter(isPromised)).toEqual(['plan'])
})

test('workspaces of one name, in any letter case, are numbered in their order', () => {
    const all = ['notes', 'site', 'Notes'].map((name, id) => ({ id, name }))
    expect(all.map((workspace) => namesakeNumber(workspace, all))).toEqual([1, null, 2])
})
