import { memo, useCallback, useEffect, useLayoutEffect, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet, View } from 'react-native'
import { keepsFocus } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { barKeys, idOf, PICTURE_KEY } from '@/editor'
import { EDITOR_COMMAND } from '@/editor/messages'
import { useEditorPane, useLatest, usePalette, usePictures, useSnapshot } from '@/hooks'
import { useHasKeyboard } from '@/keyboard'
import { BarKey } from './bar-key'
import { useNoteNames } from './use-note-names'

const STEADY_MS = 1000

/** Gives `[bar, keep]`. After `keep()` the bar stays a moment, so a key can be pressed again. */
function useSteadyBar(bar) {
    const latest = useLatest(bar)
    const [kept, setKept] = useState(null)
    const keep = useCallback(() => {
        setKept((before) => ({ bar: before?.bar ?? latest.current }))
    }, [latest])

    useEffect(() => {
        if (!kept) return undefined
        const timer = setTimeout(() => setKept(null), STEADY_MS)
        return () => clearTimeout(timer)
    }, [kept])

    return [kept?.bar ?? bar, keep]
}

export const FormatBar = memo(function FormatBar({ tab, leavesRoom }) {
    const { t } = useTranslation()
    const { run, context: contextStore } = useEditorPane()
    const palette = usePalette()
    const pictures = usePictures()
    const busyKey = useSnapshot(pictures) ? PICTURE_KEY : null
    const hasKeyboard = useHasKeyboard()
    const context = useSnapshot(contextStore)
    const noteNames = useNoteNames(tab, context.noteQuery)
    const bar = barKeys({ language: tab.language, context, noteNames, hasKeyboard })
    const [{ keys, pinned }, keepBar] = useSteadyBar(bar)
    const scroller = useRef(null)
    const leadingId = idOf(keys[1])

    // What has just come after Undo must be in sight.
    useLayoutEffect(() => {
        scroller.current?.scrollTo({ x: 0, animated: false })
    }, [leadingId])

    // The same function for every tab, so that a switch renders no key.
    const tabId = useLatest(tab.id)
    const press = useCallback((key) => {
        if (key.command === EDITOR_COMMAND.redo) keepBar()
        if (key === PICTURE_KEY) pictures.pick(tabId.current)
        else run(key.command, key.text)
    }, [keepBar, pictures, run, tabId])

    if (tab.readOnly) return null

    const drawKey = (key) => (
        <BarKey key={idOf(key)} barKey={key} isBusy={key === busyKey} onPress={press} />
    )
    const style = [styles.bar, { backgroundColor: palette.surface }, leavesRoom && styles.byToggle]

    return (
        <View {...keepsFocus} role='toolbar' aria-label={t('format.title')} style={style}>
            <ScrollView
                ref={scroller}
                horizontal
                keyboardShouldPersistTaps='always'
                showsHorizontalScrollIndicator={false}
            >
                {keys.map(drawKey)}
            </ScrollView>
            {pinned && (
                <View style={[styles.pinned, { borderColor: palette.background }]}>
                    <BarKey barKey={pinned} onPress={press} />
                </View>
            )}
        </View>
    )
})

const styles = StyleSheet.create({
    bar: {
        flexDirection: 'row',
        minHeight: SIZE.bar,
        marginHorizontal: SPACE.gutter,
        marginVertical: SPACE.near,
        paddingHorizontal: SPACE.tight,
        borderRadius: RADIUS.card,
        overflow: 'hidden'
    },
    byToggle: { marginRight: SPACE.gutter + SIZE.bar + SPACE.near },
    pinned: { flexDirection: 'row', borderLeftWidth: SPACE.seam }
})
