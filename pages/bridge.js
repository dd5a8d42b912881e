// A page's side of the bridge. Messages cross it as JSON text on every platform.
import { handleMessage } from '@/utils/channel'
import { createJoiner, postInPieces } from '@/utils/message-pieces'

export function send(type, fields) {
    const json = JSON.stringify({ type, ...fields })
    if (window.ReactNativeWebView) postInPieces(json, (piece) => window.ReactNativeWebView.postMessage(piece))
    else window.parent.postMessage(json, '*')
}

/** Calls `handlers[type](fields)` for each message from the app. Its result answers a request. */
export function listen(handlers) {
    const join = createJoiner()

    function receive(event) {
        // A phone's WebView gives no source. In a browser any frame can post here, so only the parent counts.
        if (event.source !== (window.ReactNativeWebView ? null : window.parent)) return
        const json = join(event.data)
        if (json !== null) handleMessage(JSON.parse(json), handlers, send)
    }
    // iOS sends to the window, and Android to the document.
    window.addEventListener('message', receive)
    document.addEventListener('message', receive)
}
