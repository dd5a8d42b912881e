// Generates both native projects in a scratch copy, and reads what a build would be made from.
import assert from 'node:assert/strict'
import { cpSync, existsSync, readdirSync, symlinkSync, writeFileSync } from 'node:fs'
import { join } from 'node:path'
import { test } from 'node:test'
import { importSource } from '../../scripts/import-source.mjs'
import { root } from '../../scripts/shell.mjs'
import { filesIn, readText, require, runTool, scratchFolder } from './support.mjs'

const { AndroidConfig } = require('expo/config-plugins')
const plist = require('@expo/plist').default
const { version } = require('../../package.json')
const { PALETTES } = await importSource('src/constants/tokens.js')

const copy = scratchFolder()
for (const name of ['package.json', 'assets', 'modules']) {
    cpSync(join(root, name), join(copy, name), { recursive: true })
}
// Not 1, which is also what Expo writes when it is given none.
const config = readText(root, 'app.config.js').replace(/BUILD_NUMBER = \d+/, 'BUILD_NUMBER = 42')
writeFileSync(join(copy, 'app.config.js'), config)
symlinkSync(join(root, 'node_modules'), join(copy, 'node_modules'), 'junction')

const linked = (command, platform) =>
    JSON.parse(runTool('autolinking', [command, '--platform', platform, '--json'], root))

runTool('cli', ['prebuild', '--no-install'], copy)

const ios = join(copy, 'ios/MarkdownHtmlEditor')
const android = join(copy, 'android/app/src/main')
const info = plist.parse(readText(ios, 'Info.plist'))
const { manifest } = await AndroidConfig.Manifest.readAndroidManifestAsync(join(android, 'AndroidManifest.xml'))
const [application] = manifest.application
const androidModules = linked('resolve', 'android').modules.flatMap(({ projects }) => projects)
const [iosPackages, androidPackages] = ['ios', 'android'].map(
    (platform) => linked('react-native-config', platform).dependencies
)
const androidLibraries = Object.values(androidPackages).map(({ platforms }) => platforms.android)

test('the app runs on iPhone and iPad from iOS 16.4, in any orientation and in Split View', () => {
    assert.match(readText(`${ios}.xcodeproj/project.pbxproj`), /TARGETED_DEVICE_FAMILY = "1,2"/)
    assert.equal(JSON.parse(readText(copy, 'ios/Podfile.properties.json'))['ios.deploymentTarget'], '16.4')
    assert.ok(info.UISupportedInterfaceOrientations.includes('UIInterfaceOrientationLandscapeLeft'))
    assert.equal(info['UISupportedInterfaceOrientations~ipad'].length, 4)
    assert.equal(info.UIRequiresFullScreen, false)
})

test('iOS starts the app through a scene, as Xcode 27 requires', () => {
    const { UISceneConfigurations, UIApplicationSupportsMultipleScenes } = info.UIApplicationSceneManifest
    const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication
    assert.equal(scene.UISceneDelegateClassName, 'EXExpoAppSceneDelegate')
    assert.equal(UIApplicationSupportsMultipleScenes, false)
    assert.match(readText(ios, 'AppDelegate.swift'), /ExpoReactNativeFactoryProvider/)
})

test('Android rotates, and takes a keyboard, without rebuilding the screens', () => {
    const [{ $: activity }] = application.activity
    assert.equal(activity['android:screenOrientation'], 'unspecified')
    const handled = activity['android:configChanges'].split('|')
    const changes = ['orientation', 'screenSize', 'keyboard', 'keyboardHidden', 'navigation']
    assert.deepEqual(changes.filter((change) => !handled.includes(change)), [])
})

test('both projects have the version and the build number', () => {
    const gradle = readText(copy, 'android/app/build.gradle')
    assert.deepEqual([info.CFBundleShortVersionString, info.CFBundleVersion], [version, '42'])
    assert.match(gradle, /versionCode 42\b/)
    assert.ok(gradle.includes(`versionName "${version}"`))
})

test('a patched Android library is built from its source, and not taken ready-made', () => {
    const { modules, configuration } = linked('resolve', 'android')
    const patched = readdirSync(join(root, 'patches'))
        .filter((name) => readText(root, 'patches', name).includes('/android/'))
        .map((name) => name.split('+')[0])
    const readyMade = modules.flatMap(({ projects }) => projects)
        .filter(({ name, publication }) => publication && patched.includes(name))
    assert.deepEqual(readyMade.map(({ name }) => name), configuration.buildFromSource)
})

