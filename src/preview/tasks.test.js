import * as fc from 'fast-check'
import { startSession } from '../../test/preview/session-rig'

const LIST = '- [ ] one\n- [x] two\n- [/] three'

beforeEach(() => jest.useFakeTimers())
afterEach(() => jest.useRealTimers())

/** Shows a list. `tick(name)` taps that task as the page has it now, whatever the text has become. */
async function startWithList(source = LIST) {
    const rig = await startSession()
    rig.show('a', source)
    const [{ revision }] = await rig.take()
    const tick = (name) => rig.session.receive({ type: 'tick', id: 'a', revision, from: source.indexOf(name) - 3 })
    return Object.assign(rig, { tick })
}

test('a tap changes one character, which the page is sent with no pause', async () => {
    const { tick, take } = await startWithList()
    tick('one')
    expect(await take()).toMatchObject([{ type: 'change', changes: [3, [1, 'x'], 27], keepsStill: true }])
})

test('quick taps all count, before the page has seen any of them', async () => {
    const { tick, take, textOf } = await startWithList()
    for (const name of ['one', 'two', 'three', 'two']) tick(name)
    await take()
    expect(textOf('a')).toBe('- [x] one\n- [x] two\n- [ ] three')
})

test('a tap on a text that has since been replaced does nothing', async () => {
    const { show, tick, take, textOf } = await startWithList()
    show('a', '- [ ] ten\n- [ ] six\n- [ ] seven')
    tick('one')
    await take()
    tick('one')
    await take()
    expect(textOf('a')).not.toContain('[x]')
})

test('a refusal is told', async () => {
    const rig = await startWithList()
    rig.isReadOnly = true
    rig.tick('one')
    await rig.take()
    expect(rig.notify.mock.calls).toEqual([[{ kind: 'tickRefused' }]])
})

test('however the text has moved on, a tap ticks its own task or, if that is gone, none', async () => {
    const names = ['aa', 'bb', 'cc', 'dd']
    const step = fc.record({ line: fc.nat(), isDeleted: fc.boolean(), isSent: fc.boolean() })
    const anySteps = fc.array(step, { maxLength: 6 })

    await fc.assert(fc.asyncProperty(anySteps, fc.constantFrom(...names), async (steps, name) => {
        const rig = await startWithList(names.map((each) => `- [ ] ${each}\n`).join(''))
        for (const { line, isDeleted, isSent } of steps) {
            const lineLength = '- [ ] aa\n'.length
            const from = line * lineLength % (rig.textOf('a').length || 1)
            const deletes = isDeleted && rig.textOf('a') !== ''
            rig.edit('a', deletes ? { from, to: from + lineLength } : { from, insert: '- [ ] zz\n' })
            if (isSent) jest.runOnlyPendingTimers()
        }
        const before = rig.textOf('a')
        rig.tick(name)
        await rig.take()
        expect(rig.textOf('a')).toBe(before.replace(`[ ] ${name}`, `[x] ${name}`))
    }), { seed: 15, numRuns: 100 })
})
