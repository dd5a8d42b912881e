import katex from 'katex'
import { run, start, written } from '../../../test/editor/marked-text'
import { COMMANDS } from '../commands'
import { noteQuery, texChoices } from '.'
import { BUILT_IN } from './tex-commands'

const typing = (text, keys) => run(start(text), COMMANDS.insert, keys)

const namesAfter = (text, keys) => texChoices(typing(text, keys)).map(({ name }) => name)

test('a backslash in a formula offers the common commands first, and none in prose or after a line break', () => {
    expect(namesAfter('$‸$', '\\').slice(0, 3)).toEqual(['alpha', 'beta', 'frac'])
    expect(namesAfter('$‸$', '\\al')[0]).toBe('alpha')
    expect(namesAfter('$‸$', '\\begin{p')).toEqual(['begin{pmatrix}'])
    expect(namesAfter('‸', '\\al')).toEqual([])
    expect(namesAfter('$a‸$', '\\\\')).toEqual([])
})

test('a whole command offers only the common ones that go on from it', () => {
    expect(namesAfter('$‸$', '\\pi')).toEqual([])
    expect(namesAfter('$‸$', '\\in')).toEqual(['infty', 'int'])
})

test('the note’s macros come first, with their slots', () => {
    const macros = '$\\newcommand{\\flow}[2]{#1_#2} \\def\\fun#1{#1} \\def\\frac{x}$'
    const note = `${macros}${'\n'.repeat(500)}$‸$`
    const offered = texChoices(typing(note, '\\f')).map(({ tex }) => tex)
    expect(offered.slice(0, 3)).toEqual(['\\flow{}{}', '\\fun{}', '\\frac'])
})

test.each([
    ['\\fr', '\\frac{}{}', '$\\frac{‸}{}$'],
    ['2\\al', '\\alpha', '$2\\alpha ‸$'],
    ['\\le', '\\left(  \\right)', '$\\left( ‸ \\right)$']
])('%j is completed as %j', (keys, tex, after) => {
    expect(written(run(typing('$‸$', keys), COMMANDS.completeTex, tex))).toBe(after)
})

test('KaTeX typesets every command on offer', () => {
    const isRefused = ({ tex }) => {
        const options = { output: 'mathml', displayMode: true, strict: 'ignore', throwOnError: false }
        return katex.renderToString(tex.replaceAll('{}', '{a}'), options).includes('katex-error')
    }
    expect(BUILT_IN.length).toBeGreaterThan(800)
    expect(BUILT_IN.filter(isRefused)).toEqual([])
})

test.each([
    ['‸', '[[', ''],
    ['see ‸', '![[two wo', 'two wo'],
    ['‸', '[[a]]', null],
    ['‸', '[[a#', null],
    ['‸', 'rows[[1', null],
    ['```\n‸\n```', '[[', null]
])('in %j, typing %j asks for the notes named %j', (text, keys, query) => {
    expect(noteQuery(typing(text, keys))).toBe(query)
})

test.each([
    ['‸ and', '[[pu', '[[Pumps]]‸ and'],
    ['[[‸ld]] and', 'o', '[[Pumps]]‸ and'],
    ['[[‸|these]]', 'pu', '[[Pumps|these]]‸'],
    ['‸ and [[b]]', '[[pu', '[[Pumps]]‸ and [[b]]']
])('in %j, %j is completed as a link', (text, keys, after) => {
    expect(written(run(typing(text, keys), COMMANDS.completeNote, 'Pumps'))).toBe(after)
})
