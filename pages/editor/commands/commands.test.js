import * as fc from 'fast-check'
import { EDITOR_COMMAND } from '@/editor/messages'
import { run, start, written } from '../../../test/editor/marked-text'
import { COMMANDS, enter } from '.'
import { formatting } from './edits'
import { linkOnPaste } from './links'
import { linkPicture } from './pictures'
import { finish } from './unfinished'

const FORMATS = [
    'bold', 'italic', 'strikethrough', 'heading', 'quote', 'code', 'list', 'numberedList', 'task', 'link',
    'formula', 'diagram', 'table'
]
const TABLE_EDITS = ['nextCell', 'addRow', 'addColumn']

test('every command that the app can send exists', () => {
    expect(Object.keys(COMMANDS).sort()).toEqual(Object.keys(EDITOR_COMMAND).sort())
})

describe.each([
    ['bold', '**'], ['italic', '*'], ['strikethrough', '~~']
])('%s', (name, mark) => {
    test.each([
        ['an empty line', '‸', '%‸%'],
        ['the caret’s word', 'a cré‸me b', 'a %cré‸me% b'],
        ['the word before the caret', 'word‸', '%word%‸'],
        ['a word with an apostrophe', 'l’é‸té', '%l’é‸té%'],
        ['an address', 'https://a.example/b‸?c=d', '%https://a.example/b‸?c=d%'],
        ['a selection', 'a «b c» d', 'a %«b c»% d'],
        ['text in which the marks do not count', 'x«(a)»y', 'x%«(a)»%y'],
        ['each of several lines', '«one\n\n- [ ] two\n# three»', '%«one%\n\n- [ ] %two%\n# %three»%']
    ])('goes on and off around %s', (_, before, after) => {
        const on = run(start(before), COMMANDS[name])
        expect(written(on)).toBe(after.replaceAll('%', mark))
        expect(written(run(on, COMMANDS[name]))).toBe(before)
    })
})

test.each([
    ['task', '- a‸', '- [ ] a‸'],
    ['numberedList', '«a\nb»', '1. «a\n2. b»'],
    ['quote', '‸', '> ‸'],
    ['quote', '«a\n\nb\n»c', '> «a\n> \n> b\n»c'],
    ['list', '‸', '- ‸'],
    ['list', '«a\nb\n\n> c»', '- «a\n- b\n\n> - c»'],
    ['code', 'a ‸', 'a `‸`'],
    ['code', 'run n‸pm', 'run `n‸pm`'],
    ['code', 'a\n‸', 'a\n```\n‸\n```'],
    ['code', '«a\nb»', '```\n«a\nb»\n```'],
    ['code', '«a\n```\nb\n```»', '````\n«a\n```\nb\n```»\n````'],
    ['code', '- a\n\n  «b\n  c»', '- a\n\n  ```\n  «b\n  c»\n  ```'],
    ['formula', 'a ‸', 'a $‸$'],
    ['formula', 'so «x^2» is', 'so $«x^2»$ is'],
    ['formula', '‸', '$$\n‸\n$$'],
    ['formula', '«a =\n- b»', '$$\n«a =\n- b»\n$$'],
    ['formula', '«a\n\nb»', '```math\n«a\n\nb»\n```'],
    ['link', '‸', '[‸]()'],
    ['link', '«a\nb»', '[«a]()\n[b»]()'],
    ['diagram', '«pie\n"a": 1»', '```mermaid\n«pie\n"a": 1»\n```']
])('%s turns %j into %j, and back', (name, before, after) => {
    const on = run(start(before), COMMANDS[name])
    expect(written(on)).toBe(after)
    expect(written(run(on, COMMANDS[name]))).toBe(before)
})

