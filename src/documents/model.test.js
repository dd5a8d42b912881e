import { runModel } from '../../test/documents/model'

const SEQUENCES = Number(process.env.MODEL_SEQUENCES ?? 1000)

// The mutations below stop at their first fault, so only the run that finds none needs cutting short.
const CLEAN_SEQUENCES = process.env.QUICK_TESTS ? 200 : SEQUENCES

jest.setTimeout(SEQUENCES * 300)

test('no sequence of typing, saving, outside edits, faults and crashes loses or misplaces text', async () => {
    expect(await runModel(CLEAN_SEQUENCES)).toBe(CLEAN_SEQUENCES)
})

test.each([
    {
        guard: 'hash check',
        file: 'documents/writing.js',
        code: 'found.hash !== baseHash',
        replacement: 'false',
        fault: 'An outside edit was overwritten unasked'
    },
    {
        guard: 'check inside the write',
        file: 'documents/writing.js',
        code: '{ expectedHash, allowInPlace',
        replacement: '{ allowInPlace',
        fault: 'An outside edit was overwritten unasked'
    },
    {
        guard: 'spare file',
        file: 'documents/writing.js',
        code: 'hasDraft || old.isMissing',
        replacement: 'true',
        fault: 'Saved or drafted text was lost'
    },
    {
        guard: 'clearing of a renamed file\'s path',
        file: 'documents/following.js',
        code: 'inTheWay.push(tab)',
        replacement: 'continue',
        fault: 'One file has two tabs'
    },
    {
        guard: 'read-back',
        file: 'documents/writing.js',
        code: 'written.hash !== next.hash',
        replacement: 'false',
        fault: 'Saved or drafted text was lost'
    },
    {
        guard: 'revision check',
        file: 'editor/tab-view.js',
        code: 'revision === this.revision + 1',
        replacement: 'true',
        fault: 'The app\'s text is not the page\'s'
    }
])('without the $guard, the same sequences find a fault', async ({ fault, ...mutation }) => {
    await expect(runModel(SEQUENCES, mutation)).rejects.toMatchObject({ message: expect.stringContaining(fault) })
})
