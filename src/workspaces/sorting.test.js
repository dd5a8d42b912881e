import { sortByDate, sortByName } from './sorting'

const namesOf = (entries) => entries.map(({ name }) => name)

test.each([
    ['en', ['chata.md', 'hora.md', 'Øl.md', 'zebra.md']],
    ['da', ['chata.md', 'hora.md', 'zebra.md', 'Øl.md']],
    ['cs', ['hora.md', 'chata.md', 'Øl.md', 'zebra.md']]
])('names follow the alphabet of %s', (locale, names) => {
    const entries = [...names].sort().reverse().map((name) => ({ name, isDir: false }))
    expect(namesOf(sortByName(entries, locale))).toEqual(names)
})

test('by date, folders stay first, then come the newest files, and those with no date are last', () => {
    const entries = [
        { name: 'docs', isDir: true, modifiedAt: null },
        { name: 'a', isDir: false, modifiedAt: null },
        { name: 'b', isDir: false, modifiedAt: '2026-12-31T10:00:00.000Z' },
        { name: 'c', isDir: false, modifiedAt: '2027-01-06T10:00:00.000Z' },
        { name: 'd', isDir: false, modifiedAt: '2027-01-06T10:00:00.000Z' }
    ]
    expect(namesOf(sortByDate(entries))).toEqual(['docs', 'c', 'd', 'b', 'a'])
})
