import { useEffect, useState, useSyncExternalStore } from 'react'
import { useTheme } from 'react-native-paper'
import { EDITOR_COMMAND } from '@/editor/messages'
import { useEditor } from '@/hooks'
import { createLens } from '@/preview'

/** The lens of `tab`, which is null unless it is edited with no preview in sight. */
export function useLens(tab, { run }, { ask, isViewing }) {
    const { textAt } = useEditor()
    const { name: theme } = useTheme()
    const [lens] = useState(() => createLens({ ask, textAt, onFailure: console.error }))
    const card = useSyncExternalStore(lens.subscribe, lens.getSnapshot)
    const { id, workspaceId, relPath } = tab ?? {}

    useEffect(() => lens.setTab(id ? { id, workspaceId, relPath } : null), [lens, id, workspaceId, relPath])
    useEffect(() => lens.refresh(), [lens, theme])

    // The keyboard makes way for the large view, and comes back after it.
    const isLarge = isViewing && Boolean(id)
    useEffect(() => {
        if (!isLarge) return undefined
        run(EDITOR_COMMAND.blur)
        return () => run(EDITOR_COMMAND.focus)
    }, [run, isLarge])

    return { card: id ? card : null, follow: lens.follow, enlarge: lens.enlarge, refresh: lens.refresh }
}
