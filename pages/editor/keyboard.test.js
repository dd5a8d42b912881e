import { start, written } from '../../test/editor/marked-text'
import { withSettings } from './state'

/** Types as iOS does, which puts a dash in the place of the hyphen before it. */
function typeSmartly(text, typed, { language, spelling = true } = {}) {
    const { state } = start(text, { language }).update({ effects: withSettings({ spelling }) })
    const { head } = state.selection.main
    const from = typed === '—' ? head - 1 : head
    const key = { changes: { from, to: head, insert: typed }, selection: { anchor: from + 1 }, userEvent: 'input.type' }
    return written(state.update(key).state)
}

test.each([
    ['```\nsay(‸\n```', '“', '```\nsay("‸\n```'],
    ['```mermaid\nA -‸\n```', '—', '```mermaid\nA --‸\n```'],
    ['$f‸$', '’', '$f\'‸$'],
    ['run `ls -‸`', '—', 'run `ls --‸`'],
    ['<a href=‸', '”', '<a href="‸'],
    ['| -‸', '—', '| --‸'],
    ['---\ntitle: ‸\n---', '“', '---\ntitle: "‸\n---'],
    ['`a` it‸', '’', '`a` it’‸'],
    ['so -‸', '—', 'so —‸']
])('with spelling on, in %j the keyboard’s %s gives %j', (before, typed, after) => {
    expect(typeSmartly(before, typed)).toBe(after)
})

test('plain text keeps straight quotes, and with spelling off a curled one was meant', () => {
    expect(typeSmartly('echo ‸', '“', { language: 'plain' })).toBe('echo "‸')
    expect(typeSmartly('`‸`', '“', { spelling: false })).toBe('`“‸`')
})
