import { namesakeNumber } from './namesakes'

test('workspaces of one name, in any letter case, are numbered in their order', () => {
    const all = ['notes', 'site', 'Notes'].map((name, id) => ({ id, name }))
    expect(all.map((workspace) => namesakeNumber(workspace, all))).toEqual([1, null, 2])
})
