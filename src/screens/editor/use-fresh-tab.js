import { useCallback } from 'react'
import { useFocusEffect } from '@react-navigation/native'
import { useDocuments, watchWindowFocus } from '@/hooks'

/** Reloads a clean tab whose file has changed while the user was on another screen or in another window. */
export function useFreshTab() {
    const { refreshActiveIfClean } = useDocuments()

    useFocusEffect(useCallback(() => {
        refreshActiveIfClean()
        return watchWindowFocus(refreshActiveIfClean)
    }, [refreshActiveIfClean]))
}
