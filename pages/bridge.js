// A page's side of the bridge. Messages cross it as JSON text on every platform.
//
// A browser keeps what `window.postMessage` is given until the sender has painted, so the lens
// would start on a key only once the editor had shown it. Both pages have a way round that.
import { handleMessage } from '@/utils/channel'
import { createJoiner, postInPieces } from '@/utils/message-pieces'

let hasSentPort = false

const dispatch = (target, data, source) => {
    target.dispatchEvent(new MessageEvent('message', { data, source }))
}

/** With its first message, a page with no origin gives the app a port to send through. */
function portToSend() {
    if (hasSentPort) return []
    hasSentPort = true
    const { port1, port2 } = new MessageChannel()
    port1.onmessage = ({ data }) => dispatch(window, data, window.parent)
    return [port2]
}

export function send(type, fields) {
    const json = JSON.stringify({ type, ...fields })
    const { ReactNativeWebView: phone, frameElement: isOnAppsOrigin, parent } = window
    if (phone) postInPieces(json, (piece) => phone.postMessage(piece))
    else if (isOnAppsOrigin) queueMicrotask(() => dispatch(parent, json, window))
    else parent.postMessage(json, '*', portToSend())
}

/** Calls `handlers[type](fields)` for each message from the app. Its result answers a request. */
export function listen(handlers) {
    const join = createJoiner()

    function receive(event) {
        // A phone's WebView gives no source. In a browser any frame can post here.
        if (event.source !== (window.ReactNativeWebView ? null : window.parent)) return
        const json = join(event.data)
        if (json !== null) handleMessage(JSON.parse(json), handlers, send)
    }
    // iOS sends to the window, and Android to the document.
    window.addEventListener('message', receive)
    document.addEventListener('message', receive)
}
