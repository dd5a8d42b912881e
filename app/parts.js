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
    const { ask, notify } = inbox

    const fileParts = connectParts({ ...platform, inbox })
    const { workspaces, fileLists, fileActions, documents, editor } = fileParts
    const { folderOf } = workspaces

    const place = createPlace({ documents })
    const trail = createTrail({ documents, place })
    const notebook = createNotebook({
        workspaces, fileLists, documents, onMoved: fileActions.onMoved, clock: platform.clock
    })
    const pictures = createPictures({ library: photoLibrary, documents, editor, folderOf, notify })
    const sharing = createSharing({ documents, folderOf, outlet, ask, notify })
    const siteParts = connectSites({ workspaces, documents, fileLists, ask, newId: platform.newId })

    return { inbox, ...fileParts, place, trail, notebook, pictures, sharing, ...siteParts }
}
