import { useFront, useInbox, useWorkspaceList } from '@/hooks'
import { go, navigationRef } from '@/navigation'

/**
 * Gives the way to Find in folder for the workspace in sight, or else for that of the active tab,
 * or else for the first. Null while there is no workspace.
 */
export function useShowFind() {
    const inbox = useInbox()
    const front = useFront()
    const [first] = useWorkspaceList()
    if (!first) return null

    return () => {
        if (inbox.getSnapshot().questions.length > 0) return
        const tabWorkspaceId = front.getSnapshot().tab?.workspaceId
        go.toFind(navigationRef.getCurrentRoute().params?.workspaceId ?? tabWorkspaceId ?? first.id)
    }
}
