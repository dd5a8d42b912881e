import { ChangeSet, Text } from '@codemirror/state'
import { isWithin } from '@/folders/paths'
import { FileTree } from '../files/file-tree'
import { createLinkMender } from './link-mender'

const FILES = [
    'docs/n.md', 'docs/a.md', 'docs/it\'s.md', 'docs/guide/README.md', 'docs/.pics/p.png',
    'docs/raw/data.csv', 'far/b.md'
]

/** The text of `docs/n.md` once `from` has become `to`, and its links are mended. */
function mend(text, from, to) {
    const follow = (path) => isWithin(path, from) ? to + path.slice(from.length) : path
    const tree = FileTree.of(FILES.map((path) => ({ relPath: follow(path), isDir: false })))
    const { changes } = createLinkMender(tree, [{ from, to }]).mendNote(follow('docs/n.md'), text)
    return ChangeSet.of(changes, text.length).apply(Text.of(text.split('\n'))).toString()
}

describe.each([
    ['docs/a.md', 'docs/c.md', [
        ['[x](a.md#top "t") [x](./a) `[x](a.md)`', '[x](c.md#top "t") [x](./c) `[x](a.md)`'],
        ['[x](a.md/#top)', '[x](c.md/#top)'],
        ['[[a#Top|x]] ![[A.md]] [[docs/a]]', '[[c#Top|x]] ![[c.md]] [[docs/c]]'],
        ['[[a]]\n\n[c]: #top', '[[docs/c]]\n\n[c]: #top']
    ]],
    ['docs/a.md', 'far/a.md', [
        ['[x]: /docs/a.md?raw\n[y]: a.md', '[x]: /far/a.md?raw\n[y]: ../far/a.md'],
        ['[[a]] [[docs/a]]', '[[a]] [[far/a]]']
    ]],
    ['docs/a.md', 'docs/é (1).md', [
        ['[x](a.md) [x](<a.md>)', '[x](é%20%281%29.md) [x](<é %281%29.md>)']
    ]],
    ['docs/a.md', 'docs/c# 5%.md', [['<a href="a.md#x">', '<a href="c%23%205%25.md#x">']]],
    ['docs/a.md', 'docs/A.md', [['[x](a.md) [[a]]', '[x](A.md) [[a]]']]],
    ['docs/a.md', 'docs/b.md', [['[[a]] [[b]]', '[[b]] [[far/b]]']]],
    ['docs/a.md', 'docs/2024 plan.md', [['see[[a]] [[a]]', 'see[[docs/2024 plan]] [[2024 plan]]']]],
    ['docs/a.md', 'docs/"x" \\ y\'s.md', [
        ['---\nup: "[[a|b]]" # a\n---', '---\nup: "[[\\"x\\" \\\\ y\'s|b]]" # a\n---'],
        ['---\nup:\n- \'[[a]]\'\n---', '---\nup:\n- \'[["x" \\ y\'\'s]]\'\n---'],
        ['+++\nup = \'[[a]]\'\n+++', '+++\nup = \'[[a]]\'\n+++']
    ]],
    ['docs/it\'s.md', 'docs/c.md', [['---\nup: \'[[it\'\'s]]\'\n---', '---\nup: \'[[c]]\'\n---']]],
    ['docs/.pics/p.png', 'docs/.pics/a=b, c.png', [
        ['<img src=.pics/p.png>', '<img src=.pics/a%3Db%2C%20c.png>'],
        ['<img srcset="x.png 1x,.pics/p.png 2x">', '<img srcset="x.png 1x,.pics/a%3Db%2C%20c.png 2x">']
    ]],
    ['docs/guide', 'docs/manual', [['[x](guide/) [x](guide#a)', '[x](manual/) [x](manual#a)']]],
    ['docs/guide/README.md', 'docs/guide/start.md', [['[x](guide/)', '[x](guide/start.md)']]],
    ['docs/raw', 'far/old', [['[x](raw/) [x](/docs/raw#a)', '[x](../far/old/) [x](/far/old#a)']]],
    ['docs', 'manual', [
        ['[x](a.md) [x](../far/b.md) [x](/docs/a.md)', '[x](a.md) [x](../far/b.md) [x](/manual/a.md)']
    ]],
    ['docs/n.md', 'far/n.md', [
        ['![x](.pics/p.png) [x](../far/b.md)', '![x](../docs/.pics/p.png) [x](../far/b.md)'],
        ['[x](n.md) [x](#top) [x](gone.md)', '[x](n.md) [x](#top) [x](gone.md)'],
        ['[x](https://a.test/a.md) [x](../)', '[x](https://a.test/a.md) [x](../)']
    ]]
])('when %s becomes %s', (from, to, cases) => {
    test.each(cases)('%j is then %j', (before, after) => expect(mend(before, from, to)).toBe(after))
})

test('the work grows in step with the number of notes, though all are named index.md', () => {
    function countLooks(noteCount) {
        const notes = Array.from({ length: noteCount }, (_, index) => `site/p${index}/index.md`)
        const tree = FileTree.of(notes.map((relPath) => ({ relPath, isDir: false })))
        const mender = createLinkMender(tree, [{ from: 'old', to: 'site' }])
        // Every comparison of two names starts with this call.
        const normalize = jest.spyOn(String.prototype, 'normalize')
        notes.forEach((note, index) => mender.mendNote(note, `[[index]] [[old/p${index}/index]]`))
        const count = normalize.mock.calls.length
        normalize.mockRestore()
        return count
    }
    expect(countLooks(200)).toBeLessThan(countLooks(100) * 2.2)
})
