import { ChangeSet, Text } from '@codemirror/state'
import { createMemoryFolder } from '@/folders/memory-folder'
import { createPreviewSession } from '@/preview'
import { createFileLists } from '@/workspaces/files'

export const LOOK = { theme: 'dark', fontSize: 14, phrases: {} }

const CALLBACKS = [
    'notify', 'onOpenFile', 'onOpenPicture', 'onOpenUrl', 'onMissingNote', 'onLeaving', 'onGoToLine', 'onScroll',
    'onShortcut', 'onStuck'
]

const settle = () => jest.advanceTimersByTimeAsync(0)

/**
 * A session whose page is ready and shows docs/a.md, under Jest's fake timers.
 * `take()` gives what was sent since it was last called.
 */
export async function startSession(files = {}) {
    const sent = []
    const texts = {}
    const lines = {}
    const folder = createMemoryFolder(files)
    const fileLists = createFileLists({ folderOf: () => folder, onFiles: () => {} })
    const calls = Object.fromEntries(CALLBACKS.map((name) => [name, jest.fn()]))
    const session = createPreviewSession({
        send(message) {
            if (message.type !== 'ping') sent.push(message)
            else if (!rig.isStuck) Promise.resolve().then(() => session.receive({ type: 'pong' }))
        },
        async editText(id, text, changes) {
            if (rig.isReadOnly || !texts[id].eq(text)) return false
            rig.edit(id, changes)
            return true
        },
        folderOf: () => folder,
        fileLists,
        lineOf: (id) => lines[id] ?? 0,
        ...calls
    })

    const rig = {
        ...calls,
        isStuck: false,
        isReadOnly: false,
        session,
        folder,
        fileLists,
        take: () => settle().then(() => sent.splice(0)),
        show(id, source) {
            if (source !== undefined) texts[id] = Text.of(source.split('\n'))
            session.show({ id, workspaceId: 'w', relPath: `docs/${id}.md`, text: texts[id] })
        },
        textOf: (id) => texts[id].toString(),
        type: (id, insert) => rig.edit(id, { from: texts[id].length, insert }),
        edit(id, edits) {
            const changes = ChangeSet.of(edits, texts[id].length)
            texts[id] = changes.apply(texts[id])
            session.change(id, changes, texts[id])
        },
        move(id, line, target) {
            lines[id] = line
            session.moveTo(line, target)
        },
        async tap(target, fields) {
            session.receive({ type: 'link', id: 'a', target, ...fields })
            await settle()
        },
        async picture(source, fields) {
            session.receive({ type: 'needPicture', key: 'k', workspaceId: 'w', folder: 'docs', source, ...fields })
            return (await rig.take())[0]
        }
    }
    session.configure(LOOK)
    session.receive({ type: 'ready' })
    rig.show('a', 'one\ntwo')
    await rig.take()
    return rig
}
