import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, Spinner } from '@/components'
import { RADIUS, SPACE } from '@/constants'
import { failureOf } from '@/folders/errors'
import { usePalette } from '@/hooks'

// A file that its provider is slow to deliver must not keep the question from being answered.
const PATIENCE_MS = 3000

/**
 * What a question's `find` gives, or `{ failure }`, or `{ isSlow }`. Undefined while it is sought.
 * After that it never changes, so the dialog's buttons stay where they are.
 */
export function useDifferences(find) {
    const [found, setFound] = useState(find ? undefined : null)

    useEffect(() => {
        if (!find) return
        const settle = (result) => setFound((earlier) => earlier === undefined ? result : earlier)
        find().then(settle, (error) => settle({ failure: failureOf(error) }))
        const timer = setTimeout(() => settle({ isSlow: true }), PATIENCE_MS)
        return () => clearTimeout(timer)
    }, [find])

    return found
}

const Remark = ({ children }) => <Label size='small' color='muted'>{children}</Label>

function Passage({ side, number, lines }) {
    const { t } = useTranslation()
    const range = { count: lines.length, first: number, last: number + lines.length - 1 }

    return (
        <View>
            <Remark>{t(`differences.${side}`, range)}</Remark>
            <Label size='small' color={side === 'mine' ? 'accentText' : 'text'}>
                {lines.map((line) => line || t('differences.emptyLine')).join('\n')}
            </Label>
        </View>
    )
}

/** Where the file and the user's text differ, as `useDifferences` has `found` it. */
export function Differences({ found }) {
    const { t } = useTranslation()
    const palette = usePalette()

    if (found === undefined) return <Spinner />
    if (found === null) return null
    const { passages, more, failure, isSlow } = found
    if (isSlow) return <Remark>{t('differences.slow')}</Remark>
    if (failure) {
        return <Remark>{t('differences.unknown', { reason: t(`failure.${failure}`) })}</Remark>
    }
    if (passages.length === 0) return <Remark>{t('differences.none')}</Remark>

    return (
        <View style={[styles.passages, { backgroundColor: palette.raised }]}>
            {passages.map((each) => <Passage key={`${each.side} ${each.number}`} {...each} />)}
            {more > 0 && <Remark>{t('differences.more', { count: more })}</Remark>}
        </View>
    )
}

const styles = StyleSheet.create({
    passages: { gap: SPACE.near, padding: SPACE.gutter, borderRadius: RADIUS.card }
})
