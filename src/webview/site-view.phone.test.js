import { act, render, screen } from '@testing-library/react-native'
import { Linking } from 'react-native'
import { webViews } from '../../test/web-view-stand-in'
import { SiteView } from './site-view'

jest.mock('react-native-webview', () => jest.requireActual('../../test/web-view-stand-in'))

const ADDRESS = 'http://127.0.0.1:4000/index.html'

const site = (loadCount) => <SiteView url={ADDRESS} title='Page' loadCount={loadCount} />

test('a site gets no bridge or camera, reads no file and opens no other app', () => {
    render(site(0))
    const { props } = webViews[0]
    const loads = (url) => props.onShouldStartLoadWithRequest({ url })
    expect(props.onMessage).toBeUndefined()
    expect(props).toMatchObject({ source: { uri: ADDRESS }, allowFileAccess: false, originWhitelist: ['*'] })
    expect(props.mediaCapturePermissionGrantType).toBe('deny')
    expect([ADDRESS, 'https://example.com/', 'about:srcdoc'].every(loads)).toBe(true)
    expect(['file:///var/app/a.db', 'content://a/b', 'tel:1', 'markdownhtmleditor://settings'].some(loads)).toBe(false)
})

test('a new loadCount loads the address again in the same view', () => {
    render(site(0))
    webViews[0].props.onLoad()
    screen.rerender(site(0))
    screen.rerender(site(1))
    expect(webViews).toHaveLength(1)
    expect(webViews[0].injectJavaScript.mock.calls).toEqual([[`location.replace("${ADDRESS}")`]])
})

test('a view that never finished loading, and so may be stuck in a loop, is replaced at the next load', () => {
    render(site(0))
    screen.rerender(site(1))
    expect(webViews).toHaveLength(2)
})

test('a new window opens in place for the site, outside the app for the web, and nowhere for another app', () => {
    const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue()
    const own = 'http://127.0.0.1:4000/about.html'
    render(site(0))
    for (const targetUrl of [own, 'https://example.com/', 'tel:1', 'about:blank']) {
        webViews[0].props.onOpenWindow({ nativeEvent: { targetUrl } })
    }
    expect(webViews[0].injectJavaScript.mock.calls).toEqual([[`location.assign("${own}")`]])
    expect(openURL.mock.calls).toEqual([['https://example.com/']])
})

test('a view whose process was killed is replaced', () => {
    render(site(0))
    act(() => webViews[0].props.onRenderProcessGone({ nativeEvent: {} }))
    expect(webViews).toHaveLength(2)
})