test.each([
    ['bold', '**two wo‸rds**', 'two wo‸rds'],
    ['bold', '«__a b__»', '«a b»'],
    ['bold', '«***a b***»', '«*a b*»'],
    ['bold', '«a **b** c»', '**«a b c»**'],
    ['bold', '«**a** and **b**»', '**«a and b»**'],
    ['bold', '«**a**\nb»', '**a**\n**«b»**'],
    ['bold', '«**a\nb**»', '«a\nb»'],
    ['bold', 'a« b »c', 'a **«b»** c'],
    ['italic', '**bo‸ld**', '***bo‸ld***'],
    ['italic', '***bo‸th***', '**bo‸th**'],
    ['heading', '‸', '# ‸'],
    ['heading', 'Ti‸tle', '# Ti‸tle'],
    ['heading', '«a\n\n> b»', '# «a\n\n> # b»'],
    ['heading', '## Ti‸tle', '### Ti‸tle'],
    ['heading', '- [ ] a‸', '- # a‸'],
    ['heading', '### Ti‸tle', 'Ti‸tle'],
    ['heading', 'a\n### b‸\nc', 'a\n\nb‸\n\nc'],
    ['heading', '#ta‸g', '# #ta‸g'],
    ['list', '«1. a\n- [x] b»', '«- a\n- b»'],
    ['list', '«a\n  b»', '- «a\n  - b»'],
    ['list', '«- a\n  - b»', '«a\nb»'],
    ['list', '1. a\n2. b‸\n   - c\n3. d', '1. a\n- b‸\n  - c\n2. d'],
    ['list', '* a\n1. b‸', '* a\n* b‸'],
    ['list', '‸\ntext', '- ‸\n\ntext'],
    ['list', 'a‸\n\n    code', '- a‸\n\n<!-- -->\n\n    code'],
    ['list', '> [!tip] Title‸\n> a', '> [!tip] Title\n>\n> - ‸\n>\n> a'],
    ['numberedList', '1. a\n- b‸\n  - c\n2. d', '1. a\n2. b‸\n   - c\n3. d'],
    ['numberedList', '- a‸\n\t- b', '1. a‸\n\t- b'],
    ['numberedList', '«- a\n  wrapped\n  - b\n- c»', '«1. a\n   wrapped\n   1. b\n2. c»'],
    ['numberedList', '1. a\n1. b\n- [ ] c‸', '1. a\n1. b\n1. c‸'],
    ['numberedList', '1. a\n2. b‸\n3. c', '1. a\n\nb‸\n\n2. c'],
    ['task', 'a‸', '- [ ] a‸'],
    ['task', '[‸]()\n\n: a', '- [ ] ‸\n\n: a'],
    ['bold', '我们明天去北京‸', '我们明天去北京**‸**'],
    ['bold', 'コーヒー‸', 'コーヒー**‸**'],
    ['bold', '北京abc‸', '北京**abc**‸'],
    ['bold', 'cafe\u0301‸', '**cafe\u0301**‸'],
    ['bold', 'so [^no‸te]', 'so **[^no‸te]**'],
    ['bold', '    co‸de', '    code\n\n**‸**'],
    ['bold', '```\na\n```‸', '```\na\n```\n\n**‸**'],
    ['table', '!!! note\n    a\n‸\n    b', '!!! note\n    a\n\n    | ‸ |  |\n    | --- | --- |\n    |  |  |\n\n    b'],
    ['quote', '1. a‸\n\t- b', '> 1. a‸\n>     - b'],
    ['outdent', '!!! note\n    a‸\n\n    b', '!!! note\n    a‸\n\n    b'],
    ['list', '«- a\nb»', '«- a\n- b»'],
    ['list', '- a\n- b‸\n- c', '- a\n\nb‸\n\n- c'],
    ['list', '- a‸\n    - b', 'a‸\n\n- b'],
    ['list', '- a\n  - ‸', '- a\n\n‸'],
    ['task', '1. a‸', '1. [ ] a‸'],
    ['quote', '> a\n> b‸', '> a\n\nb‸'],
    ['quote', '> a\n>\n> ‸', '> a\n\n‸'],
    ['quote', '- a‸\n    - b', '> - a‸\n>     - b'],
    ['code', '~~~js\n«a»\n\nb\n~~~\nc', '«a»\n\nb\nc'],
    ['code', '~~~js\na‸\n~~~\nc', '~~~js\na\n~~~\n\n‸\n\nc'],
    ['code', '```\n«unclosed»', '«unclosed»'],
    ['code', '```\nunclosed‸', '```\nunclosed\n```\n\n‸'],
    ['code', '1. a\n   ```\n   b‸\n   ```\n2. c', '1. a\n   ```\n   b\n   ```\n2. ‸\n3. c'],
    ['bold', '```\na‸\n```', '```\na\n```\n\n**‸**'],
    ['bold', '```\n«a»\n```', '```\na\n```\n\n**‸**'],
    ['heading', '$$\n«a»\n$$', '$$\na\n$$\n\n# ‸'],
    ['bold', 'so $«a»+b$', 'so **$a+b$**‸'],
    ['link', 'so `«a»`', 'so [`a`](‸)'],
    ['list', '| «a» |\n|-|', '| a |\n|-|\n\n- ‸'],
    ['diagram', '| «a» |\n|-|', '| a |\n|-|\n\n```mermaid\ngraph TD\nA --> B‸\n```'],
    ['bold', '«| a | b |\n|-|-|\n| c |  |»', '| **«a** | **b** |\n|-|-|\n| **c»** |  |'],
    ['bold', '«a\n```\nb\n```\n\n$$\nc\n$$\n\nd»', '**«a**\n```\nb\n```\n\n$$\nc\n$$\n\n**d»**'],
    ['heading', '‸---\na: 1\n---\nb', '---\na: 1\n---\n\n# ‸\n\nb'],
    ['formula', '+++\na = «1»\n+++', '+++\na = 1\n+++\n\n$$\n‸\n$$'],
    ['table', '---\na: ‸\n---', '---\na: \n---\n\n| ‸ |  |\n| --- | --- |\n|  |  |'],
    ['bold', '«```\na\n```»', '«```\na\n```»'],
    ['formula', '«|x|» is', '$«|x|»$ is'],
    ['bold', '`a ‸b`', '**`a b`**‸'],
    ['formula', 'so x^2‸', 'so $x^2$‸'],
    ['formula', '$a +‸ b$', 'a +‸ b'],
    ['formula', '$$a «+» b$$', 'a «+» b'],
    ['formula', 'so $$a +‸ b$$', 'so a +‸ b'],
    ['link', 'see «the docs»', 'see [the docs](‸)'],
    ['link', '«https://a.example/b»', '[‸](https://a.example/b)'],
    ['link', 'see [the docs](a.‸md "title").', 'see the docs‸.'],
    ['link', 'see https://a.ex‸ample/b.', 'see [‸](https://a.example/b).'],
    ['link', '<https://a.ex‸ample>', '[‸](https://a.example)'],
    ['link', '[a](my note.md‸)', '[a](my%20note.md)‸'],
    ['diagram', '‸', '```mermaid\ngraph TD\nA --> B‸\n```'],
    ['diagram', '- ‸', '- ```mermaid\n  graph TD\n  A --> B‸\n  ```'],
    ['diagram', 'Fl‸ow:', 'Flow:\n\n```mermaid\ngraph TD\nA --> B‸\n```'],
    ['diagram', '```\n«pie»\n```', '```mermaid\n«pie»\n```'],
    ['table', 'a\n‸\nb', 'a\n\n| ‸ |  |\n| --- | --- |\n|  |  |\n\nb'],
    ['nextCell', '| a‸ | b |\n|-|-|', '| a | b‸ |\n|-|-|'],
    ['nextCell', '| a | b‸ |\n|-|-|', '| a | b |\n|-|-|\n| ‸ |  |'],
    ['nextCell', '| a |\n|-|\n| `\\|`‸ |\n| 2 |', '| a |\n|-|\n| `\\|` |\n| 2‸ |'],
    ['addRow', '> | a‸ |\n> |-|\n> | 1 |', '> | a |\n> |-|\n> | ‸ |\n> | 1 |'],
    ['addColumn', '| a‸ | b |\n|-|-|', '| a | ‸ | b |\n|-| --- |-|'],
    ['addColumn', 'a | b‸\n-|-', 'a | b | ‸ |\n-|- | --- |'],
    ['nextSlot', '$\\frac{a‸}{}$', '$\\frac{a}{‸}$'],
    ['nextSlot', '$\\frac{a‸}{b}$', '$\\frac{a}{‸b}$'],
    ['nextSlot', '$\\frac{a}{b‸}$', '$\\frac{a}{b}‸$'],
    ['nextSlot', '$\\left( a‸ \\right)$', '$\\left( a \\right)‸$'],
    ['nextSlot', '$a ‸$', '$a$ ‸'],
    ['indent', '1. a\n2. b‸\n3. c', '1. a\n    1. b‸\n2. c'],
    ['indent', '1. a\n1. b‸\n1. c\n1. d', '1. a\n    1. b‸\n1. c\n1. d'],
    ['indent', '- a‸', '- a‸'],
    ['indent', '**a**‸', '**a**‸'],
    ['indent', '> ```\n> a‸\n> ```', '> ```\n>     a‸\n> ```'],
    ['outdent', '8. a\n   - b‸\n9. c\n   d\n   - e', '8. a\n9. b‸\n10. c\n    d\n    - e']
])('%s turns %j into %j', (name, before, after) => {
    expect(written(run(start(before), COMMANDS[name]))).toBe(after)
})

