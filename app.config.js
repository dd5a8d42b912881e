const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins')
const { version } = require('./package.json')

// The publisher's own.
const APP_ID = 'app.markdownhtmleditor'
// The stores need a higher one for each upload.
const BUILD_NUMBER = 1
// The stores ask for a privacy policy on the web. Settings links to it once this is set.
const PRIVACY_URL = ''

// The backgrounds of src/constants/tokens.js, which Expo cannot import from here.
// `npm run test:phone` compares them.
const BACKGROUND = { light: '#d7d8d8', dark: '#06080a' }

/** Android's WebView otherwise adds the app to the usage figures that it may send to Google. */
const withoutWebViewMetrics = (config) => withAndroidManifest(config, (result) => {
    const { addMetaDataItemToMainApplication, getMainApplicationOrThrow } = AndroidConfig.Manifest
    const application = getMainApplicationOrThrow(result.modResults)
    addMetaDataItemToMainApplication(application, 'android.webkit.WebView.MetricsOptOut', 'true')
    return result
})

/**
 * A keyboard with arrow keys changes Android's `navigation` configuration. Unless the app says
 * that it handles this, Android rebuilds its screens, which loses undo and stops the server.
 */
const withKeyboardChanges = (config) => withAndroidManifest(config, (result) => {
    const { $: activity } = AndroidConfig.Manifest.getMainActivityOrThrow(result.modResults)
    const changes = new Set([...activity['android:configChanges'].split('|'), 'navigation'])
    activity['android:configChanges'] = [...changes].join('|')
    return result
})

module.exports = {
    name: 'Markdown Html Editor',
    slug: 'markdown-html-editor',
    scheme: 'markdownhtmleditor',
    version,
    icon: './assets/icon.png',
    orientation: 'default',
    userInterfaceStyle: 'automatic',
    extra: { buildNumber: BUILD_NUMBER, privacyUrl: PRIVACY_URL },
    ios: {
        bundleIdentifier: APP_ID,
        buildNumber: String(BUILD_NUMBER),
        supportsTablet: true,
        config: { usesNonExemptEncryption: false },
        infoPlist: {
            NSLocalNetworkUsageDescription:
                'Lets other devices on your Wi-Fi open the folder that you choose to share.',
            // The service that modules/local-network looks for, to raise the prompt.
            NSBonjourServices: ['_mdhtml-probe._tcp'],
            // A WebView's own menus offer "Save to Photos" and "Take Photo or Video".
            // Without these, iOS kills the app at that tap.
            NSPhotoLibraryAddUsageDescription: 'Saves the picture that you chose in a preview.',
            NSCameraUsageDescription:
                'Takes a picture for a file field in the page that you are previewing.',
            NSMicrophoneUsageDescription:
                'Records a video for a file field in the page that you are previewing.',
            // Plain HTTP for the HTML preview on loopback, and for "Open in app" on the LAN.
            NSAppTransportSecurity: {
                NSAllowsArbitraryLoads: false,
                NSAllowsLocalNetworking: true,
                NSAllowsArbitraryLoadsInWebContent: true
            }
        }
    },
    android: {
        package: APP_ID,
        versionCode: BUILD_NUMBER,
        // Drafts hold users' text, which must not be copied to a cloud unasked.
        allowBackup: false,
        adaptiveIcon: {
            foregroundImage: './assets/adaptive-icon.png',
            monochromeImage: './assets/adaptive-icon.png',
            backgroundColor: BACKGROUND.dark
        },
        // Expo's template and libraries ask for these, and the app uses none.
        blockedPermissions: [
            'android.permission.CAMERA',
            'android.permission.CHANGE_NETWORK_STATE',
            'android.permission.READ_EXTERNAL_STORAGE',
            'android.permission.RECORD_AUDIO',
            'android.permission.SYSTEM_ALERT_WINDOW',
            'android.permission.WRITE_EXTERNAL_STORAGE'
        ]
    },
    web: { output: 'single', favicon: './assets/favicon.png' },
    plugins: [
        // The system's picker needs no permission. The App Store wants the text all the same.
        ['expo-image-picker', { photosPermission: 'Adds the picture you choose to your note.' }],
        ['expo-file-system', { enableFileSharing: true, supportsOpeningDocumentsInPlace: true }],
        ['expo-splash-screen', {
            image: './assets/splash-light.png',
            imageWidth: 200,
            backgroundColor: BACKGROUND.light,
            dark: { image: './assets/adaptive-icon.png', backgroundColor: BACKGROUND.dark }
        }],
        ['expo-build-properties', {
            // Mermaid uses lookbehind in regular expressions, which WebKit has had since 16.4.
            // An app built with Xcode 27 stops at launch without UIKit's scene life cycle.
            ios: { deploymentTarget: '16.4', enableSceneSupport: true },
            // Android cannot name a range of addresses, and the LAN address is not yet known.
            android: { usesCleartextTraffic: true }
        }],
        withoutWebViewMetrics,
        withKeyboardChanges
    ]
}
