import { useEffect } from 'react'
import { useNavigationState } from '@react-navigation/native'
import { useBackButton, useSnapshot, useTrail } from '@/hooks'
import { go, ROUTE } from '@/navigation'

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

    // However the user went to the files, Back from the next note returns there. A picture on top ends nothing.
    const isAtFiles = useNavigationState(({ routes, index }) => routes[index].name === ROUTE.files)
    useEffect(() => {
        if (isAtFiles) trail.forget()
    }, [isAtFiles, trail])

    return canRetrace ? trail.goBack : go.back
}
