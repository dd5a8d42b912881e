import { expect } from '@playwright/test'
import { test } from './support/editor-page'

const paste = (editor, text) => editor.content.evaluate((content, pasted) => {
    const clipboardData = new DataTransfer()
    clipboardData.setData('text/plain', pasted)
    content.dispatchEvent(new ClipboardEvent('paste', { clipboardData, bubbles: true, cancelable: true }))
}, text)

test('each tab keeps its own text, caret and undo history @quick', async ({ editor, page }) => {
    await editor.open('one', { cursor: 3 })
    await editor.command('focus')
    await page.keyboard.type('!')
    await editor.open('two', { tabId: 'b' })
    await page.keyboard.type('?')
    await editor.show('a')
    await page.keyboard.type('.')
    expect(await editor.text('a')).toBe('one!.')

    for (let step = 0; step < 3; step++) await editor.command('undo')
    expect([await editor.text('a'), await editor.text('b')]).toEqual(['one', '?two'])
    expect((await editor.ask('collect')).revisions.b).toEqual({ loadId: 1, revision: 1 })

    await editor.send('close', { tabId: 'a' })
    await expect(editor.content).toBeHidden()
    expect(Object.keys((await editor.ask('collect')).revisions)).toEqual(['b'])
})

test('pasted and typed text loses NUL and CR, and the app is told what the page holds @quick', async ({
    editor, page
}) => {
    await editor.open('')
    await editor.command('focus')
    await paste(editor, 'a\0\0b\r\nc\rd\0')
    await page.keyboard.insertText('e\0f')
    await editor.command('insert', '\0g\r\n')
    await page.keyboard.type('h')
    expect(await editor.text()).toBe('ab\nc\ndefg\nh')
    expect(await editor.pageText()).toBe('ab\nc\ndefg\nh')
})

test('a replacement applies only at its revision, is not echoed, and can be undone @quick', async ({ editor }) => {
    const edit = { tabId: 'a', loadId: 1, revision: 0, changes: [[3, 'new']] }
    await editor.open('old')
    await editor.open('other', { tabId: 'b' })
    expect((await editor.ask('replace', { ...edit, revision: 1 })).applied).toBe(false)
    expect((await editor.ask('replace', { ...edit, loadId: 2 })).applied).toBe(false)
    expect((await editor.ask('replace', edit)).applied).toBe(true)
    expect(await editor.heard('change')).toEqual([])

    await editor.show('a')
    await expect(editor.content).toHaveText('new')
    await editor.command('undo')
    expect(await editor.last('change'))
        .toMatchObject({ tabId: 'a', revision: 2, changes: [[3, 'old']], history: 'undo' })
})

test('a composition is not interrupted by a replacement, and stays in its own tab', async ({ editor, page }) => {
    const input = await page.context().newCDPSession(page)
    const compose = (text) => {
        const caret = { selectionStart: text.length, selectionEnd: text.length }
        return input.send('Input.imeSetComposition', { text, ...caret })
    }
    await editor.open('')
    await editor.command('focus')
    await compose('に')
    const { revision } = (await editor.ask('collect')).revisions.a
    expect((await editor.ask('replace', { tabId: 'a', loadId: 1, revision, changes: [[1, 'x']] })).applied).toBe(false)
    await compose('にほん')
    await input.send('Input.insertText', { text: '日本' })
    await compose('ご')
    await editor.open('other', { tabId: 'b' })
    expect([await editor.text('a'), await editor.text('b')]).toEqual(['日本ご', 'other'])
})

test('a read-only file takes no edit, but can be searched and reloaded', async ({ editor, page }) => {
    await editor.open('todo todo', { readOnly: true })
    for (const name of ['focus', 'bold', 'indent', 'diagram', 'insert']) await editor.command(name, 'x')
    await page.keyboard.type('x\n')
    await paste(editor, 'x')
    expect(await editor.heard('change')).toEqual([])

    await editor.send('search', { query: 'todo', caseSensitive: false })
    expect(await editor.last('matches')).toMatchObject({ current: 1, total: 2 })
    await editor.ask('replace', { tabId: 'a', loadId: 1, revision: 0, changes: [[9, 'todo']] })
    expect(await editor.last('matches')).toMatchObject({ total: 1 })
})

test('in a read-only file that was tapped, each Next match selects a match', async ({ editor, page }) => {
    await editor.open(`A todo\n${'Some **words**.\n'.repeat(300)}`.repeat(3), { readOnly: true })
    await editor.scroller.click()
    await page.getByLabel('Find').focus()
    await editor.send('search', { query: 'todo', caseSensitive: false })
    for (const current of [2, 3, 1]) {
        await editor.settle()
        expect(await editor.last('matches')).toMatchObject({ current })
        await editor.command('nextMatch')
    }
    const counts = await editor.heard('matches')
    expect(counts.filter(({ current, total }) => total > 0 && current === 0)).toEqual([])
})

test('a stored caret and place beyond the end of a shrunken file come back into it', async ({ editor, page }) => {
    await editor.open('short', { cursor: 900, topLine: 70.5 })
    await editor.command('focus')
    await page.keyboard.type('!')
    expect(await editor.text()).toBe('short!')
})