test.each([
    ['bold', ['too small', ' pump'], 'A **too small** pump‸'],
    ['bold', ['big ', 'pump'], 'A **big** pump‸'],
    ['bold', ['un', 'fit'], 'A **un**fit‸'],
    ['bold', ['Note:', 'this'], 'A **Note:** this‸'],
    ['formula', ['x', '2'], 'A $x$ 2‸'],
    ['italic', ['big', '.'], 'A *big*.‸'],
    ['code', ['npm test', '.'], 'A `npm test`.‸'],
    ['formula', ['x^2', '.'], 'A $x^2$.‸'],
    ['link', ['note', 'b.md', '.'], 'A [note](b.md).‸']
])('%s pressed again after typing %j steps out of the marks', (name, typings, after) => {
    const pressAndType = (before, text) => run(run(before, COMMANDS[name]), COMMANDS.insert, text)
    const state = typings.reduce(pressAndType, start('A ‸'))
    expect(written(state)).toBe(after)
})

test('formatting any selection is one undo step, apart from the typing around it', () => {
    const piece = fc.constantFrom(
        'a', 'b c', ' ', '\n', '\n\n', '*', '**', '_', '~~', '`', '```', '$', '$$', '\\[',
        '- ', '1. ', '> ', '# ', '[', '](', ')', '<b>', '\t', '|', '\n|-|\n', '[[', ']]'
    )
    const text = fc.array(piece, { maxLength: 6 }).map((pieces) => pieces.join(''))
    const command = fc.constantFrom(...FORMATS, ...TABLE_EDITS)
    fc.assert(fc.property(text, text, text, command, (before, selected, after, name) => {
        const initial = start(`${before}«${selected}»${after}`)
        const formatted = run(initial, COMMANDS[name])
        expect(formatted.selection.main.to).toBeLessThanOrEqual(formatted.doc.length)
        const typedAndUndone = run(run(formatted, COMMANDS.insert, 'x'), COMMANDS.undo)
        expect(typedAndUndone.doc.toString()).toBe(formatted.doc.toString())
        expect(run(typedAndUndone, COMMANDS.undo).doc.toString()).toBe(initial.doc.toString())
    }), { seed: 6, numRuns: 2000 })
})

