import { StyleSheet } from 'react-native'
import { GestureHandlerRootView } from 'react-native-gesture-handler'
import { KeyboardProvider } from 'react-native-keyboard-controller'
import { AppearanceProvider } from './appearance-provider'
import { PartsProvider } from './parts-provider'
import { ServerProvider } from './server-provider'

export function AppProviders({ children }) {
    return (
        <GestureHandlerRootView style={styles.fill}>
            <KeyboardProvider>
                <PartsProvider>
                    <ServerProvider>
                        <AppearanceProvider>{children}</AppearanceProvider>
                    </ServerProvider>
                </PartsProvider>
            </KeyboardProvider>
        </GestureHandlerRootView>
    )
}

const styles = StyleSheet.create({
    fill: { flex: 1 }
})
