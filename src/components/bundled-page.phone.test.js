import { useIsFocused } from '@react-navigation/native'
import { act, fireEvent, render, screen } from '@testing-library/react-native'
import { Platform } from 'react-native'
import '@/i18n'
import { webViews } from '../../test/web-view-stand-in'
import { BundledPage, START_DEADLINE_MS } from './bundled-page'

jest.mock('@react-navigation/native', () => ({ useIsFocused: jest.fn() }))
jest.mock('react-native-webview', () => jest.requireActual('../../test/web-view-stand-in'))
jest.mock('@/hooks', () => ({ usePalette: () => jest.requireActual('@/constants/tokens').PALETTES.light }))
jest.mock('@/icons', () => ({ Icon: 'Icon' }))
jest.mock('@/webview/page-assets', () => ({ assetOfPage: () => ({ downloadAsync: mockDownload }) }))

const mockDownload = jest.fn(async () => ({ localUri: 'file:///editor.html' }))

const page = () => <BundledPage page='editor' title='Editor' onMessage={() => {}} />
const passDeadline = () => act(async () => jest.advanceTimersByTime(START_DEADLINE_MS))
const sayReady = () => act(async () => webViews.at(-1).props.onMessage({ nativeEvent: { data: '{"type":"ready"}' } }))
const complaint = () => screen.queryByText('This view has not started')

beforeEach(async () => {
    jest.useFakeTimers()
    useIsFocused.mockReturnValue(true)
    render(page())
    await screen.findByLabelText('Editor')
})

test('a page that does not start names the WebView that it needs, until it starts after all', async () => {
    jest.replaceProperty(Platform, 'OS', 'android')
    expect(complaint()).toBeNull()
    await passDeadline()
    expect(screen.getByText(/Android System WebView 110/)).toBeTruthy()
    await sayReady()
    await passDeadline()
    expect(complaint()).toBeNull()
})

test('a page that is killed off screen is not late until it has been on screen', async () => {
    await sayReady()
    useIsFocused.mockReturnValue(false)
    await act(async () => webViews[0].props.onContentProcessDidTerminate())
    await passDeadline()
    expect(complaint()).toBeNull()

    useIsFocused.mockReturnValue(true)
    screen.rerender(page())
    await passDeadline()
    expect(complaint()).toBeTruthy()
})

test('a page that cannot be unpacked again says so, and can be tried again', async () => {
    mockDownload.mockRejectedValueOnce(new Error('No space'))
    await act(async () => webViews[0].props.onRenderProcessGone())
    expect(screen.queryByLabelText('Editor')).toBeNull()
    expect(screen.getByText('No space')).toBeTruthy()

    await act(async () => fireEvent.press(screen.getByRole('button')))
    expect(screen.getByLabelText('Editor')).toBeTruthy()
    expect(screen.queryByText('No space')).toBeNull()
})
