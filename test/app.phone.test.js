// The whole app as a phone runs it: React Native's own components and every phone-only file, over stand-ins for the
// native halves. The browser tests never load those files, and would not notice what only React Native refuses.
import fs from 'node:fs'
import os from 'node:os'
import path from 'node:path'
import { act, configure, fireEvent, render, screen, waitFor } from '@testing-library/react-native'
import { useKeepAwake } from 'expo-keep-awake'
import { AppState, BackHandler, Dimensions, Linking } from 'react-native'
import { useKeyboardState } from 'react-native-keyboard-controller'
import 'react-native-gesture-handler/jestSetup'
import { go, navigationRef, ROUTE } from '@/navigation'
import { App } from '../app/app'
import { freePort, isRefused, rawRequest, sendRaw } from '../e2e/support/raw-http'
import { requestLocalNetwork } from '../modules/local-network'
import { Page } from './documents/page'
import { PickedFolders } from './folders/picked-folders-stand-in'
import { webViews } from './web-view-stand-in'

jest.mock('../modules/backups')
jest.mock('../modules/picked-folders', () => jest.requireActual('./folders/picked-folders-stand-in'))
jest.mock('react-native-webview', () => jest.requireActual('./web-view-stand-in'))
jest.mock(
    'react-native-safe-area-context',
    () => jest.requireActual('react-native-safe-area-context/jest/mock').default
)
jest.mock('react-native-worklets', () => jest.requireActual('react-native-worklets/lib/module/mock'))
jest.mock('react-native-keyboard-controller', () => jest.requireActual('react-native-keyboard-controller/jest'))
jest.mock('@gorhom/bottom-sheet', () => ({ __esModule: true, ...jest.requireActual('@gorhom/bottom-sheet/mock') }))
jest.mock('@react-native-async-storage/async-storage', () =>
    jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock')
)
jest.mock('react-native-tcp-socket', () => jest.requireActual('node:net'))
jest.mock('../modules/local-network', () => ({
    requestLocalNetwork: jest.fn(),
    listAddresses: async () => ['127.0.0.1']
}))
jest.mock('expo-constants', () => {
    const config = jest.requireActual('../app.config')
    const extra = { ...config.extra, privacyUrl: 'https://example.org/privacy' }
    return { expoConfig: { ...config, extra } }
})
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }))
jest.mock('@/icons/glyphs', () => new Proxy({ __esModule: true }, { get: (own, name) => own[name] ?? 'Glyph' }))
jest.mock('@/webview/page-assets', () => ({
    assetOfPage: (page) => ({ downloadAsync: async () => ({ localUri: `file:///${page}.html` }) })
}))

// Each launch stands for a new process, which shares nothing with the last.
jest.mock('@/utils/once', () => {
    const { useState } = jest.requireActual('react')
    return { once: (make) => function useMade() {
        return useState(make)[0]
    } }
})

jest.mock('expo-crypto', () => {
    const { createHash, randomUUID } = jest.requireActual('node:crypto')
    return {
        CryptoDigestAlgorithm: { SHA1: 'sha1' },
        randomUUID,
        digest: async (name, bytes) => createHash(name).update(bytes).digest()
    }
})

jest.mock('expo-sqlite', () => {
    const Database = jest.requireActual('better-sqlite3')
    const { asExpoDatabase } = jest.requireActual('./documents/database')
    return {
        defaultDatabaseDirectory: '/app/Documents/SQLite',
        openDatabaseAsync: async () => asExpoDatabase(new Database(':memory:'))
    }
})

// The first test also compiles the app.
jest.setTimeout(180_000)
configure({ asyncUtilTimeout: 30_000 })

// What libraries say of their own code, or of their own mocks.
const NOT_OURS = /InteractionManager has been deprecated|callbacks in the gesture are worklets/

const launch = () => render(<App />)

async function press(name) {
    const button = await screen.findByRole('button', { name })
    await act(async () => fireEvent.press(button))
}

/** Starts a stand-in for the editor page inside the app's WebView. */
async function startEditorPage() {
    const view = webViews.find(({ props }) => props.source.uri.endsWith('editor.html'))
    const page = new Page((message) => view.props.onMessage({ nativeEvent: { data: JSON.stringify(message) } }))
    // The stand-in has no view, so it is not told what to show.
    const deliver = (message) => message.type in page.openTabs.handlers && page.receive(message)
    view.onPosted = (text) => Promise.resolve(JSON.parse(text)).then(deliver)
    await act(async () => page.post({ type: 'ready' }))
    return page
}

let disk
let complaints

beforeEach(() => {
    complaints = []
    for (const level of ['warn', 'error']) {
        jest.spyOn(console, level).mockImplementation((...words) => complaints.push(words.join(' ')))
    }
    disk = fs.mkdtempSync(path.join(os.tmpdir(), 'app-'))
    PickedFolders.pick.mockResolvedValue({ bookmark: disk, name: 'Notes', location: disk })
})

afterEach(() => {
    fs.rmSync(disk, { recursive: true })
    expect(complaints.filter((complaint) => !NOT_OURS.test(complaint))).toEqual([])
})

/** Launches the app, adds a folder that holds one file, and opens it. Gives its path on disk. */
async function openNote(name, text) {
    const file = path.join(disk, name)
    fs.writeFileSync(file, text)
    launch()
    await press('Add folder')
    await press(new RegExp(`^${name}`))
    await screen.findByRole('tab', { name })
    return file
}

