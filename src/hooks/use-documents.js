import { useDocuments, useSnapshot } from './use-parts'

export const useDocumentsState = (select) => useSnapshot(useDocuments(), select)

export const useTab = (tabId) => useDocumentsState(({ tabs }) => tabs.find(({ id }) => id === tabId))

export const useActiveTab = () => useDocumentsState(({ tabs, activeTabId }) => {
    return tabs.find(({ id }) => id === activeTabId)
})
