import { useEffect } from 'react'
import { Appearance, useColorScheme } from 'react-native'
import { useFonts } from 'expo-font'
import { hideAsync, preventAutoHideAsync } from 'expo-splash-screen'
import { StatusBar } from 'expo-status-bar'
import { setBackgroundColorAsync } from 'expo-system-ui'
import { PaperProvider } from 'react-native-paper'
import { TYPEFACE_FILES } from '@/constants'
import { LIBRARY_THEMES } from '@/constants/themes'
import { useLifecycle, useSettingValues, useSnapshot } from '@/hooks'

preventAutoHideAsync()

/** Keeps the splash screen up until the fonts and the stored theme are there. */
export function AppearanceProvider({ children }) {
    const [hasFonts, fontError] = useFonts(TYPEFACE_FILES)
    const canDraw = hasFonts || Boolean(fontError)
    const isReady = useSnapshot(useLifecycle()) && canDraw
    const chosen = useSettingValues(({ theme }) => theme)
    const system = useColorScheme() === 'dark' ? 'dark' : 'light'
    const { paper } = LIBRARY_THEMES[chosen === 'system' ? system : chosen]

    // This takes the theme to the keyboard and the picker. A browser has no such call.
    useEffect(() => {
        Appearance.setColorScheme?.(chosen === 'system' ? 'unspecified' : chosen)
    }, [chosen])

    useEffect(() => {
        setBackgroundColorAsync(paper.palette.background)
    }, [paper])

    useEffect(() => {
        if (isReady) hideAsync()
    }, [isReady])

    return (
        <PaperProvider theme={paper}>
            {canDraw && children}
            <StatusBar style={paper.dark ? 'light' : 'dark'} />
        </PaperProvider>
    )
}
