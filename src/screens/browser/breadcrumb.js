import { Fragment, useRef } from 'react'
import { ScrollView, StyleSheet, View } from 'react-native'
import { column, Label, Tappable } from '@/components'
import { SPACE, TOUCH_TARGET } from '@/constants'
import { joinPath, segmentsOf } from '@/folders/paths'

/** The way down to a folder. `children` stand at the line's end. */
export function Breadcrumb({ workspace, relPath, onPress, children }) {
    const scroller = useRef(null)
    const segments = segmentsOf(relPath)
    const names = [workspace.name, ...segments]
    const pathAt = (depth) => joinPath(...segments.slice(0, depth))

    return (
        <View style={[column, styles.bar]}>
            <ScrollView
                ref={scroller}
                horizontal
                showsHorizontalScrollIndicator={false}
                contentContainerStyle={styles.crumbs}
                onContentSizeChange={() => scroller.current?.scrollToEnd({ animated: false })}
            >
                {names.slice(0, -1).map((name, depth) => (
                    <Fragment key={depth}>
                        <Tappable
                            role='link'
                            style={styles.crumb}
                            onPress={() => onPress(pathAt(depth))}
                        >
                            <Label size='small' color='muted'>{name}</Label>
                        </Tappable>
                        <Label aria-hidden size='small' color='muted'>/</Label>
                    </Fragment>
                ))}
                <Label size='small' strong>{names.at(-1)}</Label>
            </ScrollView>
            {children}
        </View>
    )
}

const styles = StyleSheet.create({
    bar: { flexDirection: 'row', alignItems: 'center', paddingRight: SPACE.tight },
    crumbs: { alignItems: 'center', gap: SPACE.near, minHeight: TOUCH_TARGET },
    crumb: { alignItems: 'center' }
})
