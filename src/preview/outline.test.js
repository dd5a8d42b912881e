import { Text } from '@codemirror/state'
import { setUpPreview } from '../../test/preview/set-up'
import { headingAt, lineInView, withDepths } from './outline'

const text = Text.of(Array(100).fill('nine char'))

test('the caret says where the user is only while it is on the screen', () => {
    expect(lineInView(text, 10.5, 155)).toBe(15)
    expect(lineInView(text, 10.5, 55)).toBe(10.5)
    expect(lineInView(text, 10.5, 555)).toBe(10.5)
    expect(lineInView(text, 10.5, null)).toBe(10.5)
    expect(lineInView(text, 500, 5000)).toBe(500)
})

test('the current heading is the last one that has been reached', () => {
    const headings = [{ line: 2 }, { line: 10 }, { line: 20 }]
    expect([0, 2, 9, 9.9, 15, 99].map((line) => headingAt(headings, line))).toEqual([-1, 0, 0, 1, 1, 2])
})

test('depth follows the nesting, whichever levels a note uses', () => {
    const depths = withDepths([2, 4, 3, 6, 2, 1, 3].map((level) => ({ level }))).map(({ depth }) => depth)
    expect(depths).toEqual([0, 1, 1, 2, 0, 0, 1])
})

test('the current heading is the caret\'s, also before the caret has come to rest', async () => {
    const { app, page } = await setUpPreview({ 'a.md': '# One\n# Two' })
    page.handlers.outline = () => ({ headings: [0, 1].map((line) => ({ level: 1, line })) })
    app.page.openTabs.apply([app.page.shown.state.update({ selection: { anchor: 8 } })])
    expect((await app.outline.read()).current).toBe(1)
})