test.each(FORMATS)('%s leaves a code file alone', (name) => {
    expect(written(run(start('a‸', { language: 'js' }), COMMANDS[name]))).toBe('a‸')
})

test.each([
    ['- a‸', '- a\n- ‸'],
    ['- a\n  ![b](c)‸', '- a\n  ![b](c)\n- ‸'],
    ['9. a‸\n   - b', '9. a\n10. ‸\n    - b'],
    ['!!! note‸', '!!! note\n    ‸'],
    ['!!! note\n    a\n    ‸', '!!! note\n    a\n\n‸'],
    ['!!! note\n    a\n    ‸\n\n    b', '!!! note\n    a\n\n    ‸\n\n    b'],
    ['```\na\n`‸``', '```\na\n```\n‸'],
    ['- a‸\n\n  b', '- a\n\n  b\n- ‸'],
    ['Title‸\n===', 'Title\n===\n‸'],
    ['---\ntags:\n  - a‸\n---', '---\ntags:\n  - a\n  - ‸\n---'],
    ['| a |\n|-|\n| 1 |‸\n| 2 |', '| a |\n|-|\n| 1 |\n| ‸ |\n| 2 |'],
    ['* a‸b', '* a\n* ‸b'],
    ['- [x] done‸', '- [x] done\n- [ ] ‸'],
    ['9) a‸', '9) a\n10) ‸'],
    ['1. a‸\n   - x\n2. b\n7. c', '1. a\n2. ‸\n   - x\n3. b\n7. c'],
    ['> a‸', '> a\n> ‸'],
    ['> - a‸', '> - a\n> - ‸'],
    ['- a\n- ‸', '- a\n\n‸'],
    ['1. a\n    - b\n    - ‸', '1. a\n    - b\n2. ‸'],
    ['1. a\n2. ‸\n3. b\n4. c', '1. a\n\n‸\n\n2. b\n3. c'],
    ['> a\n> ‸', '> a\n\n‸'],
    ['> > a\n> > ‸', '> > a\n>\n> ‸'],
    ['- **a‸**', '- **a**\n- ‸'],
    ['so $x‸$', 'so $x$\n‸'],
    ['[a](b‸)', '[a](b)\n‸'],
    ['- **a ‸b**', '- **a**\n- ‸**b**'],
    ['- **‸a**', '- \n- ‸**a**'],
    ['- [a ‸b](c)', '- [a b](c)\n- ‸'],
    ['[a](b‸) c', '[a](b)‸ c'],
    ['$‸$\nx\n$$', '$\n‸$\nx\n$$'],
    ['$$\nx\n‸\n$$', '$$\nx\n$$\n\n‸'],
    ['$$\n\\sqrt{x‸}\n$$', '$$\n\\sqrt{x}\n‸\n$$'],
    ['$$\na\n‸\nb\n$$', '$$\na\nb\n$$\n\n‸'],
    ['```\nx\n‸\n```', '```\nx\n\n‸\n```'],
    ['| a‸ |\n|-|\n| 1 |', '| a |\n|-|\n| 1‸ |'],
    ['| a |\n|-|\n| ‸ |', '| a |\n|-|\n\n‸'],
    ['| a |\n|-|‸', '| a |\n|-|\n‸'],
    ['(a‸)', '(a\n‸)'],
    ['$$‸$$', '$$\n‸$$'],
    ['‸- a', '\n‸- a'],
    ['* * *‸', '* * *\n‸'],
    ['hard break  ‸', 'hard break  \n‸'],
    ['\tcode‸', '\tcode\n\t‸'],
    ['```\n- a‸\n```', '```\n- a\n‸\n```'],
    ['```\n> a‸', '```\n> a\n‸'],
    ['> ```\n> - a‸\n> ```', '> ```\n> - a\n> ‸\n> ```'],
    ['$$\na\n+ b‸\n$$', '$$\na\n+ b\n‸\n$$'],
    ['1. a‸ b\n   > c', '1. a\n2. ‸b\n   > c'],
    ['#‸ a\nb', '\n#‸ a\nb'],
    ['# a‸b\nc', '# a\n‸b\n\nc']
])('Enter turns %j into %j', (before, after) => {
    expect(written(run(start(before), enter))).toBe(after)
})

