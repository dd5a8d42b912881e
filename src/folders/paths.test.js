import { extensionOf, isWithin, resolvePath } from './paths'

test.each([
    ['docs', 'a.md', 'docs/a.md'],
    ['docs', './fig/../a.md', 'docs/a.md'],
    ['docs', '/a.md', 'a.md'],
    ['docs', '..', ''],
    ['docs', '../../a.md', null],
    ['docs', '/../a.md', null]
])('from %s, %s leads to %s', (folder, reference, relPath) => {
    expect(resolvePath(folder, reference)).toBe(relPath)
})

test('an extension ignores letter case, folders and a leading dot', () => {
    expect(['A.MD', 'v1.2/README', '.env'].map(extensionOf)).toEqual(['md', '', ''])
})

test('a folder does not hold its longer-named sibling', () => {
    expect([isWithin('docs/a', 'docs'), isWithin('docs2/a', 'docs')]).toEqual([true, false])
})
