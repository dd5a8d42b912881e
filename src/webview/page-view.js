import { useEffect, useImperativeHandle, useRef, useState } from 'react'
import { StyleSheet } from 'react-native'
import { WebView } from 'react-native-webview'
import { EDITOR_COMMAND, TO_EDITOR } from '@/editor/messages'
import { assetOfPage } from './page-assets'
import { PageFailure } from './page-failure'
import { useRevival } from './use-revival'
import { SHARED_PROPS } from './web-view-props'

const EDITOR_PROPS = {
    // CodeMirror scrolls itself, and the app has its own bar above the keyboard.
    scrollEnabled: false,
    hideKeyboardAccessoryView: true,
    keyboardDisplayRequiresUserAction: false,
    setBuiltInZoomControls: false
}

// A page's own focus() does not take the keys from a native field, such as the search bar's.
const takesFocus = ({ type, name }) => type === TO_EDITOR.goToLine || (type === TO_EDITOR.command && name === EDITOR_COMMAND.focus)

// The system may spell the folders on the way differently (`/private/var`), but the file's name stays.
const fileOf = (url) => url.startsWith('file:') ? url.split('#')[0].split('/').pop() : null

/**
 * The page's file on this device as `{ uri }`, or the `error` that kept it away; neither while it is fetched.
 * Android copies it into a cache that the system may clear, so each life asks again.
 */
function usePageFile(page, life) {
    const [file, setFile] = useState({})
    useEffect(() => {
        assetOfPage(page).downloadAsync().then(({ localUri }) => setFile({ life, uri: localUri }), (error) => setFile({ life, error }))
    }, [page, life])
    return file.life === life ? file : {}
}

/**
 * Shows one of the app's own pages, `editor` or `preview`. `ref.current.send(message)` sends it an object, and
 * `onMessage` gets its objects. What is sent before the page says `ready` is lost, and a killed page says it again.
 */
export function PageView({ ref, page, title, onMessage }) {
    const webView = useRef(null)
    const { life, revive } = useRevival()
    const { uri, error } = usePageFile(page, life)

    useImperativeHandle(ref, () => ({
        send(message) {
            if (takesFocus(message)) webView.current?.requestFocus()
            webView.current?.postMessage(JSON.stringify(message))
        }
    }), [])

    if (error) return <PageFailure error={error} onRetry={revive} />
    if (!uri) return null

    return (
        <WebView
            key={life}
            ref={webView}
            {...SHARED_PROPS}
            {...page === 'editor' && EDITOR_PROPS}
            source={{ uri }}
            accessibilityLabel={title}
            allowFileAccess
            allowsLinkPreview={false}
            automaticallyAdjustContentInsets={false}
            overScrollMode='never'
            style={styles.clear}
            onShouldStartLoadWithRequest={({ url }) => fileOf(url) === fileOf(uri)}
            onMessage={({ nativeEvent }) => onMessage(JSON.parse(nativeEvent.data))}
            onContentProcessDidTerminate={revive}
            onRenderProcessGone={revive}
        />
    )
}

const styles = StyleSheet.create({
    // The screen's own colour shows until the page has its theme.
    clear: { backgroundColor: 'transparent' }
})