test.each([
    ['indent', '- <div>\n- ‸a', '- <div>\n\n  - ‸a'],
    ['outdent', '- a\n  - ‸b\n    <div>\n  - c', '- a\n- ‸b\n  <div>\n\n  - c']
])('%s keeps an item out of the HTML above it', (name, before, after) => {
    expect(written(run(start(before, { tabWidth: 2 }), COMMANDS[name]))).toBe(after)
})

test('Enter in a code file keeps the indentation and nothing else', () => {
    expect(written(run(start('\t - a‸', { language: 'css' }), enter))).toBe('\t - a\n\t ‸')
})

test.each([
    ['js', 2, 'a‸', '  a‸'],
    ['js', 4, '«a\nb»', '    «a\n    b»'],
    ['plain', 4, 'all:\n\tone\n\t\ttwo‸', 'all:\n\tone\n\t\t\ttwo‸'],
    ['markdown', 4, 'text‸', '    text‸'],
    ['markdown', 4, '- a\n- ‸', '- a\n    - ‸'],
    ['markdown', 2, '- a\n- «b\n  more\n- c»', '- a\n  - «b\n    more\n  - c»'],
    ['markdown', 2, '1. a\n2. b‸', '1. a\n   1. b‸'],
    ['markdown', 4, '1. a\n   1. b\n2. c‸', '1. a\n   1. b\n   2. c‸'],
    ['markdown', 2, '> - a\n> - b‸', '> - a\n>   - b‸']
])('in %s at tab width %i, indenting turns %j into %j, and outdenting back', (language, tabWidth, before, after) => {
    const indented = run(start(before, { language, tabWidth }), COMMANDS.indent)
    expect(written(indented)).toBe(after)
    expect(written(run(indented, COMMANDS.outdent))).toBe(before)
})