test('iOS can ask for the local network, and knows the service that the probe looks for', () => {
    const [, service] = readText(root, 'modules/local-network/ios/BonjourProbe.swift').match(/serviceType = "(.+)"/)
    assert.match(info.NSLocalNetworkUsageDescription, /folder that you choose to share/)
    assert.ok(info.NSBonjourServices.includes(service))
})

test('iOS can ask for nothing else but a picture for a note, and what a WebView\'s own menus offer', () => {
    const described = Object.keys(info).filter((key) => key.endsWith('UsageDescription'))
    const used = ['Camera', 'LocalNetwork', 'Microphone', 'PhotoLibrary', 'PhotoLibraryAdd']
    assert.deepEqual(described.sort(), used.map((name) => `NS${name}UsageDescription`).sort())
    assert.deepEqual(described.filter((key) => info[key].includes('PRODUCT_NAME')), [])
})

test('the app\'s documents are visible in Files', () => {
    assert.equal(info.UIFileSharingEnabled, true)
    assert.equal(info.LSSupportsOpeningDocumentsInPlace, true)
})

test('release builds can show pages over plain HTTP', () => {
    assert.equal(info.NSAppTransportSecurity.NSAllowsLocalNetworking, true)
    assert.equal(info.NSAppTransportSecurity.NSAllowsArbitraryLoadsInWebContent, true)
    assert.equal(application.$['android:usesCleartextTraffic'], 'true')
})

test('Android backs up no draft, and its WebView reports no use', () => {
    const optOut = application['meta-data'].find(
        ({ $ }) => $['android:name'] === 'android.webkit.WebView.MetricsOptOut'
    )
    assert.equal(application.$['android:allowBackup'], 'false')
    assert.equal(optOut.$['android:value'], 'true')
})

test('Android gets only the permissions in use, counting those that linked libraries ask for', () => {
    const manifests = [...androidModules, ...androidLibraries].map(({ sourceDir }) =>
        join(sourceDir, 'src/main/AndroidManifest.xml')
    )
    const sources = [join(android, 'AndroidManifest.xml'), ...manifests]
        .filter(existsSync)
        .map((file) => readText(file))
    const asked = new Set(
        [...sources.join().matchAll(/<uses-permission[^>]*android:name="(.+?)"/g)].map(([, name]) => name)
    )
    for (const { $ } of manifest['uses-permission']) {
        if ($['tools:node'] === 'remove') asked.delete($['android:name'])
    }
    const used = ['ACCESS_NETWORK_STATE', 'ACCESS_WIFI_STATE', 'INTERNET', 'VIBRATE']
    assert.deepEqual([...asked].sort(), used.map((name) => `android.permission.${name}`))
})

test('the app\'s own modules, its WebView and its sockets are linked on both platforms', () => {
    const classesOf = (modules) => modules.flatMap((each) => each.modules).map((each) => each.class ?? each.classifier)
    const appleClasses = classesOf(linked('resolve', 'apple').modules)
    for (const name of ['PickedFolders', 'LocalNetwork', 'Backups', 'StraightQuotes']) {
        assert.ok(appleClasses.includes(`${name}Module`), name)
    }
    assert.ok(classesOf(androidModules).includes('expo.modules.pickedfolders.PickedFoldersModule'))
    for (const packages of [iosPackages, androidPackages]) {
        assert.ok(packages['react-native-webview'] && packages['react-native-tcp-socket'])
    }
})

test('both platforms have the icon, and a splash screen in each theme\'s background', () => {
    assert.equal(filesIn(join(ios, 'Images.xcassets/AppIcon.appiconset'), '.png').length, 1)
    assert.ok(filesIn(join(ios, 'Images.xcassets/SplashScreenLogo.imageset'), '.png').length > 0)
    assert.match(readText(android, 'res/mipmap-anydpi-v26/ic_launcher.xml'), /<monochrome/)
    assert.match(
        readText(android, 'res/values/colors.xml'),
        new RegExp(`"splashscreen_background">${PALETTES.light.background}<`)
    )
    assert.match(
        readText(android, 'res/values-night/colors.xml'),
        new RegExp(`"splashscreen_background">${PALETTES.dark.background}<`)
    )
})
