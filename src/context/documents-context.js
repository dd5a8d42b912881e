import { createContext, useEffect } from 'react'
import { AppState } from 'react-native'
import { createDocuments } from '@/documents'
import { platformParts } from '@/documents/platform'
import { folderProvider } from '@/folders/provider'
import { createInbox } from '@/inbox/inbox'
import { createPlace } from '@/preview'
import { buzzFor } from '@/utils/buzz'
import { once } from '@/utils/once'
import { createFileLists } from '@/workspaces/files'

export const DocumentsContext = createContext(null)

// Unsaved text must outlive React's tree, which a browser's history buttons and Android's activity can both rebuild.
const getParts = once(() => {
    const inbox = createInbox({ onEvent: buzzFor })
    const documents = createDocuments({ ...platformParts, folderProvider, ask: inbox.ask, notify: inbox.notify })
    const fileLists = createFileLists({ folderOf: documents.folderOf, onFiles: documents.onFiles })
    return { inbox, documents, fileLists, place: createPlace({ documents }) }
})

export function DocumentsProvider({ children }) {
    const parts = getParts()

    useEffect(() => {
        const { documents, fileLists } = parts
        documents.start()
        // iOS gives only `inactive` before the app switcher can kill the app, so that counts as leaving too.
        const watch = AppState.addEventListener('change', (state) => {
            if (state === 'active') fileLists.refresh()
            if (state === 'active') documents.enterForeground()
            else documents.enterBackground()
        })
        return () => watch.remove()
    }, [parts])

    return <DocumentsContext value={parts}>{children}</DocumentsContext>
}
