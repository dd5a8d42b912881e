import { StyleSheet } from 'react-native'
import { TapCover } from '@/components'
import { KeyboardProvider } from '@/keyboard'
import { AppearanceProvider } from './appearance-provider'
import { GestureRoot } from './gesture-root'
import { PartsProvider } from './parts-provider'
import { SiteWatcher } from './site-watcher'

export function AppProviders({ children }) {
    return (
        <GestureRoot style={styles.fill}>
            <KeyboardProvider>
                <PartsProvider>
                    <SiteWatcher />
                    <AppearanceProvider>{children}</AppearanceProvider>
                </PartsProvider>
            </KeyboardProvider>
            <TapCover />
        </GestureRoot>
    )
}

const styles = StyleSheet.create({
    fill: { flex: 1 }
})
