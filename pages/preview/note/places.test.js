/** @jest-environment jsdom */
import { parseHtml } from '../../../test/preview/render'
import { createNote } from './note'
import english from '@/translations/en.json'

/** The character of the source that each task's box stands for, with the word after it. */
function tasksOf(source) {
    const note = createNote(source)
    note.readTo(Infinity)
    return note.blocks.flatMap((block) => {
        const boxes = parseHtml(note.render(block, english.preview).html).querySelectorAll('[data-task]')
        return [...boxes].map((box) => {
            const { from, isDone } = note.findTask(block, box.dataset.task)
            expect(isDone).toBe(box.checked)
            return /.\] \w+/y.exec(source.slice(from))[0]
        })
    })
}

test('a box leads to its one character, wherever its list stands', () => {
    const source = [
        '- [ ] a [x] no\n  1) [X] b\n- [1] no\n-\n  [/] c',
        '> [!todo]\n> - - [-] d',
        '!!! note\n\t* [ ] e[^n]',
        'Term\n: + [>] f',
        '[^n]: - [x] g'
    ].join('\n\n')
    expect(tasksOf(source)).toEqual([' ] a', 'X] b', '/] c', '-] d', ' ] e', '>] f', 'x] g'])
})

test('a box in a huge list leads to its own line', () => {
    const tasks = Array.from({ length: 1000 }, (_, index) => ` ] item${index}`)
    expect(tasksOf(`Text\n\n${tasks.map((task) => `- [${task}`).join('\n')}`)).toEqual(tasks)
})

test.each([
    ['pump-sizing', 'pump-sizing'],
    ['Pump%20sizing', 'pump-sizing'],
    ['Step 1 in out', 'step-1-inout'],
    ['Set up', 'install'],
    ['install', 'install'],
    ['Set%20up%23Size', 'size-1'],
    ['%5Ea1', '^a1'],
    ['old', 'old'],
    ['^size', undefined],
    ['missing', undefined],
    ['?', undefined]
])('the fragment %j finds the anchor %j', (fragment, name) => {
    const source = '# Pump sizing\n## Size\n## Step 1: in/out\n# Set up {#install}\n## Size\nText ^a1\n\n<a name=old>'
    expect(createNote(source).findAnchor(fragment)?.name).toBe(name)
})

test('headings are listed with their words and lines', () => {
    expect(createNote('Text\n\n# **A** `b` {#c}\n\n> ## [[d|e]] :tada:').headings).toEqual([
        { level: 1, text: 'A b', line: 2 },
        { level: 2, text: 'e 🎉', line: 4 }
    ])
})

test('a heading in raw HTML is listed, and can be linked to, like any other', () => {
    const raw = '<div>\n<!-- <h1>no</h1> -->\n<H2 id="own" title="a > b">\n'
        + '<img src=a> Q &amp;<br>A</h2><h3>Use</h3>\n</div>'
    const note = createNote(`Text\n\n${raw}\n\n# Use`)
    expect(note.headings).toEqual([
        { level: 2, text: 'Q & A', line: 4 },
        { level: 3, text: 'Use', line: 5 },
        { level: 1, text: 'Use', line: 8 }
    ])
    const names = ['q--a', 'Q & A', 'own', 'use-1'].map((fragment) => note.findAnchor(fragment).name)
    expect(names).toEqual(['q--a', 'q--a', 'own', 'use-1'])
    const drawn = parseHtml(note.render(note.blocks[1], english.preview).html)
    expect(drawn.querySelector('[name=user-content-use]').parentElement.dataset.line).toBe('3')
})
