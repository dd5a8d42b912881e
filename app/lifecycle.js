import { createStore } from '@/utils/store'

/** What happens as the app starts, leaves the screen and returns. The snapshot is true once it can be shown. */
export function createLifecycle({ database, settings, workspaces, fileLists, documents, grants }) {
    const isReady = createStore(false)
    let launched = null

    async function launch() {
        const stored = await database.open()
        settings.restore(stored.settings)
        workspaces.restore(stored.workspaces)
        documents.restore(stored)
        isReady.set(true)
        await Promise.all([grants.renewAll(), documents.offerDrafts()])
    }

    return {
        subscribe: isReady.subscribe,
        getSnapshot: isReady.getSnapshot,

        /** Brings back the last run's workspaces, settings and tabs, then offers each draft. */
        start: () => launched ??= launch(),

        enterBackground: documents.enterBackground,

        enterForeground() {
            fileLists.refresh()
            return documents.enterForeground()
        }
    }
}
