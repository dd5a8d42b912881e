import { EditorSelection } from '@codemirror/state'
import * as fc from 'fast-check'
import { EDITOR_COMMAND } from '@/editor/messages'
import { createState, withSettings } from '../state'
import { COMMANDS, enter } from '.'

const FORMATS = ['bold', 'italic', 'strikethrough', 'heading', 'quote', 'code', 'list', 'link', 'formula', 'diagram']

/** In these texts `‸` is the caret, and `«…»` the selection. */
function start(marked, { language = 'markdown', tabWidth = 4 } = {}) {
    const anchor = marked.search(/[‸«]/)
    const head = marked.includes('»') ? marked.indexOf('»') - 1 : anchor
    const state = createState({ text: marked.replace(/[‸«»]/g, ''), language })
    return state.update({ selection: EditorSelection.range(anchor, head), effects: withSettings({ tabWidth }) }).state
}

function run(state, command, text) {
    let result = state
    command({ state, dispatch: (transaction) => (result = transaction.state) }, text)
    return result
}

function written(state) {
    const { from, to, empty } = state.selection.main
    return state.sliceDoc(0, from) + (empty ? '‸' : `«${state.sliceDoc(from, to)}»`) + state.sliceDoc(to)
}

test('every command that the app can send exists', () => {
    expect(Object.keys(COMMANDS).sort()).toEqual(Object.keys(EDITOR_COMMAND).sort())
})

describe.each([
    ['bold', '**'], ['italic', '*'], ['strikethrough', '~~']
])('%s', (name, mark) => {
    test.each([
        ['an empty line', '‸', '%‸%'],
        ['the caret’s word', 'a cré‸me b', 'a %cré‸me% b'],
        ['the word before the caret', 'word‸', '%word‸%'],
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
    ['heading', '‸', '# ‸'],
    ['heading', 'Ti‸tle', '# Ti‸tle'],
    ['heading', '«a\n\n> b»', '# «a\n\n> # b»'],
    ['quote', '‸', '> ‸'],
    ['quote', '«a\n\nb\n»c', '> «a\n> \n> b\n»c'],
    ['list', '‸', '- ‸'],
    ['list', '«a\n  b\n\n> c»', '- «a\n  - b\n\n> - c»'],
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
    ['link', '‸', '[‸]()'],
    ['link', '«a\nb»', '[«a]()\n[b»]()'],
    ['diagram', '‸', '```mermaid\ngraph TD\nA --> B‸\n```'],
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
    ['heading', '### Ti‸tle', 'Ti‸tle'],
    ['heading', '#ta‸g', '# #ta‸g'],
    ['list', '«1. a\n- [x] b»', '«a\nb»'],
    ['list', '«- a\nb»', '«- a\n- b»'],
    ['code', '~~~js\na‸\n\nb\n~~~\nc', 'a‸\n\nb\nc'],
    ['code', '```\nunclosed‸', 'unclosed‸'],
    ['formula', '$a +‸ b$', 'a +‸ b'],
    ['formula', '$$a +‸ b$$', 'a +‸ b'],
    ['link', 'see «the docs»', 'see [the docs](‸)'],
    ['link', '«https://a.example/b»', '[‸](https://a.example/b)'],
    ['link', 'see [the docs](a.‸md "title").', 'see the docs‸.'],
    ['diagram', '```\npie‸\n```', '```mermaid\npie‸\n```']
])('%s turns %j into %j', (name, before, after) => {
    expect(written(run(start(before), COMMANDS[name]))).toBe(after)
})

test.each([
    ['bold', ['too small', ' pump'], 'A **too small** pump‸'],
    ['bold', ['big ', 'pump'], 'A **big** pump‸'],
    ['italic', ['big', '.'], 'A *big*.‸'],
    ['code', ['npm test', '.'], 'A `npm test`.‸'],
    ['formula', ['x^2', '.'], 'A $x^2$.‸'],
    ['link', ['note', 'b.md', '.'], 'A [note](b.md).‸']
])('%s pressed again after typing %j steps out of the marks', (name, typings, after) => {
    const state = typings.reduce((before, text) => run(run(before, COMMANDS[name]), COMMANDS.insert, text), start('A ‸'))
    expect(written(state)).toBe(after)
})

test('formatting any selection is one undo step, apart from the typing around it', () => {
    const piece = fc.constantFrom('a', 'b c', ' ', '\n', '\n\n', '*', '**', '_', '~~', '`', '```', '$', '$$', '\\[', '- ', '1. ', '> ', '# ', '[', '](', ')', '<b>', '\t')
    const text = fc.array(piece, { maxLength: 6 }).map((pieces) => pieces.join(''))
    fc.assert(fc.property(text, text, text, fc.constantFrom(...FORMATS), (before, selected, after, name) => {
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
    ['* a‸b', '* a\n* ‸b'],
    ['- [x] done‸', '- [x] done\n- [ ] ‸'],
    ['9) a‸', '9) a\n10) ‸'],
    ['1. a‸\n   - x\n2. b\n7. c', '1. a\n2. ‸\n   - x\n3. b\n7. c'],
    ['> a‸', '> a\n> ‸'],
    ['> - a‸', '> - a\n> - ‸'],
    ['- a\n- ‸', '- a\n\n‸'],
    ['1. a\n    - b\n    - ‸', '1. a\n    - b\n2. ‸'],
    ['> a\n> ‸', '> a\n\n‸'],
    ['> > a\n> > ‸', '> > a\n>\n> ‸'],
    ['- **a‸**', '- **a**\n- ‸'],
    ['so $x‸$', 'so $x$\n‸'],
    ['[a](b‸)', '[a](b)\n‸'],
    ['(a‸)', '(a\n‸)'],
    ['$$‸$$', '$$\n‸$$'],
    ['‸- a', '\n‸- a'],
    ['* * *‸', '* * *\n‸'],
    ['hard break  ‸', 'hard break  \n‸'],
    ['\tcode‸', '\tcode\n\t‸'],
    ['```\n- a‸\n```', '```\n- a\n‸\n```'],
    ['```\n> a‸', '```\n> a\n‸'],
    ['> ```\n> - a‸\n> ```', '> ```\n> - a\n> ‸\n> ```'],
    ['$$\na\n+ b‸\n$$', '$$\na\n+ b\n‸\n$$']
])('Enter turns %j into %j', (before, after) => {
    expect(written(run(start(before), enter))).toBe(after)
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

test('a symbol from the bar replaces the selection', () => {
    expect(written(run(start('«a\nb»c', { language: 'js' }), COMMANDS.insert, '{'))).toBe('{‸c')
})
