import * as fc from 'fast-check'
import { parseInline } from '@markdown/parser'
import { run, start } from '../../../test/editor/marked-text'
import { COMMANDS } from '../commands'
import { drawnBlocks, nestedNote } from '../../../test/editor/notes'
import { subjectAt } from '../lens/subject'
import { contextAt } from './context'

test.each([
    ['so $x‸^2$ is', 'formula', '$x^2$'],
    ['so $‸$ is', 'formula', '$$'],
    ['$‸$', 'formula', '$$'],
    ['so $a + ‸$ is', 'formula', '$a + $'],
    ['so $\\al‸', 'formula', '$\\al'],
    ['so $a +\nb‸$', 'formula', '$a +\nb$'],
    ['so \\(a‸\\)', 'formula', '\\(a\\)'],
    ['a\n\n$$\n‸\n$$\nb', 'formula', '$$\n\n$$'],
    ['$$\n\nx‸\n\n$$', 'formula', '$$\n\nx\n\n$$'],
    ['$$\nx‸', 'formula', '$$\nx'],
    ['\\begin{align}\nx‸\n\\end{align}', 'formula', '\\begin{align}\nx\n\\end{align}'],
    ['> $$\n> x‸\n> $$', 'formula', '$$\n> x\n> $$'],
    ['```math\nx‸\n```', 'formula', '```math\nx\n```'],
    ['```Mermaid\npie‸\n```\na', 'diagram', '```Mermaid\npie\n```'],
    ['```\n$x‸$\n```', 'code', '```\n$x$\n```'],
    ['x | y\n| a‸ |\n| - |\n| 1 |\n\n| 2 |', 'table', '| a |\n| - |\n| 1 |'],
    ['a | b\n:-|-:\n1 | 2\n3 | ‸4', 'table', 'a | b\n:-|-:\n1 | 2\n3 | 4'],
    ['| a |\n| - |\n| $x‸$ |', 'formula', '$x$']
])('in %j the caret is in a %s', (text, kind, source) => {
    const state = start(text)
    const context = contextAt(state)
    expect([context.kind, state.sliceDoc(context.from, context.to)]).toEqual([kind, source])
})

test.each([
    'plain‸', '5$,‸ 10$', '$$\nx\n$$\n\nb‸\n\n$$\ny\n$$', '$x$‸', '‸$x$', '$a$ and‸ $b$',
    'from $5 to‸ $6', 'in $HOME_DIR‸', '`$x‸$`', '$$\nx\n$$‸',
    '```\na\n```‸', '~~‸~~', 'a | b‸', '| a |\n| - |\n\n| b‸ |'
])('in %j the caret is in nothing', (text) => {
    expect(contextAt(start(text))).toBeNull()
})

test('a code file has no contexts', () => {
    expect(contextAt(start('$x‸$', { language: 'js' }))).toBeNull()
})

const CONTEXTS = {
    fence: 'code', code_block: 'code', formula_block: 'formula', diagram: 'diagram', th: 'table', td: 'table'
}

test('the bar and the lens agree with the preview on what each word of a note is in', () => {
    fc.assert(fc.property(nestedNote, (note) => {
        const whole = start(`‸${note}`)
        for (const { type, content } of drawnBlocks(note)) {
            const inline = CONTEXTS[type] === 'code' ? [] : parseInline({ content })
            const formulas = inline.filter((token) => token.type === 'formula')
            for (const [word] of content.matchAll(/w\d+z/g)) {
                const isInFormula = formulas.some((formula) => formula.content.includes(word))
                const kind = isInFormula ? 'formula' : CONTEXTS[type]
                const { state } = whole.update({ selection: { anchor: note.indexOf(word) + 1 } })
                expect([word, contextAt(state)?.kind]).toEqual([word, kind])
                expect(subjectAt(state)?.kind).toBe(kind === 'code' ? undefined : kind)
            }
        }
    }), { seed: 21, numRuns: 200 })
})

test('marks that were typed from the middle are read as they stand once the caret has left', () => {
    const typed = run(start('‸~~\na\n~~~'), COMMANDS.insert, '~')
    const { state } = typed.update({ selection: { anchor: 5 }, userEvent: 'select.pointer' })
    expect(contextAt(state)?.kind).toBe('code')
})
