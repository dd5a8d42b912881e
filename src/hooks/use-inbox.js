import { useInbox, useSnapshot } from './use-parts'

export const useInboxState = (select) => useSnapshot(useInbox(), select)
