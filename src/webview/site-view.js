import { useEffect, useRef } from 'react'
import { Linking } from 'react-native'
import { WebView } from 'react-native-webview'
import { useRevival } from './use-revival'
import { WEB_VIEW_PROPS } from './view-props'

const isWebAddress = ({ url }) => /^(https?|about|blob|data):/i.test(url)

/** A web address as far as the slash after its host. Undefined for any other address. */
const siteOf = (url) => /^https?:\/\/[^/]*\/?/i.exec(url)?.[0]

export const SITE_CAN_DOWNLOAD = false

function Site({ url, title, loadCount, onDownload }) {
    const webView = useRef(null)
    const shownCount = useRef(loadCount)
    const hasLoaded = useRef(false)
    const { generation, revive } = useRevival()

    const runInPage = (script) => webView.current.injectJavaScript(script)

    // A new WebView for every pause in typing would be slow, and would flash. But a page that has
    // not finished loading may be stuck in a loop, and only a new view gets a new process.
    useEffect(() => {
        if (shownCount.current === loadCount) return
        if (hasLoaded.current) runInPage(`location.replace(${JSON.stringify(url)})`)
        else revive()
        shownCount.current = loadCount
        hasLoaded.current = false
    }, [loadCount, url, revive])

    function openWindow({ nativeEvent: { targetUrl } }) {
        const site = siteOf(targetUrl)
        if (site === siteOf(url)) runInPage(`location.assign(${JSON.stringify(targetUrl)})`)
        else if (site) Linking.openURL(targetUrl).catch(console.warn)
    }

    function markLoaded() {
        hasLoaded.current = true
    }

    return (
        <WebView
            key={generation}
            ref={webView}
            {...WEB_VIEW_PROPS}
            source={{ uri: url }}
            accessibilityLabel={title}
            allowFileAccess={false}
            allowsInlineMediaPlayback
            // Android tells of a new window only with this.
            setSupportMultipleWindows
            onOpenWindow={openWindow}
            onFileDownload={onDownload}
            onShouldStartLoadWithRequest={isWebAddress}
            onLoad={markLoaded}
            onContentProcessDidTerminate={revive}
            onRenderProcessGone={revive}
        />
    )
}

/**
 * Shows a user's own HTML from `url`, and loads it again at each new `loadCount`. `onDownload`
 * hears of a file that it cannot show. It has no `onMessage`, which keeps the bridge from its
 * scripts, and it can read no file.
 */
export const SiteView = (props) => <Site key={props.url} {...props} />
