import { FAILURE } from '@/folders/errors'
import { NOTICE } from '@/inbox'

const ABOUT_UNDO = [NOTICE.reloaded, NOTICE.merged, NOTICE.overwritten]
const ENDED_BY_TYPING = [...ABOUT_UNDO, NOTICE.keptBoth]

/** Takes each notice away when it stops being true. `retract(matches)` is the inbox's. */
export function endStaleNotices({ documents, editor, workspaces, retract }) {
    const isOpenFailure = ({ kind }) => kind === NOTICE.openFailed
    const retractOfTab = (tabId, kinds) => {
        retract((notice) => notice.tabId === tabId && kinds.includes(notice.kind))
    }
    let before = documents.getSnapshot()

    documents.onText(({ tabId }) => retractOfTab(tabId, ENDED_BY_TYPING))
    editor.onUndoLost((tabId) => retractOfTab(tabId, ABOUT_UNDO))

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

    workspaces.onFiles(() => {
        retract((notice) => isOpenFailure(notice) || notice.failure === FAILURE.stillSaving)
    })
}
