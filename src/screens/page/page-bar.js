import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { IconAction, Label, Pill } from '@/components'
import { SPACE } from '@/constants'
import { useSitePreview } from '@/hooks'
import { ProblemList } from './problem-list'

/** Above a previewed page: Back, Reload, which page it is, and its problems if it has any. */
export function PageBar({ page: { relPath, canGoBack, problems } }) {
    const { t } = useTranslation()
    const preview = useSitePreview()
    const [isListing, setIsListing] = useState(false)

    return (
        <View style={styles.bar}>
            <IconAction
                icon='back'
                label={t('page.back')}
                disabled={!canGoBack}
                onPress={preview.goBack}
            />
            <IconAction icon='reload' label={t('page.reload')} onPress={preview.reload} />
            <Label
                size='small'
                color='muted'
                numberOfLines={1}
                ellipsizeMode='head'
                style={styles.name}
            >
                {relPath}
            </Label>
            {problems.length > 0 && (
                <Pill
                    tone='accent'
                    label={t('page.problemCount', { number: problems.length })}
                    onPress={() => setIsListing(true)}
                />
            )}
            {isListing && <ProblemList problems={problems} onClose={() => setIsListing(false)} />}
        </View>
    )
}

const styles = StyleSheet.create({
    bar: {
        flexDirection: 'row',
        alignItems: 'center',
        paddingLeft: SPACE.tight,
        paddingRight: SPACE.near
    },
    name: { flex: 1, marginHorizontal: SPACE.near }
})
