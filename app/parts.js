import { createInbox } from '@/inbox'
import { createPictures } from '@/pictures'
import { photoLibrary } from '@/pictures/platform'
import { createPlace, createTrail } from '@/preview'
import { createSharing } from '@/sharing'
import { outlet } from '@/sharing/platform'
import { createNotebook } from '@/workspaces/notebook'
import { buzzFor } from './buzz'
import { connectParts } from './connect'
import { platform } from './platform'
import { connectSites } from './sites'

/** Everything that screens reach through the hooks in src/hooks/use-parts.js. */
export function createParts() {
    const inbox = createInbox({ onEvent: buzzFor })
    const parts = connectParts({ ...platform, inbox })
    const place = createPlace({ documents: parts.documents })
    const trail = createTrail({ documents: parts.documents, place })
    const sharing = createSharing({
        documents: parts.documents,
        folderOf: parts.workspaces.folderOf,
        outlet,
        ask: inbox.ask,
        notify: inbox.notify
    })
    const notebook = createNotebook({
        workspaces: parts.workspaces,
        fileLists: parts.fileLists,
        documents: parts.documents,
        onMoved: parts.fileActions.onMoved
    })
    const { workspaces, documents, fileLists } = parts
    const sites = connectSites({ workspaces, documents, fileLists, ask: inbox.ask, newId: platform.newId })
    const pictures = createPictures({
        library: photoLibrary,
        documents,
        editor: parts.editor,
        folderOf: workspaces.folderOf,
        notify: inbox.notify
    })

    return { ...parts, ...sites, inbox, notebook, pictures, sharing, place, trail }
}
