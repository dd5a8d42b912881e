import { useBackButton, useSnapshot, useTrail } from '@/hooks'
import { go } from '@/navigation'

/** Gives the header's Back, which retraces followed links. The system's first closes the viewer or the search. */
export function useBack({ preview, search, isFocused }) {
    const trail = useTrail()
    const canRetrace = useSnapshot(trail)

    const systemBack = [
        preview.isViewing && preview.closeViewer,
        search.isOpen && search.close,
        canRetrace && trail.goBack
    ].find(Boolean)
    useBackButton(isFocused && Boolean(systemBack), systemBack)

    function leave() {
        trail.forget()
        go.back()
    }

    return canRetrace ? trail.goBack : leave
}
