import { foldName, joinPath, nameOf, parentOf } from '@/folders/paths'
import { attempt, NOTICE } from '@/inbox'

const hasText = (tab) => tab.content !== null || tab.offer !== null

/** Keeps two tabs from showing one file. Text that would be lost by that moves to a free name, unsaved. */
export function createTwins({ tabs, reads, drafts, saving, closing, editor, workspaces, notify }) {
    const { pathBelow } = workspaces

    /** Moves held tabs from below `item` to below a free name beside it. */
    async function setAside(held, item) {
        const free = await saving.freeItemIn({ ...item, relPath: parentOf(item.relPath) }, nameOf(item.relPath))
        for (const tab of held) {
            const oldName = tab.name
            tab.setAside({ ...free, relPath: joinPath(free.relPath, pathBelow(tab, item)) })
            notify({ ...tab.notice(NOTICE.setAside), oldName })
        }
        await Promise.all(held.map(drafts.keep))
    }

    /** False if no file will arrive at the tab's path, or if its own is coming back. */
    async function isInTheWay(tab, target, source) {
        if (!source) return true
        if (workspaces.isInside(tab, source)) return false
        const arriving = { ...source, relPath: joinPath(source.relPath, pathBelow(tab, target)) }
        if (tabs.all().some((other) => workspaces.isSameFile(other, arriving))) return true
        const version = await reads.readVersion(arriving)
        return !version.isMissing && version.hash !== tab.base.hash
    }

    /**
     * The free path `target` is about to be taken by the item `source`, or with null by a new file.
     * A held tab there has lost its own file, and must not be taken for the one that arrives.
     */
    async function makeWay(held, target, source) {
        const stale = []
        for (const tab of held) {
            if (await isInTheWay(tab, target, source)) stale.push(tab)
        }
        await closing.discard(stale.filter((tab) => !hasText(tab)))
        if (stale.some(hasText)) await setAside(stale.filter(hasText), target)
    }

    async function part(held) {
        if (held.length < 2 || held.some((tab) => tab.isSaveSlow)) return
        await editor.collect()
        const kept = held.find((tab) => tab.isDirty) ?? held.find((tab) => tab === tabs.active()) ?? held[0]
        for (const tab of held.filter((each) => each !== kept)) {
            if (!tab.isDirty) await closing.discard([tab])
            else await attempt(notify, { kind: NOTICE.actionFailed, name: tab.name }, () => setAside([tab], tab.file))
        }
    }

    /** For when tabs may turn out to share a file: at launch, and once folders have moved or been chosen again. */
    async function partAll() {
        const names = tabs.all().map((tab) => foldName(tab.name))
        if (new Set(names).size === names.length) return
        await workspaces.whenLocated()
        for (const { file } of tabs.all()) {
            const showsFile = (tab) => workspaces.isSameFile(tab, file)
            if (tabs.all().filter(showsFile).length > 1) await tabs.hold(showsFile, part)
        }
    }

    return { makeWay, partAll }
}
