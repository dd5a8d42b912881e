import { useEffect, useMemo, useRef, useState } from 'react'
import {
    BottomSheetBackdrop, BottomSheetModal, BottomSheetModalProvider
} from '@gorhom/bottom-sheet'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { Portal } from 'react-native-paper'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { RADIUS, SIZE, SPACE, TOUCH_TARGET } from '@/constants'
import { useBackButton, usePalette } from '@/hooks'
import { useModalFocus } from '@/hooks/use-modal-focus'

// The library's own parts announce themselves as sliders, in English; these stay silent.
const SILENT = {
    accessible: false,
    accessibilityRole: null,
    accessibilityLabel: null,
    accessibilityHint: null
}

const SLIDE = { duration: 180 }

function Backdrop(props) {
    const palette = usePalette()
    const style = [props.style, { backgroundColor: palette.scrim }]

    return (
        <BottomSheetBackdrop
            {...props}
            {...SILENT}
            opacity={1}
            appearsOnIndex={0}
            disappearsOnIndex={-1}
            style={style}
        />
    )
}

function Background({ style }) {
    const palette = usePalette()

    return <View style={[style, styles.background, { backgroundColor: palette.surface }]} />
}

function Grip() {
    const palette = usePalette()

    return <View style={[styles.grip, { backgroundColor: palette.line }]} />
}

/** What a Sheet holds, as a screen reader and a keyboard should meet it. */
export function SheetDialog({ title, style, children }) {
    const ref = useModalFocus()
    const inset = { marginBottom: useSafeAreaInsets().bottom }

    return (
        <View ref={ref} role='dialog' aria-modal aria-label={title} style={[style, inset]}>
            {children}
        </View>
    )
}

function SlidingSheet({ height, onClose, children }) {
    const sheet = useRef(null)
    const chosen = useRef(null)
    const [isUp, setIsUp] = useState(false)
    const { top } = useSafeAreaInsets()
    const { width } = useWindowDimensions()
    const snapPoints = useMemo(() => height && [height], [height])

    useEffect(() => sheet.current.present(), [])
    useBackButton(true, () => sheet.current.dismiss())

    function choose(run) {
        chosen.current ??= run
        sheet.current.dismiss()
    }

    // The action waits until the sheet has gone, since it may bring up a dialog.
    function finish() {
        onClose()
        chosen.current?.()
    }

    return (
        <BottomSheetModal
            ref={sheet}
            {...SILENT}
            topInset={top}
            enableDynamicSizing={!height}
            snapPoints={snapPoints}
            animationConfigs={SLIDE}
            style={{ marginHorizontal: Math.max(0, (width - SIZE.column) / 2) }}
            backdropComponent={Backdrop}
            backgroundComponent={Background}
            handleComponent={Grip}
            onChange={() => setIsUp(true)}
            onDismiss={finish}
        >
            {children(choose, isUp)}
        </BottomSheetModal>
    )
}

/**
 * A bottom sheet, shown while it is mounted. `children(choose, isUp)` gives its content, and
 * `choose(run)` closes it and then runs an action. Until it `isUp`, it keeps a list at its top.
 * With no `height` it is as tall as its content, which must be a BottomSheetScrollView.
 */
export function Sheet(props) {
    // Each sheet brings its own provider, so that the launch does not wait for this library.
    return (
        <Portal>
            <BottomSheetModalProvider><SlidingSheet {...props} /></BottomSheetModalProvider>
        </Portal>
    )
}

const styles = StyleSheet.create({
    background: { borderTopLeftRadius: RADIUS.sheet, borderTopRightRadius: RADIUS.sheet },
    grip: {
        alignSelf: 'center',
        width: TOUCH_TARGET,
        height: SPACE.tight,
        margin: SPACE.near,
        borderRadius: RADIUS.pill
    }
})
