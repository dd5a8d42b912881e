import { StyleSheet } from 'react-native'
import { GestureHandlerRootView } from 'react-native-gesture-handler'
import { KeyboardProvider } from 'react-native-keyboard-controller'
import { AppearanceProvider } from './appearance-provider'
import { PartsProvider } from './parts-provider'
import { SiteWatcher } from './site-watcher'

export function AppProviders({ children }) {
    return (
        <GestureHandlerRootView style={styles.fill}>
            <KeyboardProvider>
                <PartsProvider>
                    <SiteWatcher />
                    <AppearanceProvider>{children}</AppearanceProvider>
                </PartsProvider>
            </KeyboardProvider>
        </GestureHandlerRootView>
    )
}

const styles = StyleSheet.create({
    fill: { flex: 1 }
})
