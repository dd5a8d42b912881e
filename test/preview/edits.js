// Notes and edits for property tests, made of the things that reach from one block into another.
import * as fc from 'fast-check'

const TEXT = [
    'plain words', '---', '---\nkey: value\n---', 'key: value', '+++\nkey = 1\n+++', '+++',
    '```', '```js\nlet a\n\nlet b\n```', '    indented', '- item', '- [x] done\n\n  more', '1. first\n   - inner',
    '- [/] half', '> quote', '| a | b |\n|---|---|\n| 1 | 2 |', '|---|---|', '| $|v|$ | [[a|b]] |'
]
const HEADINGS = ['# Same', '## Same', '# Same 1', 'Same\n===', '# [one] and `code`', '## Own {#same}', '# :tada:']
const LINKS = [
    '[one] and [two][] and ![picture][one]', '[one]: /first', '[one]: /second "title"', '[two]:\n  /third',
    '> [two]: /quoted', '[two]: /open "title', '[[one]] and ![[two.png|20]] ^named', '![a|9](b =1x2){width=3}'
]
const FOOTNOTES = [
    'called[^a] twice[^A]', 'other[^b]', '[^a]: note[^b]', '[^b]: note\n\n    more $\\m$', '[^a]: again',
    'in place^[note[^a]^[inner]]'
]
const FORMULAS = [
    '$\\def\\m{p}$', '$$\n\\newcommand{\\m}{q}\n$$', 'uses $\\m$', '$$\\begin{equation}x\\end{equation}$$', '$$',
    '\\[ y \\]', '\\[', '\\]', 'costs $5', 'so $$ a', '~~~math\n\\m\n~~~', '$$\n\nx\n\n$$', '$`\\m`$',
    '\\begin{align}', 'a \\label{e} \\\\', '\\end{align}', '\\begin{gather}a\\\\\n\nb\\label{e}\n\\end{gather}',
    'see \\eqref{e}'
]
const BOXES = [
    '> [!NOTE]\n> alert', '> [!TIP] Own[^a] $\\m$', '> [!faq]- Folded\n> > [!bug]\n> > inner',
    '::: tip', '::: details Own[^b]', ':::', ':::', '::: group\n# Same\n:::', '!!! note', '??? tip "Own"\n\n    body',
    '=== "Tab"', ': definition', 'term\n: definition', '%%', '%%\n# Same\n\n%%', 'a %%b%% ==c==', 'ends %%',
    '- a %% b', '> a %%b', 'c %% d %% e', 'import A from "a"'
]
const RAW_HTML = [
    '<div class="box">', '</div>', '<details open><summary>More</summary>', '</details>',
    'starts <b>bold', 'ends</b> bold', '<!--', '-->', '<pre>', '</pre>'
]
const KEYS = ['', '', '\n', '\n\n', 'x', ' ', '  ', '    ', '`', '$', '-', '>', '#', ':', '%', '|']

const block = fc.constantFrom(...TEXT, ...HEADINGS, ...LINKS, ...FOOTNOTES, ...FORMULAS, ...BOXES, ...RAW_HTML)
const gap = fc.constantFrom('\n\n', '\n\n', '\n\n', '\n', '\n\n\n')
const blockAndGap = fc.tuple(block, gap).map((parts) => parts.join(''))

export const anyNote = fc.array(blockAndGap, { maxLength: 25, size: 'max' }).map((parts) => parts.join(''))

const anyEdit = fc.record({
    at: fc.nat(),
    isAtLineStart: fc.boolean(),
    removed: fc.constantFrom(0, 0, 0, 1, 1, 4, 30),
    insert: fc.oneof(blockAndGap, fc.constantFrom(...KEYS))
})

const anyStep = fc.oneof(fc.tuple(anyEdit), fc.tuple(anyEdit), fc.array(anyEdit, { maxLength: 12, size: 'max' }))

/** A series of steps, each of a few edits at once. */
export const anySteps = fc.array(anyStep, { minLength: 1, maxLength: 6 })

/** A step's edits as the `{ from, to, insert }` that fit `source`. */
export function fitEdits(step, source) {
    return step.map(({ at, isAtLineStart, removed, insert }) => {
        const position = at % (source.length + 1)
        const from = isAtLineStart ? source.slice(0, position).lastIndexOf('\n') + 1 : position
        return { from, to: Math.min(source.length, from + removed), insert }
    })
}
