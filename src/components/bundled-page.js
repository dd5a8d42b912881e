import { memo, useEffect, useState } from 'react'
import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { Platform, StyleSheet, View } from 'react-native'
import { PAGE_STATE } from '@/constants/page-states'
import { usePalette } from '@/hooks'
import { PageView } from '@/webview/page-view'
import { useRevival } from '@/webview/use-revival'
import { EmptyState } from './empty-state'
import { Pill } from './pill'

export const START_DEADLINE_MS = 15_000

/** True once `isWaiting` has lasted for the whole deadline. */
function useOverdue(isWaiting) {
    const [isOverdue, setIsOverdue] = useState(false)

    useEffect(() => {
        if (!isWaiting) return
        const timer = setTimeout(() => setIsOverdue(true), START_DEADLINE_MS)
        return () => {
            clearTimeout(timer)
            setIsOverdue(false)
        }
    }, [isWaiting])

    return isOverdue
}

function Attempt({ onMessage, onRetry, ...props }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const [hasStarted, setHasStarted] = useState(false)
    const [error, setError] = useState(null)
    // iOS starts no page off screen, so only time on screen counts.
    const isOverdue = useOverdue(useIsFocused() && !hasStarted)

    function receive(message) {
        if (message.type === PAGE_STATE.ready) setHasStarted(true)
        if (message.type === PAGE_STATE.stopped) setHasStarted(false)
        onMessage(message)
    }

    // The page stays beneath the message, because one that is only slow can still start.
    return (
        <>
            <PageView {...props} onMessage={receive} onFailure={setError} />
            {(error || isOverdue) && (
                <View
                    role='alert'
                    style={[StyleSheet.absoluteFill, { backgroundColor: palette.background }]}
                >
                    <EmptyState
                        title={t(error ? 'editor.pageFailed' : 'editor.pageLate')}
                        text={error?.message ?? t('editor.pageLateHelp', { context: Platform.OS })}
                    >
                        <Pill tone='solid' label={t('common.retry')} onPress={onRetry} />
                    </EmptyState>
                </View>
            )}
        </>
    )
}

/**
 * A PageView that says so when its page cannot start. The tabs' text is not in the page, and is
 * safe.
 */
export const BundledPage = memo(function BundledPage(props) {
    const { generation, revive } = useRevival()

    return <Attempt key={generation} {...props} onRetry={revive} />
})