test('a symbol from the bar replaces the selection, or in code encloses it', () => {
    expect(written(run(start('«a\nb»c'), COMMANDS.insert, '{'))).toBe('{‸c')
    expect(written(run(start('«a\nb»c', { language: 'js' }), COMMANDS.insert, '{'))).toBe('{«a\nb»}c')
})

test.each([
    ['see «the docs»', 'https://a.example/b_(c)\n', 'see [the docs](https://a.example/b_(c))‸'],
    ['see «the docs»', 'two words', 'see «the docs»'],
    ['«https://old.example»', 'https://a.example', '«https://old.example»'],
    ['[a](«b»)', 'https://a.example', '[a](«b»)'],
    ['```\n«a»\n```', 'https://a.example', '```\n«a»\n```']
])('pasting over %j the text %j makes a link only of an address over prose', (before, pasted, after) => {
    expect(written(run(start(before), formatting(linkOnPaste), pasted))).toBe(after)
})

test('a TeX key puts the caret, or the selection, in its first slot', () => {
    expect(written(run(start('$‸$'), COMMANDS.insertTex, '\\frac{}{}'))).toBe('$\\frac{‸}{}$')
    expect(written(run(start('$«a+b»$'), COMMANDS.insertTex, '\\frac{}{}'))).toBe('$\\frac{a+b}{‸}$')
})

test('a starter takes the place of another, but never of what the user wrote', () => {
    const started = run(start('> ‸'), COMMANDS.diagram)
    const pie = run(started, COMMANDS.startDiagram, 'pie')
    expect(written(pie)).toBe('> ```mermaid\n> pie\n> "A": 60\n> "B": 40‸\n> ```')
    const edited = run(pie, COMMANDS.insert, '0')
    expect(written(run(edited, COMMANDS.startDiagram, 'sequence'))).toBe(written(edited))
})

test('no button and no Enter fails, wherever the caret is in a text of marks', () => {
    const piece = fc.constantFrom(
        'a', ' ', '\n', '\n\n', '*', '**', '~~', '`', '\n```\n', '$', '\n$$\n', '\\[', '\\]', '\n- ', '\n  1. ', '\n> ',
        '[ ] ', '# ', '[', '](', ')', '\t', '|', '\n|-|\n', '[[', ']]', '\\begin{align}', '\\end{align}'
    )
    const text = fc.array(piece, { maxLength: 6 }).map((pieces) => pieces.join(''))
    const names = [...FORMATS, ...TABLE_EDITS, 'nextSlot', 'indent', 'outdent']
    const commands = fc.array(fc.constantFrom(enter, finish, ...names.map((name) => COMMANDS[name])), { maxLength: 3 })
    fc.assert(fc.property(text, text, commands, (before, after, steps) => {
        const state = steps.reduce((last, command) => run(last, command), start(`${before}‸${after}`))
        expect(state.selection.main.to).toBeLessThanOrEqual(state.doc.length)
    }), { seed: 15, numRuns: 1000 })
})

test.each([
    ['‸', '![a b](c.png)\n\n‸'],
    ['so **wo‸rd**\nnext', 'so **word**\n\n![a b](c.png)\n\n‸\n\nnext'],
    ['‸---\na: 1\n---', '---\na: 1\n---\n\n![a b](c.png)\n\n‸'],
    ['- «kept»', '- kept\n  ![a b](c.png)‸'],
    ['1. a‸\n2. b', '1. a\n   ![a b](c.png)‸\n2. b'],
    ['- a\n- ‸\n- b', '- a\n- ![a b](c.png)‸\n- b'],
    ['a\n\n‸typed since', 'a\n\n![a b](c.png)\n\n‸typed since'],
    ['```\nx‸\n```', '```\nx\n```\n\n![a b](c.png)\n\n‸'],
    ['| ‸ |\n|-|', '| ![a b](c.png)‸ |\n|-|']
])('a picture turns %j into %j', (before, after) => {
    expect(written(run(start(before), linkPicture, { words: 'a-b', address: 'c.png' }))).toBe(after)
})
