import { Dimensions, useWindowDimensions } from 'react-native'
import { VIEW_MODE } from '@/documents'
import { useDocuments, usePlace } from '@/hooks'
import { canSplit, viewOf } from './view-modes'

/** The tab's display mode as `viewOf` gives it, with the ways to change it. */
export function useView(tab) {
    const documents = useDocuments()
    const place = usePlace()
    const isWide = canSplit(Dimensions.get('screen'), useWindowDimensions())
    const view = viewOf(tab, isWide)
    const setMode = (mode) => documents.setViewMode(tab.id, mode)

    // Whoever switches by keyboard wants to go on typing.
    function switchByKeyboard() {
        if (view.nextMode === view.mode) return
        setMode(view.nextMode)
        if (view.nextMode !== VIEW_MODE.preview) place.goTo(tab.id, { edit: true })
    }

    function revealEditor() {
        if (!view.showsEditor) setMode(VIEW_MODE.split)
    }

    return { ...view, isWide, setMode, switchByKeyboard, revealEditor }
}
