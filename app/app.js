import { NavigationContainer } from '@react-navigation/native'
import { useTheme } from 'react-native-paper'
import { LIBRARY_THEMES } from '@/constants/themes'
import '@/i18n'
import { navigationRef } from '@/navigation'
import { Prompts } from '@/screens/prompts'
import { linking } from './linking'
import { RootStack } from './navigators'
import { AppProviders } from './providers'

const KEEP_TITLE = { enabled: false }

function Screens() {
    const { navigation: theme } = LIBRARY_THEMES[useTheme().name]

    return (
        <NavigationContainer
            ref={navigationRef}
            theme={theme}
            linking={linking}
            documentTitle={KEEP_TITLE}
        >
            <RootStack />
            <Prompts />
        </NavigationContainer>
    )
}

export function App() {
    return <AppProviders><Screens /></AppProviders>
}
