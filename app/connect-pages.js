import { createEditorPane } from '@/editor'
import {
    createFront, createLens, createLinks, createPlace, createPreviewSession, createTrail,
    readOutline
} from '@/preview'

/**
 * Builds the app's side of the editor and preview pages, on the parts that connect.js gives.
 * It needs no screen: whoever has a page joins it with `editorPane.attach` or `preview.attach`.
 */
export function connectPages(fileParts, { inbox, clock, openUrl, showPicture, typingPause }) {
    const { documents, editor, fileLists, fileActions, workspaces: { folderOf } } = fileParts

    const front = createFront({ documents })
    const place = createPlace({ documents, front })
    const trail = createTrail({ documents, front, place })
    const links = createLinks({
        documents, trail, fileLists, fileActions, inbox, openUrl, showPicture
    })
    const preview = createPreviewSession({
        documents, front, place, trail, links, fileLists, folderOf, inbox, clock, typingPause
    })
    const lens = createLens({ documents, front, editor, preview, clock })
    const editorPane = createEditorPane({ editor, documents, front, place, lens })
    const outline = { read: () => readOutline({ documents, editor, front, place, preview }) }

    return { front, place, trail, preview, lens, editorPane, outline }
}
