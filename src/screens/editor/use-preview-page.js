import { useEffect, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Linking } from 'react-native'
import { useTheme } from 'react-native-paper'
import { useDocuments, useFileLists, useInbox, useLatest, usePlace, useSettingValues, useWorkspaces } from '@/hooks'
import { createPreviewSession, PANE } from '@/preview'
import { useFollowing } from './use-following'

/** Shows `tab`, or nothing, in the preview page, and feeds it the changes from `documents`. */
export function usePreviewPage(tab, handlers) {
    const { t } = useTranslation()
    const documents = useDocuments()
    const workspaces = useWorkspaces()
    const fileLists = useFileLists()
    const place = usePlace()
    const { notify } = useInbox()
    const { name: theme } = useTheme()
    const fontSize = useSettingValues(({ fontSize }) => fontSize)
    const ref = useRef(null)
    const latest = useLatest(handlers)
    const { id, workspaceId, relPath } = tab ?? {}

    const [session] = useState(() => createPreviewSession({
        send: (message) => ref.current?.send(message),
        folderOf: workspaces.folderOf,
        fileLists,
        lineOf: place.lineOf,
        onOpenFile: place.followLink,
        onOpenUrl: (url) => Linking.openURL(url).catch(() => notify({ kind: 'linkFailed', name: url })),
        onGoToLine: ({ id, line }) => place.goTo(id, { line, edit: true }),
        onScroll: ({ id, line }) => place.report(PANE.preview, id, line),
        onShortcut: (name) => latest.current.onShortcut(name),
        onFailure: (details) => notify({ kind: 'openFailed', ...details })
    }))

    useEffect(() => {
        session.configure({ theme, fontSize, phrases: t('preview', { returnObjects: true }) })
    }, [session, theme, fontSize, t])

    useEffect(() => {
        const show = () => session.show(id ? { id, workspaceId, relPath, text: documents.textOf(id) } : null)
        show()
        return documents.onText(({ tabId, changes, text }) => {
            if (changes) session.change(tabId, changes, text)
            else if (tabId === id) show()
        })
    }, [session, documents, id, workspaceId, relPath])

    useFollowing(PANE.preview, id, session.moveTo)
    useEffect(() => fileLists.onChange(session.refreshFiles), [session, fileLists])
    useEffect(() => () => session.dispose(), [session])

    return { ref, receive: session.receive, ask: session.ask }
}
