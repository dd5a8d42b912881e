import { useEffect, useImperativeHandle, useRef, useState } from 'react'
import { StyleSheet } from 'react-native'
import { WebView } from 'react-native-webview'
import { PAGE_STATE } from '@/constants/page-states'
import { EDITOR_COMMAND, TO_EDITOR } from '@/editor/messages'
import { createJoiner, postInPieces } from '@/utils/message-pieces'
import { assetOfPage } from './page-assets'
import { useRevival } from './use-revival'
import { WEB_VIEW_PROPS } from './view-props'

const EDITOR_PROPS = {
    // CodeMirror scrolls itself, and the app has its own bar above the keyboard.
    scrollEnabled: false,
    hideKeyboardAccessoryView: true,
    keyboardDisplayRequiresUserAction: false,
    setBuiltInZoomControls: false
}

// A page's own focus() does not take the keys from a native field, such as the search bar's.
function takesFocus({ type, name, leavesFocus }) {
    if (type === TO_EDITOR.goToLine) return !leavesFocus
    return type === TO_EDITOR.command && name === EDITOR_COMMAND.focus
}

// The system may spell the folders differently (`/private/var`), but the file's name stays.
const fileOf = (url) => url.startsWith('file:') ? url.split('#')[0].split('/').pop() : null

/** One run of a page, until the system kills it. */
function PageRun({ ref, page, title, onMessage, onFailure, onKilled }) {
    const webView = useRef(null)
    const [uri, setUri] = useState(null)
    const [join] = useState(createJoiner)

    // Android copies the file into a cache that the system may clear, so each run asks again.
    useEffect(() => {
        assetOfPage(page).downloadAsync().then(({ localUri }) => setUri(localUri), onFailure)
    }, [page, onFailure])

    useImperativeHandle(ref, () => ({
        send(message) {
            if (takesFocus(message)) webView.current?.requestFocus()
            postInPieces(JSON.stringify(message), (piece) => webView.current?.postMessage(piece))
        }
    }), [])

    function receive({ nativeEvent }) {
        const json = join(nativeEvent.data)
        if (json !== null) onMessage(JSON.parse(json))
    }

    if (!uri) return null

    return (
        <WebView
            ref={webView}
            {...WEB_VIEW_PROPS}
            {...page === 'editor' && EDITOR_PROPS}
            source={{ uri }}
            accessibilityLabel={title}
            // Android's own scaling grows letters but not `em` lengths, which breaks formulas.
            // The system's scale reaches a page in its font size: see usePageFontSize.
            textZoom={100}
            allowFileAccess
            allowsLinkPreview={false}
            automaticallyAdjustContentInsets={false}
            overScrollMode='never'
            style={styles.clear}
            onShouldStartLoadWithRequest={({ url }) => fileOf(url) === fileOf(uri)}
            onMessage={receive}
            onContentProcessDidTerminate={onKilled}
            onRenderProcessGone={onKilled}
        />
    )
}

/**
 * Shows one of the app's own pages, `editor` or `preview`. `ref.current.send(message)` sends it an
 * object, and `onMessage` gets its objects. What is sent before the page says `ready` is lost. A
 * page that is killed is reported as `stopped`, and says `ready` again. `onFailure` gets the error
 * if the page's file cannot be unpacked.
 */
export function PageView(props) {
    const { generation, revive } = useRevival()

    function restart() {
        props.onMessage({ type: PAGE_STATE.stopped })
        revive()
    }

    return <PageRun key={generation} {...props} onKilled={restart} />
}

const styles = StyleSheet.create({
    // The screen's own colour shows until the page has its theme.
    clear: { backgroundColor: 'transparent' }
})
