import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { useTheme } from 'react-native-paper'
import { usePageFontSize, useSettingValues } from './use-settings'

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
        () => ({ theme, fontSize, lineBreaks, proportionalFont, phrases: t('preview', { returnObjects: true }) }),
        [t, theme, fontSize, lineBreaks, proportionalFont]
    )
}
