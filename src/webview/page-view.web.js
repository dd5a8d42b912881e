import { useImperativeHandle, useLayoutEffect, useRef } from 'react'
import { StyleSheet, View } from 'react-native'
import { FRAME_STYLE } from './view-props'
import { assetOfPage } from './page-assets'

// The preview shows users' markup, so it gets no origin. The editor keeps the app's, because
// frames without one share a thread, and a busy preview would then hold up typing.
const SANDBOX = { editor: 'allow-scripts allow-same-origin', preview: 'allow-scripts' }

/** A posted message would wait behind new keys, which would land in the tab that was left. */
function deliverAtOnce(pageWindow, data) {
    pageWindow.dispatchEvent(new MessageEvent('message', { data, source: window }))
}

/** The browser's version of page-view.js. */
export function PageView({ ref, page, title, onMessage }) {
    const frame = useRef(null)
    // The preview sends one as it starts. See pages/bridge.js.
    const port = useRef(null)

    useImperativeHandle(ref, () => ({
        send(message) {
            const pageWindow = frame.current?.contentWindow
            if (page === 'preview') port.current?.postMessage(JSON.stringify(message))
            else if (pageWindow) deliverAtOnce(pageWindow, JSON.stringify(message))
        }
    }), [page])

    useLayoutEffect(() => {
        function receive(event) {
            // Any frame can post to the app, a user's site among them.
            if (!event.source || event.source !== frame.current?.contentWindow) return
            port.current = event.ports[0] ?? port.current
            onMessage(JSON.parse(event.data))
        }
        window.addEventListener('message', receive)
        return () => window.removeEventListener('message', receive)
    }, [onMessage])

    return (
        <View style={styles.fill}>
            <iframe
                ref={frame}
                title={title}
                src={assetOfPage(page).uri}
                sandbox={SANDBOX[page]}
                style={FRAME_STYLE}
            />
        </View>
    )
}

const styles = StyleSheet.create({
    fill: { flex: 1 }
})
