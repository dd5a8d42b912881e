/** @jest-environment jsdom */
import { parseHtml } from '../../../test/preview/render'
import { createNote } from '../note/note'
import english from '@/translations/en.json'

function textsOf(source, selector) {
    const note = createNote(source)
    const html = note.blocks.map((block) => note.render(block, english.preview).html).join('')
    return [...parseHtml(html).querySelectorAll(selector)].map((element) => element.textContent.trim())
}

test.each([
    ['$ x$ and $y $', []],
    ['from $5 to 10$6', []],
    ['$\\$10 \\pm \\$1$', ['\\$10 \\pm \\$1']],
    ['$a\\\\$ b', ['a\\\\']],
    ['$f \\text{ if $x$ is `a\'}$ and $\\colorbox{red}{$y$}$', ['f \\text{ if $x$ is `a\'}', '\\colorbox{red}{$y$}']],
    ['`$a$` and $$b `c$$`', []],
    ['$a$$b$', ['a', 'b']],
    ['[$a[0]$](x.md)', ['a[0]']],
    ['$$\na\n=\n- b\n$$', ['a\n=\n- b']],
    ['so $$\na\n$$\nand\n$$\nb\n$$', ['a', 'b']],
    ['$$a$$ then text', ['a']],
    ['$$\na\n\n$$\nb\n$$', ['b']],
    ['\\[\na\n\\]\n\n\\[1\\] and \\[2\\]', ['a']],
    ['    $$a$$', []],
    ['5$, 10$, or 20$. Or 5$-10$', []],
    ['($5) or ($.50), $5 at [shop](/$a)', []],
    ['$5 for **$n$**, [$6](a) or [$m$](b)', ['n', 'm']],
    ['价格$5，公式$x$。$5$和$6个$苹果', ['x', '5', '6个']],
    ['10$^3$, the $2$nd, $2^*$, $2(n+1)$th and $[0, 1[$', ['^3', '2', '2^*', '2(n+1)', '[0, 1[']],
    ['so $$\na\n=\nb\n$$', ['a\n=\nb']],
    ['words\n$$\na\n+ b\n$$ (1)', ['a\n+ b']],
    ['> - so $$a\n>   - b$$, and $$c\n>   > d$$', ['a\n- b', 'c\n> d']],
    ['${a}/${b}, $HOME/$USER and ${n}_k$', ['{n}_k']],
    ['$$\n\na\n\n$$\n\nText\n\n\\[\n\nb\n\\]', ['a', 'b']],
    ['$$\n\\begin{cases}a\n\nb\\end{cases}\n$$', ['\\begin{cases}a\n\nb\\end{cases}']],
    ['$$\na\n\nb\n$$', []],
    ['So\n\\begin{gather*}a\n\n- b\\end{gather*}', ['\\begin{gather*}a\n\n- b\\end{gather*}']],
    ['\\begin{itemize}a\\end{itemize}', []],
    ['$`a$b`$, but `$`a`$` and $`c` or `d`$', ['a$b']],
    ['so \\[ \\pi \\], \\[a\\_b\\] and \\eqref{c}', ['\\pi', '\\eqref{c}']],
    ['- cheap $$\n- dear $$', []],
    ['the pid $$\n~~~\necho $$\n~~~', []]
])('%j has the formulas %j', (source, formulas) => {
    expect(textsOf(source, '.formula')).toEqual(formulas)
})

test('a file name is no autolink, but a www address is', () => {
    expect(textsOf('notes.md, run.sh and www.example.com/a.', 'a')).toEqual(['www.example.com/a'])
})

test('text between two rules at the top is front matter only if it reads as YAML', () => {
    expect(textsOf('---\n# comment\ntitle: A <b>\n...\nText', '.front-matter > *'))
        .toEqual(['Properties · 1', '# comment\ntitle: A <b>'])
    expect(textsOf('---\n  a: 1\n  b: 2\n---', '.front-matter pre')).toEqual(['a: 1\n  b: 2'])
    expect(textsOf('---\n# Slide one\n\nWords\n\n---', 'h1')).toEqual(['Slide one'])
})

test('an alert has its kind or its own text as a title, and only at the start of a quote', () => {
    const source = '> [!tip]\n> a\n\n> [!NOTE]- **Own**\n> b\n\n> c\n> [!NOTE]'
    expect(textsOf(source, '.alert-title')).toEqual(['Tip', 'Own'])
    expect(textsOf('> [!NOTE] On $x$', '.alert-title .formula')).toEqual(['x'])
})

test('a task has its box before it has any words', () => {
    expect(textsOf('- [ ] \n- [x]\n- [x]y', '.task')).toEqual(['', ''])
})

test('footnotes are numbered in order of use, and one that is never used is left out', () => {
    const source = '[^unused]: U\n\n[^b]: B\n\n[^A]: A\n\nOne[^a] two[^b] again[^a] none[^c]'
    expect(textsOf(source, '.footnote-call')).toEqual(['[1]', '[2]', '[1]'])
    expect(textsOf(source, '.footnote li').map((text) => text[0])).toEqual(['A', 'B'])
})

test('code is highlighted in a known language, and stays text in any other', () => {
    for (const label of ['JS', 'js{1,3}', 'rust,ignore', '{js}', 'c++']) {
        expect(textsOf(`~~~${label}\nconst a`, '.hljs-keyword, .hljs-type')).toEqual(['const'])
    }
    expect(textsOf('```"><b>\n<b>a\n```', 'code, b')).toEqual(['<b>a'])
})
