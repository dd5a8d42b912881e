import { Dimensions, Linking } from 'react-native'
import { FROM_EDITOR } from '@/editor/messages'
import { createInbox } from '@/inbox'
import { go } from '@/navigation'
import { createPictureAdder } from '@/pictures/pictures'
import { photoLibrary as library } from '@/pictures/platform'
import { canSplit } from '@/preview'
import { outlet } from '@/sharing/platform'
import { createSharing } from '@/sharing/sharing'
import { buzzFor } from './buzz'
import { connectParts } from './connect'
import { connectPages } from './connect-pages'
import { platform } from './platform'
import { connectSites } from './sites'

/** Everything that screens reach through the hooks in src/hooks/use-parts.js. */
export function createParts() {
    const inbox = createInbox({ onEvent: buzzFor })
    const { ask, notify } = inbox

    const fileParts = connectParts({ ...platform, inbox })
    const { workspaces, fileLists, documents, editor } = fileParts
    const { folderOf } = workspaces

    const pageParts = connectPages(fileParts, {
        inbox,
        clock: platform.clock,
        openUrl: (url) => Linking.openURL(url),
        showPicture: go.toPicture
    })
    const { front, editorPane, preview } = pageParts
    const measure = ({ screen, window }) => front.setWide(canSplit(screen, window))
    measure({ screen: Dimensions.get('screen'), window: Dimensions.get('window') })
    Dimensions.addEventListener('change', measure)

    const pictures = createPictureAdder({ library, documents, editor, folderOf, notify })
    editorPane.on(FROM_EDITOR.picture, ({ tabId, source }) => pictures.paste(tabId, source))
    const sharing = createSharing({
        documents, folderOf, preview, outlet, clock: platform.clock, ask, notify
    })
    const siteParts = connectSites({ workspaces, documents, fileLists, newId: platform.newId })

    return { inbox, ...fileParts, ...pageParts, pictures, sharing, ...siteParts }
}
