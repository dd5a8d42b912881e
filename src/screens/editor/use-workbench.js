import { useEffect } from 'react'
import { useNavigationState } from '@react-navigation/native'
import { TAB_STATUS, VIEW_MODE } from '@/documents'
import { FROM_EDITOR } from '@/editor/messages'
import {
    useBackButton, useDocuments, useEditorPane, useFront, useInbox, useLatest, usePlace, usePreview,
    useSnapshot, useTrail, useWindowShortcuts, watchWindowFocus
} from '@/hooks'
import { go, ROUTE } from '@/navigation'
import { APP_SHORTCUT } from '@/utils/shortcuts'

/** Carries out the shortcuts that the window or a page hears, unless a dialog is asking. */
export function useShortcuts({ tab, mode, nextMode }, { search, isFocused }) {
    const documents = useDocuments()
    const editorPane = useEditorPane()
    const front = useFront()
    const inbox = useInbox()
    const place = usePlace()
    const preview = usePreview()

    const actions = {
        [APP_SHORTCUT.save]: () => documents.save(tab.id),
        [APP_SHORTCUT.search]: search.open,
        [APP_SHORTCUT.findInFolder]: () => go.toFind(tab.workspaceId),
        [APP_SHORTCUT.nextMatch]: search.next,
        [APP_SHORTCUT.previousMatch]: search.previous,
        [APP_SHORTCUT.switchMode]() {
            if (nextMode === mode) return
            front.setMode(nextMode)
            // Whoever switches by keyboard wants to go on typing.
            if (nextMode !== VIEW_MODE.preview) place.goTo(tab.id, { edit: true })
        }
    }

    function run(name) {
        const isAsking = inbox.getSnapshot().questions.length > 0
        if (tab?.status === TAB_STATUS.ready && !isAsking) actions[name]?.()
    }

    const latest = useLatest(run)
    useWindowShortcuts(isFocused, run)
    useEffect(() => preview.onShortcut((name) => latest.current(name)), [preview, latest])
    useEffect(
        () => editorPane.on(FROM_EDITOR.shortcut, ({ name }) => latest.current(name)),
        [editorPane, latest]
    )
}

/**
 * Gives the header's Back, which retraces links. The system's first closes the viewer or search.
 */
export function useBack({ search, isFocused, isViewing }) {
    const preview = usePreview()
    const trail = useTrail()
    const canRetrace = useSnapshot(trail)

    const systemBack = [
        isViewing && preview.closeViewer,
        search.isOpen && search.close,
        canRetrace && trail.goBack
    ].find(Boolean)
    useBackButton(isFocused && Boolean(systemBack), systemBack)

    // However the user went to the files, Back from the next note returns there.
    // A picture on top ends nothing.
    const isAtFiles = useNavigationState(({ routes, index }) => routes[index].name === ROUTE.files)
    useEffect(() => {
        if (isAtFiles) trail.forget()
    }, [isAtFiles, trail])

    return canRetrace ? trail.goBack : go.back
}

/**
 * On coming to the editor, or back to its window, reloads a clean tab whose file has changed.
 * On leaving it, gives up a link that is still opening.
 */
export function useVisit(isFocused) {
    const { refreshActiveIfClean, cancelOpening } = useDocuments()

    useEffect(() => {
        if (!isFocused) return
        refreshActiveIfClean()
        const stopWatching = watchWindowFocus(refreshActiveIfClean)
        return () => {
            stopWatching()
            cancelOpening()
        }
    }, [isFocused, refreshActiveIfClean, cancelOpening])
}
