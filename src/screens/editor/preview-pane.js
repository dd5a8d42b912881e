import { memo } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import { BundledPage, EmptyState, keepsFocus, Spinner, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { VIEW_MODE } from '@/documents'
import { useLens, usePalette, usePreview, useSnapshot } from '@/hooks'
import { Pane, PreviewCard } from './pane'
import { usePreviewPage } from './use-pages'

/** The preview page: as the preview, as the lens's card over the editor's edge, or as the viewer over both panes. */
export const PreviewPane = memo(function PreviewPane({ view }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const page = usePreviewPage()
    const lens = useLens()
    const { isViewing, isResting } = useSnapshot(usePreview())
    const lensCard = useSnapshot(lens)
    const card = isViewing ? null : lensCard
    const edge = card?.isAtTop ? styles.atTop : styles.overBar
    const paneStyle = card && [styles.lens, edge, { backgroundColor: palette.background }]
    const cardStyle = card && [styles.card, { width: card.width, height: card.height, backgroundColor: palette.raised }]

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
    lens: { position: 'absolute', left: 0, right: 0, alignItems: 'center' },
    atTop: { top: 0 },
    overBar: { bottom: SIZE.bar + 2 * SPACE.near },
    card: { flex: 0, flexBasis: 'auto', borderRadius: RADIUS.card }
})
