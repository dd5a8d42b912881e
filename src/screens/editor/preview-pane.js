import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import { BundledPage, EmptyState, keepsFocus, Spinner, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { VIEW_MODE } from '@/documents'
import { usePalette } from '@/hooks'
import { Pane, PreviewCard } from './pane'

/** The preview page: as the preview, as the lens's card over the editor's edge, or as the viewer over both panes. */
export function PreviewPane({ view, preview, lens }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const { ref, receive, isViewing } = preview
    const card = isViewing ? null : lens.card
    const edge = card?.isAtTop ? styles.atTop : styles.overBar
    const paneStyle = card && [styles.lens, edge, { backgroundColor: palette.background }]
    const cardStyle = card && [styles.card, { width: card.width, height: card.height, backgroundColor: palette.raised }]

    return (
        <Pane
            isShown={view.showsMarkdown || isViewing || Boolean(card)}
            style={isViewing ? StyleSheet.absoluteFill : paneStyle}
        >
            <PreviewCard isBeside={view.mode === VIEW_MODE.split && !isViewing} style={cardStyle}>
                {preview.isResting
                    ? <EmptyState><Spinner /></EmptyState>
                    : <BundledPage ref={ref} page='preview' title={t('mode.preview')} onMessage={receive} />}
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
}

const styles = StyleSheet.create({
    lens: { position: 'absolute', left: 0, right: 0, alignItems: 'center' },
    atTop: { top: 0 },
    overBar: { bottom: SIZE.bar + 2 * SPACE.near },
    card: { flex: 0, flexBasis: 'auto', borderRadius: RADIUS.card }
})
