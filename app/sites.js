import AsyncStorage from '@react-native-async-storage/async-storage'
import { TYPING_PAUSE } from '@/preview'
import {
    createFlags, createLanServer, createShareForm, createSiteFolder, createSitePreview
} from '@/server'
import { network } from '@/server/network'
import { SITE_SCRIPT } from '@/webview/page-assets'
import { SITE_CAN_DOWNLOAD } from '@/webview/site-view'
import { ACCESS_STATE } from '@/workspaces'

const accessOf = ({ id, accessState }) => ({ id, hasAccess: accessState === ACCESS_STATE.ok })

/** Builds the HTML preview and the LAN server, and connects them to the user's files. */
export function connectSites({ workspaces, documents, fileLists, newId }) {
    const { folderOf } = workspaces
    const siteFolderOf = (workspaceId) => createSiteFolder({ folderOf, fileLists }, workspaceId)
    const flags = createFlags(AsyncStorage)

    const sitePreview = createSitePreview({
        network,
        flags,
        siteFolderOf,
        findOpenFile: documents.findOpen,
        newToken: newId,
        helper: { script: SITE_SCRIPT, canDownload: SITE_CAN_DOWNLOAD },
        typingPause: TYPING_PAUSE
    })
    documents.onText(sitePreview.noticeChange)
    documents.subscribe(() => sitePreview.noticeTabs(documents.getSnapshot().tabs))
    workspaces.onFiles(sitePreview.noticeFiles)

    const lanServer = createLanServer({ network, flags })
    workspaces.onFiles(lanServer.noticeFiles)
    workspaces.subscribe(() => lanServer.noticeWorkspaces(workspaces.getSnapshot().map(accessOf)))

    return {
        sitePreview,
        lanServer,
        shareForm: createShareForm({ flags, lanServer, siteFolderOf })
    }
}
