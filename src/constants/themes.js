import { DarkTheme, DefaultTheme } from '@react-navigation/native'
import { configureFonts } from 'react-native-paper'
// Paper's Babel plugin does not know these two, and would bundle the whole library for them.
import { MD3DarkTheme, MD3LightTheme } from 'react-native-paper/lib/module/styles/themes'
import { PALETTES } from './tokens'
import { TYPEFACE } from './typefaces'

const fonts = configureFonts({
    config: { fontFamily: TYPEFACE.light, fontWeight: 'normal', letterSpacing: 0 }
})

function themesFrom(name, paper, navigation) {
    const palette = PALETTES[name]
    const { background, surface, text, muted, line, scrim, accentText } = palette
    return {
        paper: {
            ...paper,
            name,
            palette,
            fonts,
            colors: {
                ...paper.colors,
                background,
                surface,
                primary: text,
                onSurface: text,
                onSurfaceVariant: muted,
                outline: line,
                backdrop: scrim,
                error: accentText
            }
        },
        navigation: {
            ...navigation,
            colors: { ...navigation.colors, background, card: surface, text, border: surface }
        }
    }
}

/** The tokens, in the shapes that Paper and React Navigation take. */
export const LIBRARY_THEMES = {
    light: themesFrom('light', MD3LightTheme, DefaultTheme),
    dark: themesFrom('dark', MD3DarkTheme, DarkTheme)
}
