import { memo } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import { Group, GroupRow, Label } from '@/components'
import { SPACE } from '@/constants'
import { useServerStatus } from '@/hooks'

const FIRST_ERROR_STATUS = 400

const clock = new Intl.DateTimeFormat(undefined, {
    hour: '2-digit',
    minute: '2-digit',
    second: '2-digit',
    hourCycle: 'h23'
})

const Request = memo(function Request({ item: { time, method, path, status } }) {
    const { t } = useTranslation()

    return (
        <GroupRow style={styles.row}>
            <Label size='small' color='muted'>{clock.format(new Date(time))}</Label>
            <Label size='small' numberOfLines={2} style={styles.request}>
                {method ? `${method} ${path}` : t('server.unreadable')}
            </Label>
            <Label size='small' strong color={status >= FIRST_ERROR_STATUS ? 'accentText' : 'text'}>
                {status}
            </Label>
        </GroupRow>
    )
})

export function RequestLog() {
    const { t } = useTranslation()
    const log = useServerStatus((status) => status.log)

    return (
        <Group title={t('server.requests')}>
            {log.map((item) => <Request key={item.id} item={item} />)}
            {log.length === 0 && (
                <GroupRow style={styles.row}>
                    <Label size='small' color='muted'>{t('server.noRequests')}</Label>
                </GroupRow>
            )}
        </Group>
    )
}

const styles = StyleSheet.create({
    row: { paddingVertical: SPACE.gutter },
    request: { flex: 1 }
})
