import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, Pill } from '@/components'

/** Says how many files were left out and why, and offers to fetch those in the cloud. */
export function SkippedFiles({ skipped, onDownload }) {
    const { t } = useTranslation()
    const reasons = Object.entries(skipped)
        .map(([reason, count]) => t(`skipped.${reason}`, { count }))
        .join(', ')
    const canDownload = onDownload && skipped.notDownloaded > 0
    if (reasons === '') return null

    return (
        <View style={styles.skipped}>
            <Label size='small' color='muted'>{t('skipped.list', { reasons })}</Label>
            {canDownload && <Pill label={t('skipped.download')} onPress={onDownload} />}
        </View>
    )
}

const styles = StyleSheet.create({
    skipped: { alignItems: 'flex-start' }
})
