import { memo, useEffect, useRef } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet, View } from 'react-native'
import { SPACE } from '@/constants'
import { useDocumentsState, useLatest, useWorkspaceList } from '@/hooks'
import { tabLabels } from './tab-labels'
import { TabPill } from './tab-pill'

const nodeIdOf = (tab) => `tab-${tab.id}`

export const TabStrip = memo(function TabStrip() {
    const { t } = useTranslation()
    const tabs = useDocumentsState((state) => state.tabs)
    const activeTabId = useDocumentsState((state) => state.activeTabId)
    const labels = tabLabels(tabs, useWorkspaceList())
    const scroller = useRef(null)
    const stripWidth = useRef(0)
    const widths = useRef(new Map())

    // Positions are summed from widths, because a browser reports no layout for a pill that has only moved.
    function centreActive() {
        const index = tabs.findIndex(({ id }) => id === activeTabId)
        const widthOf = (id) => widths.current.get(id) ?? 0
        const left = tabs.slice(0, index).reduce((sum, { id }) => sum + widthOf(id) + SPACE.near, SPACE.gutter)
        const x = Math.max(0, left + (widthOf(activeTabId) - stripWidth.current) / 2)
        scroller.current?.scrollTo({ x, animated: false })
    }

    const measured = (keep) => ({ nativeEvent }) => {
        keep(nativeEvent.layout.width)
        centreActive()
    }

    const onActivate = useLatest(centreActive)
    useEffect(() => onActivate.current(), [activeTabId, onActivate])

    if (tabs.length === 0) return null

    return (
        <View onLayout={measured((width) => (stripWidth.current = width))}>
            {/* A tablist may hold only tabs, and a pill also has a close button. So it owns them from outside. */}
            <View role='tablist' aria-label={t('editor.tabs')} aria-owns={tabs.map(nodeIdOf).join(' ')} />
            <ScrollView
                ref={scroller}
                horizontal
                keyboardShouldPersistTaps='always'
                showsHorizontalScrollIndicator={false}
                contentContainerStyle={styles.pills}
            >
                {tabs.map((tab) => (
                    <View key={tab.id} onLayout={measured((width) => widths.current.set(tab.id, width))}>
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
    pills: { gap: SPACE.near, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.tight }
})
