import { useEffect, useState, useSyncExternalStore } from 'react'
import { useTheme } from 'react-native-paper'
import { useDocuments } from '@/hooks'
import { createLens } from '@/preview'

/** The lens of `tab`, which is null unless a note is edited with no preview in sight. `ask` asks the preview page. */
export function useLens(tab, ask) {
    const documents = useDocuments()
    const { name: theme } = useTheme()
    const [lens] = useState(() => createLens({ ask, textOf: documents.textOf, onFailure: console.error }))
    const card = useSyncExternalStore(lens.subscribe, lens.getSnapshot)
    const { id, workspaceId, relPath } = tab ?? {}

    useEffect(() => lens.setTab(id ? { id, workspaceId, relPath } : null), [lens, id, workspaceId, relPath])
    useEffect(() => lens.refresh(), [lens, theme])

    return { card: id ? card : null, follow: lens.follow, enlarge: lens.enlarge }
}
