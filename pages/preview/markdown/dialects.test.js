/** @jest-environment jsdom */
import { setLineBreaks } from '@markdown/parser'
import { renderByBlocks } from '../../../test/preview/render'
import { createNote } from '../note/note'

const render = (source) => renderByBlocks(createNote(source))
const allIn = (source, selector) => [...render(source).querySelectorAll(selector)]
const wordsOf = (element) => element.textContent.replace(/\s+/g, ' ').trim()
const textsOf = (source, selector) => allIn(source, selector).map(wordsOf)
const attributesOf = (source, selector, ...names) => {
    return allIn(source, selector).map((element) => names.map((name) => element.getAttribute(name)))
}

test.each([
    'If a == b and c == d, or a==b and c==d, x === y === z, p ==> q <== r',
    'Use std::x::y at 10:100:45, a:b:c :) and :no_such_emoji:',
    'Match ^[a-z]+ or ^[abc]$, take 2 ^10',
    'Print 100%% or 50%%, and %%%% or %%timeit',
    'Test [[ -f x ]], rows[[1]], [[:alpha:]] and [[half',
    '!!! do not open',
    '??? what',
    '[[toc]]',
    '::: tip\nnever closed',
    '%%\nnever closed',
    '\\begin{align} never closed',
    'About\n~ 5 kg\n: )',
    '+++\nno key\n+++'
])('%j stays as it is written', (source) => {
    expect(wordsOf(render(source))).toBe(source.replace(/\s+/g, ' '))
})

test.each([
    ['::: tip', '::: note\nClosed\n:::'],
    ['%%', '%%\nhidden\n%%'],
    ['%%', '%%hidden%%'],
    ['Text %% half', '%%\nhidden\n%%'],
    ['Text %% half', 'More %%hidden%%'],
    ['$$', '$$\nx\n$$'],
    ['$$\n\\begin{align}', '$$\nx\n$$'],
    ['\\begin{align}', '\\begin{align}\nx\n\\end{align}'],
    ['!!! note', '    code']
])('a half-typed %j takes in nothing down to a later %j', (opener, later) => {
    expect(textsOf(`${opener}\n\nBetween\n\n${later}`, ':scope > p')).toContain('Between')
})

describe('wiki links', () => {
    test('name their file, and show their label or else their target', () => {
        const source = '[[Pump 2#Seals#Size]] [[a/b|the <b>]] [[#^id]] [[50%?]] ![[Valve]]'
        expect(textsOf(source, 'a')).toEqual(['Pump 2 › Seals › Size', 'the <b>', '^id', '50%?', 'Valve'])
        expect(attributesOf(source, 'a', 'href', 'data-wiki')).toEqual([
            ['Pump%202#Seals%23Size', 'Pump 2'], ['a/b', 'a/b'], ['#%5Eid', null], ['50%25%3F', '50%?'],
            ['Valve', 'Valve']
        ])
        expect(textsOf(source, '.link-card')).toEqual(['Valve'])
    })

    test('give way to a link of CommonMark', () => {
        expect(attributesOf('[see [[a]]](/b) [[c]] [[1]][c]\n\n[c]: /d', 'a', 'href'))
            .toEqual([['/b'], ['/d'], ['/d']])
    })

    test('cannot name a script', () => {
        expect(attributesOf('[[javascript:alert(1)]]', 'a', 'href')).toEqual([['javascript%3Aalert%281%29']])
    })
})

test.each([
    ['![[a.png#icon|100]]', ['a.png', '100', null, null]],
    ['![[a.PNG|A tank|100x50]]', ['A tank', '100', '50', null]],
    ['![A tank|100](a.png)', ['A tank', '100', null, null]],
    ['![1](a.png)', ['1', null, null, null]],
    ['![a](<a b.png> =x50 "title")', ['a', null, '50', null]],
    ['![a](a.png "title" =80%x)', ['a', null, null, 'width:80%;']],
    ['![a](a.png){ width="300" loading=lazy }', ['a', '300', null, null]],
    ['![a](a.png){#fig-a width=2in}', ['a', null, null, 'width:2in;']]
])('%j has its alt text and size', (source, attributes) => {
    expect(attributesOf(source, 'img', 'alt', 'width', 'height', 'style')).toEqual([attributes])
    expect(wordsOf(render(source))).toBe('')
})

