import english from '@/translations/en.json'
import { createNote } from './note/note'
import { countWords, countWordsIn } from './word-count'

test.each([
    ['', 0],
    ['It’s a well-known 3.5 bar pump - or so—they say.', 10],
    ['水泵的扬程。', 5],
    ['ポンプのモーターは速い', 11],
    ['使用 KaTeX和Mermaid，fast，easy', 7],
    ['펌프의 양정을 계산한다', 3],
    ['مضخة المياه', 2],
    ['ฉันรักเธอ', 3],
    ['cafe\u0301 𠮷', 2]
])('“%s” has %i words', (text, words) => {
    expect(countWords(text)).toBe(words)
})

test.each([
    ['marks and addresses', '# One\n\n- [x] **tw**o [three](a/long/path.md "no no")\n\n1. `four` ![no](a.png)', 4],
    ['front matter and comments', '---\ntitle: no\n---\n\nOne <!-- no no --> two\n\n<!--\nno\n\nno\n-->', 2],
    ['code and drawings', 'One $x + y$\n\n$$\na b\n$$\n\n```js\nno\n```\n\n> ```mermaid\n> graph TD\n> ```', 1],
    ['tables and raw HTML', '| a | b |\n| - | - |\n| c | d |\n\n<p class="no no">e<br>f &amp; g&nbsp;h</p>', 8],
    ['footnotes and definitions', 'One[^n] [two][t]\n\n[^n]: three\n\n[t]: http://no.example', 3]
])('a note is counted as it is read: %s', async (_, source, words) => {
    expect(await countWordsIn(createNote(source), english.preview)).toBe(words)
})

test('a long note is counted to its end, and again after an edit', async () => {
    const source = 'One two.\n\n'.repeat(5000)
    const note = createNote(source)
    expect(await countWordsIn(note, english.preview)).toBe(10_000)
    note.edit([[0, 'Nought '], source.length])
    expect(await countWordsIn(note, english.preview)).toBe(10_001)
})
