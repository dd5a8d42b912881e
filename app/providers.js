import { StyleSheet } from 'react-native'
import { GestureHandlerRootView } from 'react-native-gesture-handler'
import { KeyboardProvider } from 'react-native-keyboard-controller'
import { DocumentsProvider, ServerProvider } from '@/context'
import { AppearanceProvider } from './appearance-provider'

export function AppProviders({ children }) {
    return (
        <GestureHandlerRootView style={styles.fill}>
            <KeyboardProvider>
                <DocumentsProvider>
                    <ServerProvider>
                        <AppearanceProvider>{children}</AppearanceProvider>
                    </ServerProvider>
                </DocumentsProvider>
            </KeyboardProvider>
        </GestureHandlerRootView>
    )
}

const styles = StyleSheet.create({
    fill: { flex: 1 }
})
