import { createEmitter } from '@/utils/emitter'

/**
 * The user's last choice of what is in front wins. Whatever is slow to carry one out asks its
 * `isLatest()` before it changes anything. To type in a tab is to choose it.
 */
export function createChoices({ tabs, editor }) {
    const changes = createEmitter()
    let latest = null
    let stopHearingKeys = null

    /** Ends the latest choice, for one that is carried out at once. */
    function cancel() {
        latest = null
        stopHearingKeys?.()
        changes.emit()
    }

    function note() {
        cancel()
        const choice = { isLatest: () => latest === choice }
        latest = choice
        // Keys that were pressed before the tap may still be on their way, and do not count.
        editor.collect().then(() => {
            if (choice.isLatest()) stopHearingKeys = tabs.onTyping(cancel)
        })
        return choice
    }

    return { note, cancel, onChange: changes.listen }
}
