import { useEffect, useRef, useState } from 'react'
import { Linking } from 'react-native'
import {
    useDocuments, useFileActions, useFileLists, useInbox, useLatest, usePlace, usePreviewLook, useSnapshot, useTrail,
    useWorkspaces
} from '@/hooks'
import { NOTICE } from '@/inbox'
import { go } from '@/navigation'
import { createNoteOffer, createPreviewSession, isAboutTap, PANE } from '@/preview'
import { useFollowing } from './use-following'
import { useRestart } from './use-restart'

/** The session, joined to the app's other parts. `latest` holds `{ isWide, onShortcut }`. */
function useSession(ref, latest, onStuck) {
    const { editText } = useDocuments()
    const { folderOf } = useWorkspaces()
    const { ask, notify } = useInbox()
    const fileActions = useFileActions()
    const fileLists = useFileLists()
    const place = usePlace()
    const trail = useTrail()

    const [session] = useState(() => createPreviewSession({
        send: (message) => ref.current?.send(message),
        folderOf,
        fileLists,
        editText,
        notify,
        lineOf: place.lineOf,
        onOpenFile: trail.follow,
        onOpenPicture: ({ workspaceId, relPath }) => go.toPicture(workspaceId, relPath),
        onOpenUrl: (url) => Linking.openURL(url).catch(() => notify({ kind: NOTICE.linkFailed, name: url })),
        onMissingNote: createNoteOffer({ fileActions, trail, place, ask, notify }),
        onLeaving: trail.leavePlace,
        onGoToLine({ id, line, isDoubleTap }) {
            // On a phone, a stray double tap would take the page away.
            if (!isDoubleTap || latest.current.isWide) place.goTo(id, { line, edit: true })
        },
        onScroll: ({ id, line }) => place.report(PANE.preview, id, line),
        onShortcut: (name) => latest.current.onShortcut(name),
        onStart: () => latest.current.onStart(),
        onStuck
    }))

    useEffect(() => fileLists.onChange(session.refreshFiles), [session, fileLists])
    useEffect(() => () => session.dispose(), [session])

    return session
}

/** Shows `tab`, or nothing, in the preview page, and feeds it the changes from `documents`. */
export function usePreviewPage(tab, options) {
    const documents = useDocuments()
    const { retract } = useInbox()
    const look = usePreviewLook()
    const ref = useRef(null)
    const { isResting, restart } = useRestart()
    const session = useSession(ref, useLatest(options), restart)
    const isViewing = useSnapshot(session.isViewing)
    const { id, workspaceId, relPath } = tab ?? {}

    useEffect(() => session.configure(look), [session, look])

    useEffect(() => {
        const show = () => session.show(id ? { id, workspaceId, relPath, text: documents.textOf(id) } : null)
        show()
        return documents.onText(({ tabId, changes, text }) => {
            if (changes) session.change(tabId, changes, text)
            else if (tabId === id) show()
        })
    }, [session, documents, id, workspaceId, relPath])

    useEffect(() => () => retract(isAboutTap), [retract, id])
    useFollowing(PANE.preview, id, session.moveTo)

    const { receive, ask, search, closeViewer } = session
    return { ref, isResting, isViewing, receive, ask, search, closeViewer }
}
