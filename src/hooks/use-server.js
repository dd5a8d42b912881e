import { useLanServer, useSnapshot } from './use-parts'

export const useServerStatus = (select) => useSnapshot(useLanServer(), select)
