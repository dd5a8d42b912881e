import { attempt, NOTICE } from '@/inbox'
import { createStore } from '@/utils/store'

/** The added folders. A change works for this run even if it cannot be stored. */
export function createWorkspaceList({ storage, notify }) {
    const { getSnapshot, subscribe, set } = createStore([])

    const find = (id) => getSnapshot().find((workspace) => workspace.id === id)

    const store = ({ name }, task) => attempt(notify, { kind: NOTICE.actionFailed, name }, task)

    async function put(workspace) {
        const replaced = getSnapshot().map((each) => each.id === workspace.id ? workspace : each)
        set(find(workspace.id) ? replaced : [...replaced, workspace])
        await store(workspace, () => storage.putWorkspace(workspace))
        return workspace
    }

    return {
        getSnapshot,
        subscribe,
        find,
        put,
        restore: set,

        /** Fills a new, empty database. */
        storeAll: () => Promise.all(getSnapshot().map(put)),

        async drop(workspace) {
            set(getSnapshot().filter(({ id }) => id !== workspace.id))
            await store(workspace, () => storage.deleteWorkspace(workspace.id))
        },

        /** Records what was learnt by using `used.bookmark`, unless the workspace has had another since. */
        async noteAccess(used, accessState, bookmark = used.bookmark) {
            const workspace = find(used.id)
            if (workspace?.bookmark !== used.bookmark) return
            if (workspace.accessState === accessState && workspace.bookmark === bookmark) return
            await put({ ...workspace, accessState, bookmark })
        }
    }
}
