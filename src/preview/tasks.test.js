import * as fc from 'fast-check'
import { settle } from '../../test/documents/clock'
import { setUpPreview } from '../../test/preview/set-up'

const LIST = '- [ ] one\n- [x] two\n- [/] three'

test('a tap changes one character, which the page is sent with no pause', async () => {
    const { page, take } = await setUpPreview({ 'a.md': LIST })
    page.tick('one')
    expect(await take()).toMatchObject([{ type: 'change', changes: [3, [1, 'x'], 27], keepsStill: true }])
})

test('quick taps all count, before the page has seen any of them', async () => {
    const { app, page } = await setUpPreview({ 'a.md': LIST })
    for (const name of ['one', 'two', 'three', 'two']) page.tick(name)
    await settle()
    expect(app.page.text).toBe('- [x] one\n- [x] two\n- [ ] three')
})

test('a tap on a text that has since been replaced does nothing', async () => {
    const { app, device, documents, page } = await setUpPreview({ 'a.md': LIST })
    const deliverTap = device.pause('fromPreview')
    page.tick('one')
    await device.write('a.md', 'ten, six and seven')
    await documents.enterForeground()
    deliverTap()
    await settle()
    expect(app.page.text).toBe('ten, six and seven')
})

test('a tap that arrives after a change of tabs ticks the note that was tapped', async () => {
    const { app, device, documents, page, tabId } = await setUpPreview({ 'a.md': LIST, 'b.md': LIST })
    const deliverTap = device.pause('fromPreview')
    page.tick('one')
    const otherId = await app.open('b.md')
    deliverTap()
    await settle()
    const firstLines = [tabId, otherId].map((id) => documents.textOf(id).line(1).text)
    expect(firstLines).toEqual(['- [x] one', '- [ ] one'])
})

test('a refusal is told', async () => {
    const { app, page } = await setUpPreview({ 'a.md': `${LIST}\n${'x'.repeat(6e6)}` })
    page.tick('one')
    await settle()
    expect(app.notices).toEqual([{ kind: 'tickRefused' }])
})

test('however the text has moved on, a tap ticks its own task or, if that is gone, none', async () => {
    const names = ['aa', 'bb', 'cc', 'dd']
    const list = names.map((each) => `- [ ] ${each}\n`).join('')
    const step = fc.record({ line: fc.nat(), isDeleted: fc.boolean(), isSent: fc.boolean() })
    const anySteps = fc.array(step, { maxLength: 6 })

    await fc.assert(fc.asyncProperty(anySteps, fc.constantFrom(...names), async (steps, name) => {
        const { app, device, page } = await setUpPreview({ 'a.md': list })
        const deliverTap = device.pause('fromPreview')
        page.tick(name)
        for (const { line, isDeleted, isSent } of steps) {
            const lineLength = '- [ ] aa\n'.length
            const from = line * lineLength % (app.page.text.length || 1)
            const deletes = isDeleted && app.page.text !== ''
            app.page.edit(deletes ? { from, to: from + lineLength } : { from, insert: '- [ ] zz\n' })
            await app.clock.advance(isSent ? 300 : 0)
        }
        const before = app.page.text
        deliverTap()
        await settle()
        expect(app.page.text).toBe(before.replace(`[ ] ${name}`, `[x] ${name}`))
    }), { seed: 15, numRuns: 100 })
})
