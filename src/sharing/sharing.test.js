import { Text } from '@codemirror/state'
import { PageStoppedError } from '@/preview'
import { createMemoryFolder } from '../../test/folders/memory-folder'
import { LONGEST_WAIT_SECONDS, MAX_EXPORT, MAX_NOTE } from './export-note'
import { createSharing } from './sharing'

const TAB = { id: 'a', workspaceId: 'w', relPath: 'notes/v1.2 pumps.md' }
const SAVED = [0xef, 0xbb, 0xbf, 0x61, 0x0d, 0x0a]
const NONE_BROKEN = { formulas: 0, diagrams: 0, pictures: 0 }
const PAPER = { maxBytes: 20, textScale: 1.3 }
const NEVER = new Promise(() => {})

beforeEach(() => jest.useFakeTimers())
afterEach(() => jest.useRealTimers())

function setUp({ source = 'unsaved', parts = ['one', 'two'], broken = NONE_BROKEN, isDirty, answer, canSave } = {}) {
    const heard = { sent: [], discarded: [], questions: [], notices: [], page: [], percents: [] }
    const folder = createMemoryFolder({ [TAB.relPath]: Uint8Array.from(SAVED) })
    const prepare = (way) => async (name, content) => ({
        send: () => heard.sent.push({ way, name, content }),
        discard: () => heard.discarded.push(name)
    })
    const outlet = {
        writeFile: prepare('file'),
        printToFile: prepare('print'),
        describePaper: () => PAPER,
        removeLeftovers() {}
    }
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
        preview: { request },
        outlet,
        clock: { setTimeout, clearTimeout },
        ask: async (question) => heard.questions.push(question) && answer,
        notify: (notice) => heard.notices.push(notice)
    })
    sharing.subscribe(() => heard.percents.push(sharing.getSnapshot()?.percent))

    let next = 0
    async function request(name, fields) {
        heard.page.push({ name, ...fields })
        if (name !== 'exportNext') return {}
        const html = await parts[next++]
        if (html instanceof Error) throw html
        const head = next === parts.length ? '<head>' : ''
        return { html, head, broken, progress: next / parts.length, size: parts.slice(0, next).join('').length }
    }
    return { sharing, outlet, heard, exportAs: (format) => sharing.exportTab(TAB, format) }
}

test.each([['html', 'file'], ['pdf', 'print']])('an export as %s is of the text in the tab', async (format, way) => {
    const { sharing, heard, exportAs } = setUp()
    await exportAs(format)
    expect(heard.page[0]).toMatchObject({ text: 'unsaved', title: 'v1.2 pumps', noteFolder: { folder: 'notes' } })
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

test('only a PDF has the paper\'s scale and limit, and it is refused as soon as it passes that', async () => {
    const parts = ['x'.repeat(PAPER.maxBytes), 'x', 'x']
    const [pdf, html] = [setUp({ parts }), setUp({ parts })]
    await Promise.all([pdf.exportAs('pdf'), html.exportAs('html')])
    expect(pdf.heard.page[0]).toMatchObject({ isForPaper: true, textScale: 1.3 })
    expect(pdf.heard.page.map(({ name }) => name)).toEqual(['startExport', 'exportNext', 'exportNext', 'endExport'])
    expect([pdf.heard.sent, pdf.heard.notices]).toMatchObject([[], [{ failure: 'tooLargeToPrint' }]])
    expect(html.heard.page[0]).toMatchObject({ isForPaper: false, textScale: 1 })
    expect(html.heard.sent).toHaveLength(1)
})

test.each([
    ['the page', { parts: ['one', NEVER] }, {}],
    ['the printer', {}, { printToFile: () => NEVER }]
])('an export ends with a reason if %s never answers', async (_, options, outletCalls) => {
    const { sharing, outlet, heard, exportAs } = setUp(options)
    Object.assign(outlet, outletCalls)
    exportAs('pdf')
    await jest.advanceTimersByTimeAsync((LONGEST_WAIT_SECONDS - 1) * 1000)
    expect(heard.notices).toEqual([])
    await jest.advanceTimersByTimeAsync(1000)
    expect(heard.notices).toMatchObject([{ kind: 'exportFailed', failure: 'noAnswer' }])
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
