import { useEffect, useRef, useState } from 'react'
import { BottomSheetFlatList } from '@gorhom/bottom-sheet'
import { useTranslation } from 'react-i18next'
import { StyleSheet, useWindowDimensions } from 'react-native'
import { Label, Spinner, Tappable } from '@/components'
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants'
import { useOutline, usePalette, usePreview } from '@/hooks'
import { TO_PREVIEW } from '@/preview'

// The list opens with this many rows above the current one.
const ROWS_ABOVE = 3

function HeadingRow({ heading: { text, depth }, height, isCurrent, isFirst, isLast, onPress }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const name = text || t('noteMenu.untitled')
    const paddingLeft = SPACE.gutter * (depth + 1)
    const look = { height, paddingLeft, backgroundColor: palette.raised }
    const color = isCurrent ? 'accentText' : 'text'

    return (
        <Tappable
            aria-label={name}
            aria-current={isCurrent ? 'location' : undefined}
            accessibilityState={{ selected: isCurrent }}
            style={[styles.row, look, isFirst && styles.first, isLast && styles.last]}
            onPress={onPress}
        >
            <Label numberOfLines={1} strong={isCurrent || depth === 0} color={color}>{name}</Label>
        </Tappable>
    )
}

/** A note's headings, of which there can be many thousands, and then the `footer`. */
export function OutlineList({ outline: { headings, current, error }, footer, onChoose }) {
    const { t } = useTranslation()
    const { fontScale } = useWindowDimensions()
    const height = Math.round(TOUCH_TARGET * Math.max(1, fontScale))
    const stride = height + SPACE.seam
    const whyEmpty = t(error ? 'noteMenu.failed' : 'noteMenu.noHeadings')
    const list = useRef(null)
    const hasGone = useRef(false)

    // `initialScrollIndex` would leave the rows above it blank in a list too short to scroll.
    function goToCurrent() {
        if (hasGone.current || !(current > 2 * ROWS_ABOVE)) return
        hasGone.current = true
        list.current.scrollToIndex({ index: current - ROWS_ABOVE, animated: false })
    }

    if (!headings && !error) return <Spinner style={styles.waiting} />
    return (
        <BottomSheetFlatList
            ref={list}
            data={headings ?? []}
            contentContainerStyle={styles.list}
            initialNumToRender={16}
            windowSize={5}
            getItemLayout={(_, index) => ({ index, length: stride, offset: index * stride })}
            keyExtractor={(_, index) => String(index)}
            renderItem={({ item, index }) => (
                <HeadingRow
                    heading={item}
                    height={height}
                    isCurrent={index === current}
                    isFirst={index === 0}
                    isLast={index === headings.length - 1}
                    onPress={() => onChoose(item)}
                />
            )}
            onContentSizeChange={goToCurrent}
            ListEmptyComponent={<Label color='muted'>{whyEmpty}</Label>}
            ListFooterComponent={footer}
        />
    )
}

/** The outline of the note in front, and then its count of `words`, or else an `error`. */
export function useNoteFacts(id) {
    const outline = useOutline()
    const preview = usePreview()
    const [facts, setFacts] = useState({})

    useEffect(() => {
        const add = (more) => setFacts((known) => ({ ...known, ...more }))
        let isOpen = true

        async function read() {
            add(await outline.read())
            if (isOpen) add(await preview.request(TO_PREVIEW.wordCount, { id }))
        }
        read().catch((error) => add({ error }))
        return () => {
            isOpen = false
        }
    }, [outline, preview, id])

    return facts
}

const styles = StyleSheet.create({
    list: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.gutter },
    waiting: { margin: SPACE.section },
    row: { marginBottom: SPACE.seam, paddingRight: SPACE.gutter },
    first: { borderTopLeftRadius: RADIUS.card, borderTopRightRadius: RADIUS.card },
    last: { borderBottomLeftRadius: RADIUS.card, borderBottomRightRadius: RADIUS.card }
})
