import { runModel } from '../../test/documents/model'

const SEQUENCES = Number(process.env.MODEL_SEQUENCES ?? 1000)

// The mutations below stop at their first fault, so only the run that finds none needs cutting short.
const CLEAN_SEQUENCES = process.env.QUICK_TESTS ? 150 : SEQUENCES

jest.setTimeout(SEQUENCES * 300)

test('no sequence of typing, saving, outside edits, faults and crashes loses or misplaces text', async () => {
    expect(await runModel('saving', CLEAN_SEQUENCES)).toBe(CLEAN_SEQUENCES)
})

test('no sequence of ticks, links, searches and renames shows or reports what is not so', async () => {
    const sequences = Math.ceil(CLEAN_SEQUENCES / 5)
    expect(await runModel('notebook', sequences)).toBe(sequences)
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
        code: 'message.revision === this.revision + 1',
        replacement: 'true',
        fault: 'The app\'s text is not the page\'s'
    },
    {
        guard: 'rule that the last choice wins',
        file: 'documents/tab-list.js',
        code: 'latestChoice === choice',
        replacement: 'true',
        fault: 'A late answer changed the tab in front'
    },
    {
        guard: 'quiet reload that is no undo step',
        file: 'documents/outside-changes.js',
        code: 'onApplied, isQuiet,',
        replacement: 'onApplied,',
        fault: 'An outside edit was overwritten unasked'
    },
    {
        guard: 'question after an undone merge',
        file: 'documents/tab.js',
        code: '? MUST_ASK',
        replacement: '? this.base.hash',
        fault: 'An outside edit was overwritten unasked'
    },
    {
        guard: 'write of a clean tab\'s file',
        life: 'notebook',
        file: 'documents/editing.js',
        code: 'if (tab?.isEdited)',
        replacement: 'if (tab?.content)',
        fault: 'A tab became unsaved by itself'
    },
    {
        guard: 'write of a closed file',
        life: 'notebook',
        file: 'documents/editing.js',
        code: 'changes && applyChanges',
        replacement: 'null && applyChanges',
        fault: 'Update links reported a success that is not true'
    },
    {
        guard: 'distrust of a clean tab',
        life: 'notebook',
        file: 'documents/documents.js',
        code: 'tab?.isEdited && tab.content',
        replacement: 'tab?.content',
        fault: 'Find is wrong'
    }
])('without the $guard, the same sequences find a fault', async ({ life = 'saving', fault, ...mutation }) => {
    const run = runModel(life, SEQUENCES, mutation)
    await expect(run).rejects.toMatchObject({ message: expect.stringContaining(fault) })
})
