import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { useWindowDimensions } from 'react-native'
import { useTheme } from 'react-native-paper'
import { useSettings, useSnapshot } from './use-parts'

export const useSettingValues = (select) => useSnapshot(useSettings(), select)

/** The font size of the editor and the preview: the setting, at the system's scale for text. */
export function usePageFontSize() {
    const { fontScale } = useWindowDimensions()
    return Math.round(useSettingValues(({ fontSize }) => fontSize) * fontScale)
}

/** The colour tokens of the theme in use. */
export const usePalette = () => useTheme().palette

/**
 * The fields of the preview page's `configure` message. It is the same object until one of them
 * changes.
 */
export function usePreviewLook() {
    const { t } = useTranslation()
    const { name: theme } = useTheme()
    const fontSize = usePageFontSize()
    const { lineBreaks, proportionalFont } = useSettingValues()

    return useMemo(
        () => ({
            theme,
            fontSize,
            lineBreaks,
            proportionalFont,
            phrases: t('preview', { returnObjects: true })
        }),
        [t, theme, fontSize, lineBreaks, proportionalFont]
    )
}
