import * as fc from 'fast-check'
import { createNote } from './note'
import { citedNumbers, createScope, scopeAfter, typeset } from './tex-scope'

const wordsOf = ({ html }) => html.replace(/<annotation[^]*|<[^>]*>/g, '')

test('equations are counted as KaTeX numbers them', () => {
    const cell = fc.constantFrom(
        'a', '', 'b \\nonumber', '\\notag', 'c \\tag{x}', 'd \\label{d}', 'e \\nn', '\\substack{a \\\\ b}',
        '\\begin{cases} a \\\\ b \\end{cases}', '\\{ a', 'f % \\\\ \n'
    )
    const environment = fc.constantFrom('align', 'align*', 'gather', 'equation', 'equation*', 'aligned')
    const first = scopeAfter(createScope(), '\\newcommand{\\nn}{\\nonumber}', false)
    fc.assert(fc.property(environment, fc.array(cell, { minLength: 1, maxLength: 4 }), (name, cells) => {
        const tex = `\\begin{${name}} ${cells.join(' \\\\ ')} \\end{${name}}`
        const { html } = typeset(tex, true, first)
        fc.pre(html !== undefined)
        expect(scopeAfter(first, tex, true).equations).toBe(html.split('class="eqn-num"').length - 1)
    }), { seed: 7, numRuns: 300 })
})

test('a reference gives the number of its equation, above or below it', () => {
    const note = createNote([
        'First',
        '\\begin{align} a \\label{a} \\\\ b \\nonumber \\\\ c \\label{eq:c_1} \\end{align}',
        '$$ d \\tag{A.1} \\label{d} $$'
    ].join('\n\n'))
    const scope = note.scopeAt(note.blocks[0])
    const tex = '\\eqref{eq:c_1} \\ref{a} \\eqref{d} \\eqref{no_such}'
    expect(wordsOf(typeset(tex, false, scope))).toBe('(2)1(A.1)(no-such)')
    expect(citedNumbers(tex, scope)).toBe('2,1,A.1,')
})

test('each scope keeps the macros that it had, however many follow', () => {
    const scopes = [createScope()]
    for (let count = 1; count <= 100; count++) {
        scopes.push(scopeAfter(scopes.at(-1), `\\def\\last{${count}}\\def\\m${'x'.repeat(count)}{}`, false))
    }
    scopes.slice(1).forEach((scope, index) => {
        expect(wordsOf(typeset('\\last\\mx', false, scope))).toBe(String(index + 1))
        const isDefined = (count) => Boolean(typeset(`\\m${'x'.repeat(count)}`, false, scope).html)
        expect([isDefined(index + 1), isDefined(index + 2)]).toEqual([true, false])
    })
})

test('a broken formula defines nothing', () => {
    const scope = scopeAfter(createScope(), '\\def\\one{1} \\frac{', false)
    expect(typeset('\\one', false, scope).error).toContain('Undefined control sequence')
})

test('chemistry is typeset, also from a macro', () => {
    const scope = scopeAfter(createScope(), '\\def\\water{\\ce{H2O}}', false)
    expect(wordsOf(typeset('\\water', false, scope))).toMatch(/^H.*2O$/)
})
