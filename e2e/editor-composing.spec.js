// Android's keyboards usually compose each word, and are still at it when a button is pressed.
import { expect } from '@playwright/test'
import * as fc from 'fast-check'
import cases from './cases/writing.json'
import { test } from './support/editor-page'

const BUTTONS = [
    'Bold', 'Italic', 'Code', 'Link', 'Formula', 'Heading', 'Quote', 'List', 'Task', 'Table',
    'Next cell', 'Add column', 'Next slot', 'Indent'
]

const commandOf = (label) => label.toLowerCase().replace(/ (.)/, (_, letter) => letter.toUpperCase())

/** Types letters as a word under way, which the next other key commits. A button commits nothing. */
async function composingKeyboard(page) {
    const input = await page.context().newCDPSession(page)
    return async (keys, nextStep) => {
        const parts = keys.match(/[a-z]+|[^a-z]/gi)
        for (const [index, part] of parts.entries()) {
            const isWord = /[a-z]/i.test(part)
            for (const text of isWord ? new Set([part[0], part]) : []) {
                const caret = { selectionStart: text.length, selectionEnd: text.length }
                await input.send('Input.imeSetComposition', { text, ...caret })
            }
            const isLeftOpen = isWord && index === parts.length - 1 && nextStep?.startsWith('[')
            if (!isLeftOpen) await input.send('Input.insertText', { text: part })
        }
    }
}

async function write(editor, type, before, steps) {
    const tabId = crypto.randomUUID()
    await editor.open(before.replace('¦', ''), { tabId, cursor: before.indexOf('¦') })
    await editor.command('focus')
    for (const [index, step] of steps.entries()) {
        if (step === '⏎') await editor.page.keyboard.press('Enter')
        else if (step.startsWith('[')) await editor.command(commandOf(step.slice(1, -1)))
        else await type(step, steps[index + 1])
    }
    return tabId
}

test('the bar writes the same text with a composing keyboard as with a plain one', async ({ editor, page }) => {
    const step = fc.oneof(
        fc.constantFrom(...BUTTONS.map((label) => `[${label}]`)),
        fc.constantFrom('one', 'two ', ' three', 'note:', '⏎')
    )
    const sequences = fc.sample(fc.array(step, { minLength: 6, maxLength: 9 }), { seed: 21, numRuns: 12 })
    const keyboards = [(keys) => page.keyboard.type(keys), await composingKeyboard(page)]
    for (const { before = '¦', steps } of [...cases, ...sequences.map((steps) => ({ steps }))]) {
        const texts = []
        for (const type of keyboards) texts.push(await editor.text(await write(editor, type, before, steps)))
        expect(texts[1], steps.join()).toBe(texts[0])
    }
})

test('after a button, the next word goes to the caret and the app can edit the text @quick', async ({
    editor, page
}) => {
    const type = await composingKeyboard(page)
    for (const [steps, text] of [
        [['wor', '[Bold]'], '**wor**'],
        [['wor', '[Task]'], '- [ ] wor'],
        [['wor', '[Undo]'], ''],
        [['[Bold]', 'Note:', '[Bold]', 'word'], '**Note:** word'],
        [['[Table]', 'one', '[Next cell]', 'two'], '| one | two |\n| --- | --- |\n|  |  |']
    ]) {
        const tabId = await write(editor, type, '¦', steps)
        expect(await editor.text(tabId)).toBe(text)
        await expect(editor.content).toBeFocused()
        const { revision } = (await editor.ask('collect')).revisions[tabId]
        const edit = { tabId, loadId: 1, revision, changes: [[text.length, 'new']] }
        expect((await editor.ask('replace', edit)).applied, steps.join()).toBe(true)
    }
})
