import Constants from 'expo-constants'
import { useTranslation } from 'react-i18next'
import { Linking, StyleSheet } from 'react-native'
import { Group, GroupRow, Label, Pill } from '@/components'
import { SPACE } from '@/constants'
import { useInbox } from '@/hooks'
import { NOTICE } from '@/inbox'

/** The privacy statement and the version. app.config.js has the publisher's part of both. */
export function About() {
    const { t } = useTranslation()
    const { notify } = useInbox()
    const { version, extra: { buildNumber, privacyUrl } } = Constants.expoConfig

    function openPolicy() {
        const failure = { kind: NOTICE.linkFailed, name: privacyUrl }
        Linking.openURL(privacyUrl).catch(() => notify(failure))
    }

    return (
        <Group title={t('settings.privacy')}>
            <GroupRow style={styles.statement}>
                <Label size='small'>{t('settings.privacyStatement')}</Label>
                {privacyUrl !== '' && (
                    <Pill label={t('settings.privacyPolicy')} onPress={openPolicy} />
                )}
            </GroupRow>
            <GroupRow style={styles.statement}>
                <Label size='small' color='muted'>
                    {t('settings.version', { version, buildNumber })}
                </Label>
            </GroupRow>
        </Group>
    )
}

const styles = StyleSheet.create({
    statement: { rowGap: SPACE.near, paddingVertical: SPACE.gutter }
})
