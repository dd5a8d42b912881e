// Joins the two pages to their parts, and gives them the settings and the theme.
import { useCallback, useEffect, useRef } from 'react'
import { useTranslation } from 'react-i18next'
import { useTheme } from 'react-native-paper'
import { VIEW_MODE } from '@/documents'
import { EDITOR_COMMAND } from '@/editor/messages'
import {
    useEditorPane, usePageFontSize, usePreview, usePreviewLook, useSettingValues
} from '@/hooks'

/** The props of the BundledPage that `part` talks to. */
function useAttachment(part) {
    const ref = useRef(null)
    const attachment = useRef(null)

    useEffect(() => {
        attachment.current = part.attach((message) => ref.current?.send(message))
        return attachment.current.detach
    }, [part])

    const onMessage = useCallback((message) => attachment.current.receive(message), [])
    return { ref, onMessage }
}

export function useEditorPage(view, { isFocused, isViewing }) {
    const { t } = useTranslation()
    const pane = useEditorPane()
    const props = useAttachment(pane)
    const { name: theme } = useTheme()
    const fontSize = usePageFontSize()
    const { tabWidth, wrap, lens: wantsLens, spelling } = useSettingValues()
    const lens = wantsLens && view.mode !== VIEW_MODE.split
    const label = t('editor.text')
    const tabId = view.showsEditor && isFocused ? view.tab.id : null
    const isLensLarge = isViewing && view.mode === VIEW_MODE.edit

    useEffect(() => {
        pane.configure({ theme, fontSize, tabWidth, wrap, label, lens, spelling })
    }, [pane, theme, fontSize, tabWidth, wrap, label, lens, spelling])

    useEffect(() => pane.setInSight(tabId), [pane, tabId])

    // The keyboard goes for the lens's large view, and comes back after it.
    useEffect(() => {
        if (!isLensLarge) return
        pane.run(EDITOR_COMMAND.blur)
        return () => pane.run(EDITOR_COMMAND.focus)
    }, [pane, isLensLarge])

    return props
}

export function usePreviewPage() {
    const preview = usePreview()
    const look = usePreviewLook()

    useEffect(() => preview.configure(look), [preview, look])

    return useAttachment(preview)
}
