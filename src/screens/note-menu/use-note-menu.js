import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Keyboard } from 'react-native'
import { TAB_STATUS } from '@/documents'

/** Gives the `titleMenu` of the editor's screen, and whether the menu `isOpen`. It is never open for another tab. */
export function useNoteMenu(tab, { onOpen }) {
    const { t } = useTranslation()
    const [openTabId, setOpenTabId] = useState(null)
    const isReady = tab?.status === TAB_STATUS.ready

    function open() {
        onOpen()
        Keyboard.dismiss()
        setOpenTabId(tab.id)
    }

    return {
        titleMenu: isReady ? { label: t('noteMenu.open'), open } : undefined,
        isOpen: isReady && openTabId === tab.id,
        close: () => setOpenTabId(null)
    }
}
