import { keymap } from '@codemirror/view'
import { SAMPLE_PAGE, SAMPLE_SCRIPT, SAMPLE_STYLE } from '@/folders/sample/site'
import { run, start, written } from '../../test/editor/marked-text'
import { COMMANDS } from './commands'

// CodeMirror stops parsing after some milliseconds, and leaves the rest to a view.
jest.useFakeTimers()

function press(state, key) {
    if (key !== '\n') return run(state, COMMANDS.insert, key)
    return run(state, state.facet(keymap).flat().find((binding) => binding.key === 'Enter').run)
}

function type(language, text, keys) {
    return [...keys].reduce(press, start(text, { language, tabWidth: 2 }))
}

test.each([
    ['css', 'h1 {\na: b;', 'h1 {\n  a: b;‸\n}'],
    ['css', 'h1 {\na: b;\n}', 'h1 {\n  a: b;\n}‸'],
    ['css', 'h1 {\n/* } it\'s ( */', 'h1 {\n  /* } it\'s ( */‸\n}'],
    ['js', 'f(() => {\ng(["', 'f(() => {\n  g(["‸"])\n})'],
    ['js', 'f(() => {\ng()\n})', 'f(() => {\n  g()\n})‸'],
    ['js', 'if (a) {\n// :( or }', 'if (a) {\n  // :( or }‸\n}'],
    ['js', 'a = "\\"(', 'a = "\\"(‸"'],
    ['json', '{\n"a": [', '{\n  "a": [‸]\n}'],
    ['html', '<ul>\n<li class="a">one', '<ul>\n  <li class="a">one‸</li>\n</ul>'],
    ['html', '<ul>\n<li>one</li>\n</ul>', '<ul>\n  <li>one</li>\n</ul>‸'],
    ['html', '<div><div>', '<div><div>‸</div></div>'],
    ['html', '<p>a<p>b', '<p>a<p>b‸</p>'],
    ['html', '<p>the \'90s :(</p>', '<p>the \'90s :(</p>‸']
])('in %s, typing %j gives %j', (language, keys, after) => {
    expect(written(type(language, '‸', keys))).toBe(after)
})

test.each([
    ['js', 'a = «b»', '(', 'a = («b»)'],
    ['js', 'f(‸)', ')', 'f()‸)'],
    ['html', '<b‸a</b>', ' >', '<b >‸a</b>']
])('in %s that was there, %j and %j give %j', (language, text, keys, after) => {
    expect(written(type(language, text, keys))).toBe(after)
})

test('the closer of an inner bracket does not take the place of an outer one', () => {
    const outer = type('js', '‸', 'if (a) {\nb')
    const inner = press(outer.update({ selection: { anchor: 11 } }).state, '{')
    const atEnd = inner.update({ selection: { anchor: 13 } }).state
    expect(written(press(atEnd, '}'))).toBe('if (a) {\n  {b}‸\n}')
})

test('a big file closes its brackets too', () => {
    const big = 'let a\n'.repeat(40_000)
    expect(written(type('js', `${big}‸`, 'f("(", [{\n}')).slice(big.length)).toBe('f("(", [{\n}‸])')
})

const withoutIndents = (text) => text.replace(/^[ \t]+/gm, '')

const AWKWARD = {
    html: `<!doctype html><html lang=en><title>a < b (c</title>
        <!-- <div> isn't "here -->
        <style>a[href$='"'] { background: url(a.png) }</style>
        <script>if (a < b && c > d) { e('<p>', "</" + 'b>') }</script>
        <ul><li>one<li><b>two</b></ul>
        <table>
        <tr><td>1<td>2
        <tr><td>3
        </table>
        <svg><path d="M0 0"/></svg><br><textarea><i></textarea>
        <a title='say "a > b"' onclick="f('(')" style="a: b(c)">1) 5" [x</a></html>`,
    css: '@media (width > 1px) {\na::after { content: "\\"}" } /* :( */\n}',
    js: 'a = /[("]/.test(`{${b({ c: `(${d}` })}\'`) ? e / (2) : \'\\\\\' // it\'s [\nf(/* ( */)',
    json: '{\n"a\\"{": [[], {}, "\\\\", "]"]\n}'
}

test.each([
    ...Object.entries(AWKWARD).map(([language, text]) => [language, 'awkward code', text]),
    ['js', 'braces on lines of their own', 'f(function ()\n{\nif (a)\n{\nb()\n}\n})'],
    ['html', 'the sample page', SAMPLE_PAGE],
    ['css', 'the sample style', SAMPLE_STYLE],
    ['js', 'the sample script', SAMPLE_SCRIPT]
])('%s: %s comes out as it was typed, key by key', (language, _, source) => {
    const text = withoutIndents(source)
    expect(withoutIndents(type(language, '‸', text).doc.toString())).toBe(text)
})
