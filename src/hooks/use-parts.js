import { useContext, useSyncExternalStore } from 'react'
import { PartsContext } from '@/context'

export const useDatabase = () => useContext(PartsContext).database
export const useDocuments = () => useContext(PartsContext).documents
export const useEditorPane = () => useContext(PartsContext).editorPane
export const useFileActions = () => useContext(PartsContext).fileActions
export const useFileLists = () => useContext(PartsContext).fileLists
export const useFront = () => useContext(PartsContext).front
export const useGrants = () => useContext(PartsContext).grants
export const useInbox = () => useContext(PartsContext).inbox
export const useLanServer = () => useContext(PartsContext).lanServer
export const useLens = () => useContext(PartsContext).lens
export const useLifecycle = () => useContext(PartsContext).lifecycle
export const useNotebook = () => useContext(PartsContext).notebook
export const useOutline = () => useContext(PartsContext).outline
export const usePictures = () => useContext(PartsContext).pictures
export const usePlace = () => useContext(PartsContext).place
export const usePreview = () => useContext(PartsContext).preview
export const useSettings = () => useContext(PartsContext).settings
export const useSharing = () => useContext(PartsContext).sharing
export const useTrail = () => useContext(PartsContext).trail
export const useShareForm = () => useContext(PartsContext).shareForm
export const useSitePreview = () => useContext(PartsContext).sitePreview
export const useWorkspaces = () => useContext(PartsContext).workspaces

const whole = (snapshot) => snapshot

/**
 * A part's snapshot. Renders again only when `select` gives another value, so it must not build
 * one.
 */
export function useSnapshot(part, select = whole) {
    return useSyncExternalStore(part.subscribe, () => select(part.getSnapshot()))
}

export const useDocumentsState = (select) => useSnapshot(useDocuments(), select)

export function useTab(tabId) {
    return useDocumentsState(({ tabs }) => tabs.find(({ id }) => id === tabId))
}

export const useActiveTab = () => useDocumentsState(({ tabs, activeTabId }) => {
    return tabs.find(({ id }) => id === activeTabId)
})

export const useInboxState = (select) => useSnapshot(useInbox(), select)

export const useServerStatus = (select) => useSnapshot(useLanServer(), select)
