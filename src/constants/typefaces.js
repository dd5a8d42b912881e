export const TYPEFACE = {
    light: 'AzeretMonoLight',
    medium: 'AzeretMonoMedium',
    title: 'InstrumentSerif'
}

// The Azeret Mono files are the copies without ligatures that scripts/build-fonts.mjs writes.
export const TYPEFACE_FILES = {
    [TYPEFACE.light]: require('../../pages/built/AzeretMono_300Light.ttf'),
    [TYPEFACE.medium]: require('../../pages/built/AzeretMono_500Medium.ttf'),
    [TYPEFACE.title]:
        require('@expo-google-fonts/instrument-serif/400Regular/InstrumentSerif_400Regular.ttf')
}
