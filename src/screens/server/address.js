import { useState } from 'react'
import { setStringAsync } from 'expo-clipboard'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import QRCode from 'react-native-qrcode-svg'
import { Group, GroupRow, Label, Pill } from '@/components'
import { PALETTES, RADIUS, SIZE, SPACE } from '@/constants'
import { go } from '@/navigation'

// Dark on light in both themes, because some cameras cannot read a code the other way round.
const { text: INK, raised: PAPER } = PALETTES.light

export function Address({ url }) {
    const { t } = useTranslation()
    const [copyLabel, setCopyLabel] = useState('server.copy')

    async function copy() {
        setCopyLabel(await setStringAsync(url) ? 'server.copied' : 'server.notCopied')
    }

    return (
        <Group title={t('server.address')}>
            <GroupRow style={styles.card}>
                <Label strong selectable style={styles.url}>{url}</Label>
                <View accessible role='img' aria-label={t('server.qrCode')} style={styles.code}>
                    <QRCode value={url} size={SIZE.qrCode} color={INK} backgroundColor={PAPER} />
                </View>
                <View style={styles.actions}>
                    <Pill label={t(copyLabel)} onPress={copy} />
                    <Pill label={t('server.openInApp')} onPress={() => go.toPage()} />
                </View>
            </GroupRow>
        </Group>
    )
}

const styles = StyleSheet.create({
    card: {
        flexDirection: 'column',
        flexWrap: 'nowrap',
        gap: SPACE.gutter,
        paddingTop: SPACE.card
    },
    url: { maxWidth: '100%', textAlign: 'center' },
    code: { padding: SPACE.card, borderRadius: RADIUS.card, backgroundColor: PAPER },
    actions: {
        alignSelf: 'stretch',
        flexDirection: 'row',
        flexWrap: 'wrap',
        justifyContent: 'center',
        columnGap: SPACE.near
    }
})
