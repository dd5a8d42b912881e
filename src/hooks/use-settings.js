import { useWindowDimensions } from 'react-native'
import { useSettings, useSnapshot } from './use-parts'

export const useSettingValues = (select) => useSnapshot(useSettings(), select)

/** The font size of the editor and the preview: the setting, at the system's scale for text. */
export function usePageFontSize() {
    const { fontScale } = useWindowDimensions()
    return Math.round(useSettingValues(({ fontSize }) => fontSize) * fontScale)
}
