import { memo, useEffect, useRef } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet, View } from 'react-native'
import { IconAction, keepsFocus, Label, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE, TOUCH_TARGET } from '@/constants'
import { joinPath } from '@/folders/paths'
import { useDocuments, useDocumentsState, useLatest, usePalette, useWorkspaceList } from '@/hooks'
import { tabLabels } from './tab-labels'
import { UnsavedDot } from './open-tabs-button'

const STRIP = Symbol('strip')
const ONE_LINE = { numberOfLines: 1, ellipsizeMode: 'middle' }

const TabPill = memo(function TabPill({ nodeId, tabId, name, folder, isDirty, isActive }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const documents = useDocuments()
    const color = isActive ? 'background' : 'text'
    const colours = isActive
        ? { borderColor: palette.text, backgroundColor: palette.text }
        : { borderColor: palette.line }
    const fullName = joinPath(folder, name)

    return (
        <View {...keepsFocus} style={styles.pill}>
            <View style={[styles.shape, colours]} />
            <Tappable
                id={nodeId}
                role='tab'
                aria-selected={isActive}
                aria-label={isDirty ? t('editor.unsavedTab', { name: fullName }) : fullName}
                style={styles.tab}
                onPress={() => documents.activate(tabId)}
            >
                {isDirty && <UnsavedDot />}
                <Label size='small' strong={isActive} color={color} {...ONE_LINE}>{fullName}</Label>
            </Tappable>
            <IconAction
                icon='close'
                size={SIZE.smallIcon}
                color={color}
                label={t('editor.closeTab', { name: fullName })}
                onPress={() => documents.closeTab(tabId)}
            />
        </View>
    )
})

const nodeIdOf = (tab) => `tab-${tab.id}`

export const TabStrip = memo(function TabStrip() {
    const { t } = useTranslation()
    const tabs = useDocumentsState((state) => state.tabs)
    const activeTabId = useDocumentsState((state) => state.activeTabId)
    const labels = tabLabels(tabs, useWorkspaceList())
    const scroller = useRef(null)
    // By tab, and for the whole STRIP.
    const widths = useRef(new Map())

    // Widths are summed, because a browser reports no layout for a pill that has only moved.
    function centreActive() {
        const index = tabs.findIndex(({ id }) => id === activeTabId)
        const widthOf = (id) => widths.current.get(id) ?? 0
        const leftOf = (count) => tabs.slice(0, count)
            .reduce((sum, { id }) => sum + widthOf(id) + SPACE.near, SPACE.gutter)
        // Scrolling makes a browser lay the screen out, even where there is nothing to scroll.
        if (leftOf(tabs.length) + SPACE.gutter <= widthOf(STRIP)) return
        const x = Math.max(0, leftOf(index) + (widthOf(activeTabId) - widthOf(STRIP)) / 2)
        scroller.current?.scrollTo({ x, animated: false })
    }

    const keepWidth = (key) => ({ nativeEvent }) => {
        widths.current.set(key, nativeEvent.layout.width)
        centreActive()
    }

    const onActivate = useLatest(centreActive)
    useEffect(() => onActivate.current(), [activeTabId, onActivate])

    if (tabs.length === 0) return null
    const nodeIds = tabs.map(nodeIdOf).join(' ')

    return (
        <View onLayout={keepWidth(STRIP)}>
            {/* A tablist may contain no close buttons, so it owns the tabs from outside. */}
            <View role='tablist' aria-label={t('editor.tabs')} aria-owns={nodeIds} />
            <ScrollView
                ref={scroller}
                horizontal
                keyboardShouldPersistTaps='always'
                showsHorizontalScrollIndicator={false}
                contentContainerStyle={styles.pills}
            >
                {tabs.map((tab) => (
                    <View key={tab.id} onLayout={keepWidth(tab.id)}>
                        <TabPill
                            nodeId={nodeIdOf(tab)}
                            tabId={tab.id}
                            isDirty={tab.isDirty}
                            isActive={tab.id === activeTabId}
                            {...labels.get(tab.id)}
                        />
                    </View>
                ))}
            </ScrollView>
        </View>
    )
})

const styles = StyleSheet.create({
    pill: { flexDirection: 'row' },
    // The pill is drawn a little lower than its touch targets.
    shape: {
        ...StyleSheet.absoluteFill,
        marginVertical: (TOUCH_TARGET - SIZE.pill) / 2,
        borderWidth: 1,
        borderRadius: RADIUS.pill
    },
    tab: {
        flexDirection: 'row',
        alignItems: 'center',
        gap: SPACE.near,
        maxWidth: SIZE.tab,
        paddingLeft: SPACE.gutter,
        paddingVertical: SPACE.near
    },
    pills: { gap: SPACE.near, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.tight }
})
