import { memo } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { BundledPage, EmptyState, keepsFocus, Spinner, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { VIEW_MODE } from '@/documents'
import { useLens, usePalette, usePreview, useSnapshot } from '@/hooks'
import { usePreviewPage } from './use-pages'

/** A hidden pane is only made invisible: `display: none` would take its page down on a phone. */
export function Pane({ isShown, style, children }) {
    const layout = isShown ? style ?? styles.shown : styles.hidden

    return <View collapsable={false} aria-hidden={!isShown} style={layout}>{children}</View>
}

export function PreviewCard({ isBeside, style, children }) {
    const palette = usePalette()
    const shape = [styles.card, isBeside && styles.beside]

    return <View style={[shape, { backgroundColor: palette.surface }, style]}>{children}</View>
}

/** The preview page: as the preview, as the lens's card, or as the viewer over both panes. */
export const PreviewPane = memo(function PreviewPane({ view }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const page = usePreviewPage()
    const lens = useLens()
    const { isViewing, isResting } = useSnapshot(usePreview())
    const lensCard = useSnapshot(lens)
    const card = isViewing ? null : lensCard
    const { width, height, isAtTop } = card ?? {}
    const edge = isAtTop ? styles.atTop : styles.overBar
    const paneStyle = card && [styles.lens, edge, { backgroundColor: palette.background }]
    const cardStyle = card && [styles.lensCard, { width, height, backgroundColor: palette.raised }]

    return (
        <Pane
            isShown={view.showsMarkdown || isViewing || Boolean(card)}
            style={isViewing ? StyleSheet.absoluteFill : paneStyle}
        >
            <PreviewCard isBeside={view.mode === VIEW_MODE.split && !isViewing} style={cardStyle}>
                {isResting
                    ? <EmptyState><Spinner /></EmptyState>
                    : <BundledPage {...page} page='preview' title={t('mode.preview')} />}
                {/* A tap on the page itself would take the keyboard from the editor. */}
                {card && (
                    <Tappable
                        {...keepsFocus}
                        aria-label={t(`lens.enlarge.${card.kind}`)}
                        style={StyleSheet.absoluteFill}
                        onPress={lens.enlarge}
                    />
                )}
            </PreviewCard>
        </Pane>
    )
})

const styles = StyleSheet.create({
    shown: { flex: 1 },
    // `visibility` keeps a browser's Tab key out; a phone ignores it.
    hidden: { ...StyleSheet.absoluteFill, opacity: 0, pointerEvents: 'none', visibility: 'hidden' },
    card: {
        flex: 1,
        overflow: 'hidden',
        borderTopLeftRadius: RADIUS.card,
        borderTopRightRadius: RADIUS.card
    },
    beside: { marginRight: SPACE.gutter, marginBottom: SPACE.near, borderRadius: RADIUS.card },
    lens: { position: 'absolute', left: 0, right: 0, alignItems: 'center' },
    atTop: { top: 0 },
    overBar: { bottom: SIZE.bar + 2 * SPACE.near },
    lensCard: { flex: 0, flexBasis: 'auto', borderRadius: RADIUS.card }
})
