import { init, use as addPlugin } from 'i18next'
import { initReactI18next } from 'react-i18next'
import en from '@/translations/en.json'
import { deviceLanguage } from './language'

addPlugin(initReactI18next)
init({
    lng: deviceLanguage(),
    fallbackLng: 'en',
    resources: { en: { translation: en } },
    initAsync: false,
    showSupportNotice: false,
    // React never reads a string as markup, so a file's name needs no escaping.
    interpolation: { escapeValue: false }
})