test.each([
    ['> [!my-kind|wide]\n> Body', 'BLOCKQUOTE important', 'My kind'],
    ['> [!FAQ]- Why *so*?\n> Body', 'DETAILS warning', 'Why so?'],
    ['> [!bug]+\n>\n> Body', 'DETAILS open caution', 'Bug'],
    ['>? EXAMPLE: Own\n>\n> Body', 'DETAILS important', 'Own'],
    ['Text\n::: tip\nBody\n:::', 'BLOCKQUOTE tip', 'Tip'],
    [':::note[Own]\n\n- Body\n\n:::', 'BLOCKQUOTE note', 'Own'],
    ['::: tip {no-title}\nBody\n:::', 'BLOCKQUOTE tip', undefined],
    ['- item\n::: details Own {open}\nBody\n:::', 'DETAILS open important', 'Own'],
    ['::: {.callout-warning title="Own" collapse="true"}\nBody\n:::', 'DETAILS warning', 'Own'],
    [':::{note}\n```\n:::\n```\nBody\n:::', 'BLOCKQUOTE note', 'Note'],
    ['!!! danger inline end "Own"\n    Body', 'BLOCKQUOTE caution', 'Own'],
    ['!!! custom ""\n\n\tBody', 'BLOCKQUOTE important', undefined],
    ['1. item\n\n    ???+ tip\n\n        Body', 'DETAILS open tip', 'Tip'],
    ['=== "Own"\n\n    Body', 'BLOCKQUOTE important', 'Own']
])('%j is a callout', (source, look, title) => {
    const [callout, ...others] = allIn(`${source}\n\nAfter`, '.alert')
    const tone = callout.classList[1].replace('alert-', '')
    expect(`${callout.tagName}${callout.open ? ' open' : ''} ${tone}`).toBe(look)
    expect(callout.querySelector('.alert-title')?.textContent).toBe(title)
    expect(wordsOf(callout.lastElementChild)).toBe('Body')
    expect(others).toEqual([])
})

test('callouts of every tool nest', () => {
    const source = '::: tip\n::: note\n!!! bug\n    > [!todo]\n    > > [!done]\n    > > Body\n:::\nLast\n:::'
    expect(textsOf(source, '.alert .alert .alert .alert .alert > :last-child')).toEqual(['Body'])
    expect(textsOf(source, ':scope > .alert > :last-child')).toEqual(['Last'])
})

test('a container of no known kind shows only its content, and code shows its title', () => {
    expect(wordsOf(render('::: code-group\n```js [a.js]\none\n```\n```py title="b.py"\ntwo\n```\n:::')))
        .toBe('a.jsone b.pytwo')
})

test.each([
    'A %%b\nc%% d',
    'A\n%%\nb\n\n# c\n\n```mermaid\n%% e\n```\n%%\nd',
    'A %% b\nc\n%%\nd\n\n%%\ne\n%%',
    '> A\n> %% b\n>\n> c %%\n\nd',
    'A %% b\n\n# c\n\ne %% d',
    'A %%b `%%` c%% d',
    '# A %% b\n\nc\n%%\n\nd',
    '- A %% b\n- c\n\n      e\n- f %%\n- d',
    '> A %% b\n\nc %%d',
    '| A %% b |\n|---|\n| c |\n%%\n\nd',
    '%% b\n\nc %% A %% e\n\nf %% d',
    'A\n\n%%\nb\n\n%%\nd',
    'A %% b\n\n> ```mermaid\n> %% c\n> ```\n\n%% d'
])('the comment in %j is hidden', (source) => {
    expect(wordsOf(render(source))).toBe('A d')
})

test.each(['A %% b', 'A\n\n%%'])('a comment that starts as %j may be of any length', (start) => {
    expect(wordsOf(render(`${start}\n\n${'c\n\n'.repeat(3000)}%%\n\nd`))).toBe('A d')
})

test('a mark in code or in a formula starts no comment', () => {
    expect(textsOf('`a %% b` $c %% d$\n\nBetween\n\nends %%', 'p')).toContain('Between')
})

