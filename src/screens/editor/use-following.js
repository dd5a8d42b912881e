import { useEffect } from 'react'
import { usePlace } from '@/hooks'

/** Makes a pane follow the place of the tab that it shows. `tabId` is null while the pane is out of sight. */
export function useFollowing(pane, tabId, moveTo) {
    const place = usePlace()

    useEffect(() => (tabId ? place.follow(pane, tabId, moveTo) : undefined), [place, pane, tabId, moveTo])
}
