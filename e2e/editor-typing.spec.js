import { AxeBuilder } from '@axe-core/playwright'
import { expect } from '@playwright/test'
import { test } from './support/editor-page'

const NOTE = [
    '---', 'title: Pumps', '---', '', '# Pump sizing', '',
    'Loss grows with $Q^2$, at $5 or $6. **Bold**, *slanted*, [a link](a.md).', '', 'Or 5$, 10$.', '',
    '$$', 'h = kq^2', '$$', '',
    '```js', 'const flow = 12 // litres', '```', '', '```css', 'p { color: red }', '```', '',
    '```html', '<b class="x">hi</b>', '```', '', '```json', '{ "a": null }', '```', '', '```math', 'z^2', '```', '',
    '- [x] Measure --> "it"'
].join('\n')

const tokens = (editor, kind) => editor.frame.locator(`.token-${kind}`).allTextContents()

test('what is typed stays as typed, and only prose is corrected or checked', async ({ editor, page }) => {
    const unpaired = '<p>{ ["a" (\'b\' `c` --- -->  .'
    const code = {
        html: '<p a="b">c --- <br></p>',
        css: 'p { a: url("b") }',
        js: 'f([\'b\', `c`]) // -->',
        json: '{ "a": [] }'
    }
    for (const language of ['markdown', 'html', 'css', 'js', 'json', 'plain']) {
        const isProse = !(language in code)
        await editor.configure()
        await editor.open('', { tabId: language, language })
        await editor.command('focus')
        await page.keyboard.type(code[language] ?? unpaired)
        expect(await editor.text(language)).toBe(code[language] ?? unpaired)
        await expect(editor.content).toHaveCSS('font-variant-ligatures', 'none')
        await expect(editor.content).toHaveAttribute('spellcheck', 'false')
        await expect(editor.content).toHaveAttribute('autocorrect', language === 'markdown' ? 'on' : 'off')
        await expect(editor.content).toHaveAttribute('autocapitalize', language === 'markdown' ? 'sentences' : 'off')
        await editor.configure({ spelling: true })
        await editor.settle()
        await expect(editor.content).toHaveAttribute('spellcheck', String(isProse))
    }
})

test('in code, Enter indents, and brackets and tags close, from the bar too @quick', async ({ editor, page }) => {
    await editor.open('', { language: 'html' })
    await editor.command('focus')
    await page.keyboard.type('<ul>\n<li class="a"')
    await editor.command('insert', '>')
    await page.keyboard.type('one')
    expect(await editor.text()).toBe('<ul>\n    <li class="a">one</li>\n</ul>')

    await editor.open('', { tabId: 'b', language: 'js' })
    await page.keyboard.type('if (a) ')
    await editor.command('insert', '{')
    await page.keyboard.type('\nb([')
    await page.keyboard.press('Backspace')
    expect(await editor.text('b')).toBe('if (a) {\n    b()\n}')
})

test('a wrapped list line keeps its indent', async ({ editor }) => {
    const words = 'word '.repeat(12)
    await editor.open(`- ${words}\n  1. [ ] ${words}`)
    const edges = await editor.content.evaluate((content) => [...content.children].map((line) => {
        const range = new Range()
        range.selectNodeContents(line.lastChild)
        return [...range.getClientRects()].map(({ left }) => left)
    }))
    const column = await editor.content.evaluate((content) => parseFloat(getComputedStyle(content).fontSize))
    for (const [first, second] of edges) expect(Math.abs(second - first)).toBeLessThan(column)
})

test('Markdown shows its math, front matter and code, and turns autocorrect off in that code @quick', async ({
    editor
}) => {
    await editor.open(NOTE, { cursor: NOTE.indexOf('flow') })
    expect(await tokens(editor, 'keyword')).toEqual(['Q^2', 'h = kq^2', 'const', 'p', 'b', 'b', 'z^2'])
    expect(await tokens(editor, 'name')).toEqual(['title', 'a.md', 'color', 'class', '"a"'])
    await expect(editor.content).toHaveAttribute('autocorrect', 'off')

    await editor.send('setLanguage', { tabId: 'a', language: 'plain' })
    await expect(editor.frame.locator('[class*=token-]')).toHaveCount(0)
})

