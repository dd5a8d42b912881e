import { useEffect } from 'react'
import { dismissKeyboard } from '@/keyboard'

/**
 * Takes the keyboard from whatever lies under a dialog or a sheet, unless that has a field of its
 * own.
 */
export function useModalFocus({ hasField } = {}) {
    useEffect(() => {
        if (!hasField) dismissKeyboard()
    }, [hasField])
}
