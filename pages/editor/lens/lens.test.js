import { createState } from '../state'
import { placeCard, tallestCard } from './index'
import { subjectAt } from './subject'

function subjectOf(marked) {
    const state = createState({ text: marked.replace('¦', ''), language: 'markdown', cursor: marked.indexOf('¦') })
    const subject = subjectAt(state)
    return subject && { ...subject, source: state.sliceDoc(subject.from, subject.to).trim() }
}

test.each([
    ['So $a + ¦$ it is', { kind: 'formula', source: 'a +', isDisplay: false }],
    ['So \\(a¦\\)', { kind: 'formula', source: 'a', isDisplay: false }],
    ['So $\\al¦', { kind: 'formula', source: '\\al', isDisplay: false }],
    ['$$\na¦\n$$', { kind: 'formula', source: 'a', isDisplay: true }],
    ['```math\na¦\n```', { kind: 'formula', source: 'a', isDisplay: true }],
    ['\\begin{align}\na¦\n\\end{align}', { source: '\\begin{align}\na\n\\end{align}', isDisplay: true }],
    ['```mermaid\ngraph¦\n```', { kind: 'diagram', source: 'graph' }],
    ['| a | b |\n| - | - |\n| c \\| d | e¦ |', { kind: 'table', cellIndex: 1 }],
    ['| a | b |\n| - | - |\n| $c¦$ | e |', { kind: 'formula', source: 'c' }]
])('the lens of %j', (marked, subject) => {
    expect(subjectOf(marked)).toMatchObject(subject)
})

test.each(['Prose¦', 'From $5¦ to $10', '```js\n$a¦$\n```', '`$a¦$`', '$a$¦'])('%j has no lens', (marked) => {
    expect(subjectOf(marked)).toBeNull()
})

test('above the keyboard of a phone, six lines stay in view at each font size that leaves room for a card', () => {
    // 844 points, less the status bar, the header, the tabs, the bar and a keyboard of 336.
    const editorHeight = 844 - 47 - 64 - 52 - 68 - 336
    for (let fontSize = 12; fontSize <= 20; fontSize++) {
        const lineHeight = 1.65 * fontSize
        expect(editorHeight - tallestCard(editorHeight, lineHeight)).toBeGreaterThanOrEqual(6 * lineHeight)
    }
})

test('with the system\'s text at 200%, a card above the keyboard has room for a sum', () => {
    expect(tallestCard(300, 1.65 * 28)).toBe(128)
})

test('a card never covers the caret, at any height of the editor', () => {
    const lineHeight = 23
    for (let editorHeight = 40; editorHeight < 1200; editorHeight += 7) {
        const tallest = tallestCard(editorHeight, lineHeight)
        for (let underCaret = 0; underCaret <= editorHeight - lineHeight; underCaret += 3) {
            const { isAtTop, maxHeight } = placeCard(tallest, underCaret)
            const room = isAtTop ? editorHeight - underCaret - lineHeight : underCaret
            if (maxHeight > room) throw new Error(`Covered in ${editorHeight} with ${underCaret} under the caret`)
        }
    }
    expect(tallestCard(120, lineHeight)).toBe(0)
})