test('the middle of a long code block, deep in a long note, is highlighted as code', async ({ editor }) => {
    const code = 'let a = 1 * b * c\n\n'.repeat(2000)
    await editor.open(`${'Some *words*.\n\n'.repeat(50_000)}\`\`\`js\n${code}\`\`\``, { topLine: 102_000 })
    expect(new Set(await tokens(editor, 'keyword'))).toEqual(new Set(['let']))
})

test('a 1 MB line can be edited, and the lines beside it keep their highlighting', async ({ editor, page }) => {
    const line = 'a *b* '.repeat(170_000)
    await editor.open(`# Title\n${line}`, { cursor: 8 })
    await editor.command('focus')
    await page.keyboard.type('X')
    expect(await editor.text() === `# Title\nX${line}`).toBe(true)
    expect(await tokens(editor, 'emphasis')).toEqual([])
    expect((await tokens(editor, 'strong')).join('')).toBe('# Title')

    await editor.send('search', { query: 'a', caseSensitive: false })
    expect(await editor.last('matches')).toMatchObject({ current: 1, total: 170_000 })
    await expect(editor.frame.locator('.match-current')).toHaveCount(1)
    expect(await editor.frame.locator('.match').count()).toBeLessThan(100)
})

test('right-to-left lines run from the right, and an emoji is one step for the caret', async ({ editor, page }) => {
    await editor.open('שלום עולם\n- [x] משימה\na👩‍🔬b')
    await expect(editor.frame.locator('.cm-line').nth(1)).toHaveCSS('direction', 'rtl')
    await expect(editor.frame.locator('.cm-line').first()).toHaveCSS('direction', 'rtl')
    await expect(editor.frame.locator('.cm-line').last()).toHaveCSS('direction', 'ltr')
    await editor.command('focus')
    await page.keyboard.press('ArrowLeft')
    await page.keyboard.insertText('ש')
    for (const key of ['ControlOrMeta+End', 'ArrowLeft', 'Backspace']) await page.keyboard.press(key)
    expect(await editor.text()).toBe('ששלום עולם\n- [x] משימה\nab')
})

test('shortcuts format and undo in the page, and the rest go to the app @quick', async ({ editor, page }) => {
    await editor.open('word')
    await editor.command('focus')
    const press = async (...keys) => {
        for (const key of keys) await page.keyboard.press(`ControlOrMeta+${key}`)
    }
    await press('b', 'i')
    expect(await editor.text()).toBe('***word***')
    await press('z', 'z', 'Shift+Z')
    expect(await editor.text()).toBe('**word**')
    await press('s', 'f', 'g', 'Shift+G', 'e')
    const shortcuts = (await editor.heard('shortcut')).map(({ name }) => name)
    expect(shortcuts).toEqual(['save', 'search', 'nextMatch', 'previousMatch', 'switchMode'])
})

test('search leaves focus in the Find field, and its count follows typing and tabs', async ({ editor, page }) => {
    const count = async () => editor.last('matches').then(({ current, total }) => `${current} of ${total}`)
    await editor.open('todo\nTODO and todo', { cursor: 2 })
    await page.getByLabel('Find', { exact: true }).focus()
    await editor.send('search', { query: 'todo', caseSensitive: false })
    expect(await count()).toBe('2 of 3')
    await editor.command('nextMatch')
    await editor.command('nextMatch')
    expect(await count()).toBe('1 of 3')
    await expect(editor.frame.locator('.match')).toHaveCount(3)
    await expect(editor.frame.locator('.match-current')).toHaveCount(1)
    await expect(page.getByLabel('Find', { exact: true })).toBeFocused()

    await editor.command('insert', 'done')
    expect(await count()).toBe('0 of 2')
    await editor.open('todo', { tabId: 'b' })
    expect(await count()).toBe('0 of 1')
    await editor.send('search', { query: '', caseSensitive: false })
    await expect(editor.frame.locator('.match')).toHaveCount(0)
})

for (const theme of ['light', 'dark']) {
    test(`axe finds no fault in the ${theme} theme`, async ({ editor, page }) => {
        await editor.configure({ theme })
        await editor.open(NOTE)
        await editor.send('search', { query: 'o', caseSensitive: false })
        await editor.settle()
        const { violations } = await new AxeBuilder({ page }).include('iframe').analyze()
        expect(violations.filter(({ impact }) => ['serious', 'critical'].includes(impact))).toEqual([])
    })
}
