import { useEffect, useState } from 'react'
import { Animated, Platform } from 'react-native'
import { OPACITY } from '@/constants'

const FADE = { toValue: 1, duration: 200, useNativeDriver: Platform.OS !== 'web' }

/** The fade starts part of the way in, so the children can be read from their first paint. */
export function FadeIn({ children }) {
    const [opacity] = useState(() => new Animated.Value(OPACITY.fadeStart))

    useEffect(() => {
        const fade = Animated.timing(opacity, FADE)
        fade.start()
        return fade.stop
    }, [opacity])

    return <Animated.View style={{ opacity }}>{children}</Animated.View>
}
