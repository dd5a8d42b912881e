import pLimit from 'p-limit'
import { attempt, NOTICE } from '@/inbox'
import { STORAGE_PROBLEM } from '@/storage'
import { createStore } from '@/utils/store'

/** The app starts, leaves the screen and returns. The snapshot is true once it can be shown. */
export function createLifecycle({
    database, settings, workspaces, fileLists, documents, grants, linkUpdates, notify
}) {
    const isReady = createStore(false)
    const inTurn = pLimit(1)
    let launched = null

    async function launch() {
        const stored = await database.open()
        settings.restore(stored.settings)
        workspaces.restore(stored.workspaces)
        documents.restore(stored)
        linkUpdates.restore(stored.linkUpdates)
        isReady.set(true)
        await Promise.all([grants.renewAll(), documents.offerDrafts()])
        linkUpdates.resume()
    }

    async function replaceDatabase() {
        if (database.getSnapshot() !== STORAGE_PROBLEM.unreadable) return false
        await database.startNew()
        await Promise.all([documents.storeAll(), workspaces.storeAll(), settings.storeAll()])
        notify({ kind: NOTICE.databaseReplaced })
        return true
    }

    return {
        subscribe: isReady.subscribe,
        getSnapshot: isReady.getSnapshot,

        /** Brings back the last run's workspaces, settings and tabs, then offers each draft. */
        start: () => launched ??= launch(),

        /** Sets an unreadable database aside, and stores what is open now in a new one. */
        replaceDatabase: () => inTurn(() => {
            return attempt(notify, { kind: NOTICE.actionFailed, name: '' }, replaceDatabase)
        }),

        enterBackground: documents.enterBackground,

        enterForeground() {
            workspaces.locateAll()
            fileLists.refresh()
            return documents.enterForeground()
        }
    }
}
