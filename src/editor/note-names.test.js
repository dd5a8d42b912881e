import { FileTree } from '@/workspaces/files'
import { noteNamesFor } from './note-names'

const tree = FileTree.of([
    ['pumps.md', '2027-01-01'], ['plant/pumps.md', '2027-01-02'], ['plant/Heat pump.md', '2027-01-05'],
    ['plant/pump.png', '2027-01-06'], ['Cafe\u0301.md', '2027-01-03'], ['c#.md', '2027-01-04'],
    ['plant/day.md', '2027-01-07']
].map(([relPath, modifiedAt]) => ({ relPath, modifiedAt, isDir: false })))

const namesFor = (query) => noteNamesFor(tree, { from: 'plant', ownPath: 'plant/day.md', query })

test('names that start with the query come first, and a namesake gets the path that tells it apart', () => {
    expect(namesFor('PU')).toEqual(['pumps', '/pumps', 'pump.png', 'Heat pump'])
})

test('with no query the last changed notes come first, without the note itself or one that no link can name', () => {
    expect(namesFor('')).toEqual(['Heat pump', 'Cafe\u0301', 'pumps', '/pumps', 'pump.png'])
})

test('an accent is found in either form', () => {
    expect(namesFor('caf\u00e9')).toEqual(['Cafe\u0301'])
})
