import { canSplit, viewOf } from './front'

const size = (width, height) => ({ width, height })
const tab = (language, viewMode) => ({ status: 'ready', language, viewMode })

test.each([
    ['a phone', size(390, 844), size(390, 844), false],
    ['a phone on its side', size(932, 430), size(932, 430), false],
    ['a tablet', size(820, 1180), size(820, 1180), true],
    ['a narrow window on a tablet', size(1180, 820), size(599, 820), false]
])('%s splits only if both screen and window have room', (_, screen, window, expected) => {
    expect(canSplit(screen, window)).toBe(expected)
})

test('a split tab is edited where there is no room to split', () => {
    expect(viewOf(tab('markdown', 'split'), false))
        .toMatchObject({ mode: 'edit', nextMode: 'preview', showsMarkdown: false })
})

test.each(['html', 'css', 'js', 'json'])('a %s tab has every mode, and shows a page', (language) => {
    expect(viewOf(tab(language, 'split'), true))
        .toMatchObject({ modes: ['edit', 'split', 'preview'], showsHtml: true, showsMarkdown: false })
})

test('a file with no preview is always edited', () => {
    expect(viewOf(tab('plain', 'preview'), true))
        .toMatchObject({ modes: ['edit'], showsEditor: true, showsHtml: false })
})

test('a tab that has not loaded shows no pane', () => {
    expect(viewOf({ ...tab('html', 'split'), status: 'loading' }, true))
        .toMatchObject({ showsEditor: false, showsHtml: false })
})