test('a note in a picked folder is edited and saved with its mark and line endings', async () => {
    const file = await openNote('café.md', '\ufeff# Hi 🙂\r\n')
    const page = await startEditorPage()
    await waitFor(() => expect(page.text).toBe('# Hi 🙂\n'))
    await act(async () => page.type('more\n'))
    await screen.findByRole('tab', { name: 'café.md, unsaved' })
    await press('Save')
    await screen.findByRole('tab', { name: 'café.md' })
    expect(fs.readFileSync(file, 'utf8')).toBe('\ufeff# Hi 🙂\r\nmore\r\n')
})

test('Android\'s back button closes the search bar, and stays in the editor', async () => {
    const listening = jest.spyOn(BackHandler, 'addEventListener')
    await openNote('a.md', 'todo')
    await press('Search')
    expect(screen.getByLabelText('Find')).toBeTruthy()
    // The newest listener is asked first.
    const [, onBack] = listening.mock.lastCall
    await act(async () => expect(onBack()).toBe(true))
    expect(screen.queryByLabelText('Find')).toBeNull()
    expect(navigationRef.getCurrentRoute().name).toBe(ROUTE.editor)
})

test('a double tap on a folder goes down one level', async () => {
    fs.mkdirSync(path.join(disk, 'docs'))
    launch()
    await press('Add folder')
    const row = await screen.findByRole('button', { name: /^docs/ })
    const finger = { nativeEvent: { pageX: 100, pageY: 200 } }
    for (let tap = 0; tap < 2; tap++) await act(async () => fireEvent.press(row, finger))
    await act(async () => go.back())
    expect(await screen.findByRole('heading', { name: 'Notes' })).toBeTruthy()
})

test('the header and the tabs make way while the keyboard leaves little room', async () => {
    const withKeyboard = (height) =>
        useKeyboardState.mockImplementation((select) => select({ isVisible: height > 0, height }))
    await openNote('a.md', 'one')
    withKeyboard(Dimensions.get('window').height - 180)
    await press('Search')
    expect([screen.queryByRole('tab'), screen.queryByRole('button', { name: 'Save' })]).toEqual([null, null])

    withKeyboard(0)
    await press('Done')
    expect(screen.getByRole('button', { name: 'Save' })).toBeTruthy()
})

test('a folder that is gone asks for access again', async () => {
    PickedFolders.pick.mockResolvedValue({ bookmark: path.join(disk, 'gone'), name: 'Gone', location: disk })
    launch()
    await press('Add folder')
    expect(await screen.findByRole('button', { name: 'Re-grant access' })).toBeTruthy()
})

test.each([['Settings', /^font size/i], ['Server', /^port/i]])('the %s screen is drawn', async (name, text) => {
    launch()
    await press('Add folder')
    await act(async () => go[`to${name}`]())
    expect(await screen.findByLabelText(text)).toBeTruthy()
})

test('Settings links to the publisher\'s privacy policy, and is left only from its edge', async () => {
    const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue()
    launch()
    await press('Settings')
    await press('Privacy policy')
    expect(openURL).toHaveBeenLastCalledWith('https://example.org/privacy')
    const top = screen.UNSAFE_getAllByType('RNSScreen').at(-1)
    expect(top.props.fullScreenSwipeEnabled).toBe('false')
})

test('the system\'s text size reaches each page as its font size, and not as a zoom', async () => {
    const resize = (fontScale) => act(async () => {
        Dimensions.set({ window: { ...Dimensions.get('window'), fontScale } })
    })
    const fontSizeIn = ({ posted }) => {
        return posted.map((text) => JSON.parse(text)).findLast(({ fontSize }) => fontSize).fontSize
    }
    await openNote('a.md', 'one')
    await press('Preview')
    await waitFor(() => expect(webViews).toHaveLength(2))
    await act(async () => {
        for (const { props } of webViews) props.onMessage({ nativeEvent: { data: '{"type":"ready"}' } })
    })
    for (const [fontScale, fontSize] of [[1.3, 18], [2, 28]]) {
        await resize(fontScale)
        expect(webViews.map(fontSizeIn)).toEqual([fontSize, fontSize])
    }
    expect(webViews.map(({ props }) => props.textZoom)).toEqual([100, 100])
})

test('the server needs access, keeps the screen awake, and stops for the background but not a prompt', async () => {
    const watching = jest.spyOn(AppState, 'addEventListener')
    const become = (state) =>
        act(async () => watching.mock.calls.forEach(([name, listener]) => name === 'change' && listener(state)))
    const port = await freePort()
    await openNote('a.txt', 'shared')
    await act(async () => go.toServer())
    fireEvent.changeText(screen.getByLabelText('Port'), String(port))

    requestLocalNetwork.mockResolvedValueOnce('denied').mockResolvedValue('granted')
    await press('Start')
    await screen.findByRole('button', { name: 'Open Settings' })
    expect(useKeepAwake).not.toHaveBeenCalled()
    await press('Start')
    await screen.findByText('Running')
    expect(useKeepAwake).toHaveBeenCalled()

    await become('inactive')
    await act(async () => expect((await sendRaw(port, rawRequest('GET /a.txt'))).body).toBe('shared'))
    await become('background')
    expect(screen.getByText('Stopped')).toBeTruthy()
    expect(await isRefused(port)).toBe(true)
})
