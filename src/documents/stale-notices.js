import { NOTICE } from '@/inbox'

// Each of these speaks of the step that Undo would take back, or of a text that is saved.
const ENDED_BY_TYPING = [NOTICE.reloaded, NOTICE.merged, NOTICE.overwritten, NOTICE.keptBoth]

/** Takes each notice away when it stops being true. `retract(matches)` is the inbox's. */
export function endStaleNotices({ documents, workspaces, retract }) {
    const isOpenFailure = ({ kind }) => kind === NOTICE.openFailed
    let before = documents.getSnapshot()

    documents.onText(({ tabId }) => {
        retract((notice) => notice.tabId === tabId && ENDED_BY_TYPING.includes(notice.kind))
    })

    documents.subscribe(() => {
        const snapshot = documents.getSnapshot()
        const hasMovedOn = snapshot.activeTabId !== before.activeTabId || snapshot.opening !== null
        const wereUnsaved = before.tabs.filter(({ isDirty }) => isDirty).map(({ id }) => id)
        const hasBecomeClean = ({ id, isDirty }) => !isDirty && wereUnsaved.includes(id)
        before = snapshot

        retract((notice) => {
            if (!notice.tabId) return hasMovedOn && isOpenFailure(notice)
            const tab = snapshot.tabs.find(({ id }) => id === notice.tabId)
            if (!tab) return true
            return notice.kind === NOTICE.saveFailed && (tab.isSaveSlow || hasBecomeClean(tab))
        })
    })

    workspaces.onFiles(() => retract(isOpenFailure))
}
