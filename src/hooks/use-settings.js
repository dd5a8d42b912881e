import { useSettings, useSnapshot } from './use-parts'

export const useSettingValues = (select) => useSnapshot(useSettings(), select)
