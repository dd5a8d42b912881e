import { TAB_STATUS } from '@/documents'
import { useInbox } from '@/hooks'
import { useWindowShortcuts } from '@/hooks/use-window-shortcuts'

/**
 * Carries out `actions`, which are keyed by APP_SHORTCUT, while the tab is ready and no dialog is asking.
 * Gives the handler for the shortcuts that the pages hear.
 */
export function useShortcuts(tab, isFocused, actions) {
    const inbox = useInbox()

    function onShortcut(name) {
        if (tab?.status === TAB_STATUS.ready && inbox.getSnapshot().questions.length === 0) actions[name]?.()
    }

    useWindowShortcuts(isFocused, onShortcut)

    return onShortcut
}
