// In a browser, expo-localization formats numbers in each of the user's languages, which is slow at
// a launch.
export const deviceLanguage = () => navigator.language.split('-')[0]
