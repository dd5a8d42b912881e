import { useEffect, useRef } from 'react'
import { WebView } from 'react-native-webview'
import { useRevival } from './use-revival'
import { SHARED_PROPS } from './web-view-props'

const isWebAddress = ({ url }) => /^(https?|about|blob|data):/i.test(url)

function Site({ url, title, reloadKey, onLoad }) {
    const webView = useRef(null)
    const shownKey = useRef(reloadKey)
    const { generation, revive } = useRevival()

    // A new WebView for every pause in typing would be slow, and would flash.
    useEffect(() => {
        if (shownKey.current !== reloadKey) webView.current.injectJavaScript(`location.replace(${JSON.stringify(url)})`)
        shownKey.current = reloadKey
    }, [reloadKey, url])

    return (
        <WebView
            key={generation}
            ref={webView}
            {...SHARED_PROPS}
            source={{ uri: url }}
            accessibilityLabel={title}
            allowFileAccess={false}
            allowsInlineMediaPlayback
            onShouldStartLoadWithRequest={isWebAddress}
            onLoad={onLoad}
            onContentProcessDidTerminate={revive}
            onRenderProcessGone={revive}
        />
    )
}

/**
 * Shows a user's own HTML from `url`. A new `reloadKey` loads it again, and `onLoad` follows each load.
 * It has no `onMessage`, which is what keeps the bridge from its scripts, and it can read no file.
 */
export const SiteView = (props) => <Site key={props.url} {...props} />