test('MDX lines are folded, and a sentence that starts with their words is not', () => {
    const source = 'import A from "./a"\nimport \'b.css\'\n\nexport const c = 1\n\nimport tea from China\n\nexport it'
    expect(textsOf(source, 'details:not([open]) > summary')).toEqual(['import', 'export'])
    expect(textsOf(source, 'p')).toEqual(['import tea from China', 'export it'])
})

test('a term may have several definitions, and a definition several blocks', () => {
    const source = 'Valve\n: One\n:   Two\n\n    more\nPump\n: Three\n\nTank\n\n: Four\n\nAfter'
    expect(textsOf(source, 'dt')).toEqual(['Valve', 'Pump', 'Tank'])
    expect(textsOf(source, 'dd')).toEqual(['One', 'Two more', 'Three', 'Four'])
})

test('footnotes that are written in place are numbered with the others', () => {
    const source = 'A^[One [link](a)] b[^x] c^[Three]\n\n[^x]: Two'
    expect(textsOf(source, '.footnote li').map((text) => text.slice(0, -2))).toEqual(['One link', 'Two', 'Three'])
})

test('marks, emoji and emphasis work next to other text', () => {
    expect(textsOf('==a **b**==, 中==文==字 and un==marked', 'mark')).toEqual(['a b', '文'])
    expect(wordsOf(render(':tada::+1: (:100:) `:tada:` :constructor:'))).toBe('🎉👍 (💯) :tada: :constructor:')
    expect(textsOf('これは**「重要」**です。**한국어(韓)**는 ~~好。~~的', 'strong, s')).toEqual(['「重要」', '한국어(韓)', '好。'])
})

test('a heading takes the id that it asks for, and keeps braces that ask for none', () => {
    const source = '# A {#sec:A}\n# B { #sec:A .wide }\n# C {-}\n# Set {1, 2}\n# `{#d}`'
    expect(textsOf(source, 'h1')).toEqual(['A', 'B', 'C', 'Set {1, 2}', '{#d}'])
    expect(allIn(source, 'h1').map(({ id }) => id.replace('user-content-', '')))
        .toEqual(['sec:A', 'sec:A-1', 'c', 'set-1-2', 'd'])
})

test('an attribute list is taken only right after an element, and its id is an anchor', () => {
    const source = '**a**{ #one } [b](c){target="_blank"} `d`{.js} e{#no} *f*{1, 2}\n{: #two }'
    expect(wordsOf(render(source))).toBe('a b d e{#no} f{1, 2}')
    expect(['one', 'two', 'no'].map((id) => createNote(source).findAnchor(id)?.name)).toEqual(['one', 'two', undefined])
})

test('bars stay in a formula or wiki link only where the row has too many cells', () => {
    const source = '| $P(A|B)$ | b |\n|---|---|\n| [[a|b]] | \\(|x|\\) |\n|$a|b$|'
    expect(allIn(source, 'th, td').map((cell) => cell.firstElementChild?.className))
        .toEqual(['formula', undefined, 'wiki-link', 'formula', undefined, undefined])
    expect(textsOf(`\`\`\`\n${source}\n\`\`\``, 'code')).toEqual([source.replaceAll('\n', ' ')])
})

test('a table runs the way that its first letter does', () => {
    expect(attributesOf('| 1 | שם |\n|-|-|\n\n| a | שם |\n|-|-|', 'table', 'dir')).toEqual([['rtl'], [null]])
})

test('a formula with no indent under a list item stays in that item', () => {
    const source = '1. One:\n\\[\na\n- b\n\\]\n2. Two:\n$$\nc\n=\n$$\n3. Three'
    expect(allIn(source, 'ol > li').map((item) => item.querySelectorAll('.display').length)).toEqual([1, 1, 0])
})

test.each([
    ['+++\n# remark\na = 1\n[table]\n+++', 2],
    ['---\na:\n  b: 1\ntags:\n- c: d\n---', 2]
])('front matter %j is folded under the count of its keys', (source, count) => {
    expect(textsOf(source, 'details.front-matter:not([open]) > summary')).toEqual([`Properties · ${count}`])
})

test('single line breaks are joined unless they are asked for', () => {
    expect(allIn('a\nb', 'br')).toHaveLength(0)
    setLineBreaks(true)
    expect(allIn('a\nb', 'br')).toHaveLength(1)
    setLineBreaks(false)
})
