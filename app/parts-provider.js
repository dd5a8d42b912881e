import { useEffect } from 'react'
import { PartsContext } from '@/context'
import { watchAppState, watchWindowFocus } from '@/hooks'
import { once } from '@/utils/once'
import { createParts } from './parts'

// Unsaved text must outlive React's tree, which a browser's history buttons and Android's activity
// can both rebuild.
export const getParts = once(createParts)

export function PartsProvider({ children }) {
    const parts = getParts()
    const { lifecycle, fileLists } = parts

    useEffect(() => {
        lifecycle.start()
        // iOS gives only `inactive` before the app switcher can kill the app, so that counts as
        // leaving too.
        return watchAppState((state) => {
            if (state === 'active') lifecycle.enterForeground()
            else lifecycle.enterBackground()
        })
    }, [lifecycle])

    useEffect(() => {
        return watchWindowFocus(({ isFromFrame }) => isFromFrame || fileLists.refresh())
    }, [fileLists])

    return <PartsContext value={parts}>{children}</PartsContext>
}
