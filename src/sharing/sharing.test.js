import { Text } from '@codemirror/state'
import { createMemoryFolder } from '@/folders/memory-folder'
import { PageStoppedError } from '@/preview'
import { MAX_EXPORT, MAX_NOTE } from './export-note'
import { createSharing } from './sharing'

const TAB = { id: 'a', workspaceId: 'w', relPath: 'notes/v1.2 pumps.md' }
const SAVED = [0xef, 0xbb, 0xbf, 0x61, 0x0d, 0x0a]
const NONE_BROKEN = { formulas: 0, diagrams: 0, pictures: 0 }

function setUp({ source = 'unsaved', parts = ['one', 'two'], broken = NONE_BROKEN, isDirty, answer, canSave } = {}) {
    const heard = { sent: [], discarded: [], questions: [], notices: [], page: [], percents: [] }
    const folder = createMemoryFolder({ [TAB.relPath]: Uint8Array.from(SAVED) })
    const prepare = (way) => async (name, content) => ({
        send: () => heard.sent.push({ way, name, content }),
        discard: () => heard.discarded.push(name)
    })
    const outlet = { writeFile: prepare('file'), printToFile: prepare('print'), removeLeftovers() {} }
    const sharing = createSharing({
        documents: {
            textOf: () => Text.of([source]),
            tabIdOf: () => TAB.id,
            getSnapshot: () => ({ tabs: [{ ...TAB, isDirty }] }),
            async save() {
                if (canSave) await folder.write(TAB.relPath, Uint8Array.of(0x62))
                return Boolean(canSave)
            }
        },
        folderOf: () => folder,
        outlet,
        ask: async (question) => heard.questions.push(question) && answer,
        notify: (notice) => heard.notices.push(notice)
    })
    sharing.subscribe(() => heard.percents.push(sharing.getSnapshot()?.percent))

    let next = 0
    async function askPage(name, fields) {
        heard.page.push({ name, ...fields })
        if (name !== 'exportNext') return {}
        const html = parts[next++]
        if (html instanceof Error) throw html
        return next < parts.length ? { html, progress: next / parts.length } : { html, head: '<head>', broken }
    }
    return { sharing, outlet, heard, exportAs: (format) => sharing.exportTab(TAB, format, { askPage }) }
}

test.each([['html', 'file'], ['pdf', 'print']])('an export as %s is of the text in the tab', async (format, way) => {
    const { sharing, heard, exportAs } = setUp()
    await exportAs(format)
    expect(heard.page[0]).toMatchObject({ text: 'unsaved', title: 'v1.2 pumps', place: { folder: 'notes' } })
    expect(heard.sent).toEqual([{ way, name: `v1.2 pumps.${format}`, content: '<head>onetwo' }])
    expect(heard.percents).toEqual([0, 50, null, undefined])
    expect([heard.questions, heard.notices, sharing.getSnapshot()]).toEqual([[], [], null])
})

test.each([[null, 0], ['exportAnyway', 1]])('broken parts are told before sending: %s', async (answer, sent) => {
    const broken = { formulas: 2, diagrams: 0, pictures: 1 }
    const { heard, exportAs } = setUp({ broken, answer })
    await exportAs('html')
    expect(heard.questions).toMatchObject([{ kind: 'brokenExport', broken }])
    expect(heard.sent).toHaveLength(sent)
})

test('a cancelled export asks for no more, frees the page and sends nothing', async () => {
    const { sharing, heard, exportAs } = setUp({ parts: ['1', '2', '3', '4'] })
    sharing.subscribe(() => sharing.getSnapshot()?.percent === 25 && sharing.cancel())
    await exportAs('html')
    expect(heard.page.map(({ name }) => name)).toEqual(['startExport', 'exportNext', 'endExport'])
    expect([heard.sent, heard.notices, sharing.getSnapshot()]).toEqual([[], [], null])
})

test('a PDF that is cancelled while it is printed is removed', async () => {
    const { sharing, heard, exportAs } = setUp()
    sharing.subscribe(() => sharing.getSnapshot()?.percent === null && sharing.cancel())
    await exportAs('pdf')
    expect([heard.sent, heard.discarded]).toEqual([[], ['v1.2 pumps.pdf']])
})

test('of two taps, one sends', async () => {
    const { sharing, heard } = setUp()
    await Promise.all([sharing.shareFile(TAB), sharing.shareFile(TAB)])
    expect(heard.sent).toHaveLength(1)
})

test.each([
    ['too long a note', { source: 'x'.repeat(MAX_NOTE + 1) }, 'tooLarge'],
    ['too large a result', { parts: ['x'.repeat(MAX_EXPORT), 'x', 'x'] }, 'tooLarge'],
    ['a page that dies', { parts: ['one', new PageStoppedError()] }, 'pageStopped'],
    ['an error in the page', { parts: ['one', new Error('broken')] }, 'failed']
])('%s ends the export with a reason', async (_, options, failure) => {
    const { sharing, heard, exportAs } = setUp(options)
    await exportAs('html')
    expect(heard.notices).toMatchObject([{ kind: 'exportFailed', name: 'v1.2 pumps.md', failure }])
    expect([heard.sent, sharing.getSnapshot()]).toEqual([[], null])
})

test.each([
    ['a saved file', {}, [SAVED]],
    ['unsaved text, saved first', { isDirty: true, answer: 'save', canSave: true }, [[0x62]]],
    ['unsaved text, left out', { isDirty: true, answer: 'shareSaved' }, [SAVED]],
    ['a save that fails', { isDirty: true, answer: 'save' }, []],
    ['a dismissed question', { isDirty: true, answer: null }, []]
])('Share file sends the bytes on disk, or nothing: %s', async (_, options, sent) => {
    const { sharing, heard } = setUp(options)
    await sharing.shareFile(TAB)
    expect(heard.sent.map(({ content }) => [...content])).toEqual(sent)
    expect(heard.questions).toHaveLength(options.isDirty ? 1 : 0)
})

test('a file that has gone is named', async () => {
    const { sharing, heard } = setUp()
    await sharing.shareFile({ workspaceId: 'w', relPath: 'gone.png' })
    expect(heard.notices).toMatchObject([{ kind: 'shareFailed', name: 'gone.png', failure: 'notFound' }])
})
