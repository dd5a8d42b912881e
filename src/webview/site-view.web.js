import { useRef } from 'react'
import { StyleSheet, View } from 'react-native'
import { FRAME_STYLE } from './frame-style'
import { useKeptTyping } from './use-kept-typing.web'

const SANDBOX = [
    // A site is served on a port of its own, so its origin is not the app's. Without one it would get no cookie.
    'allow-scripts allow-same-origin',
    'allow-forms allow-modals allow-downloads',
    // A link to a new window gets an ordinary tab of the browser.
    'allow-popups allow-popups-to-escape-sandbox'
].join(' ')

export const SITE_CAN_DOWNLOAD = true

function SiteFrame({ url, title }) {
    const frame = useRef(null)

    useKeptTyping(frame)

    return (
        <iframe
            ref={frame}
            title={title}
            src={url}
            sandbox={SANDBOX}
            referrerPolicy='no-referrer'
            style={FRAME_STYLE}
        />
    )
}

/** The browser's twin of site-view.js. Each load gets a new frame, which also ends a page that is stuck in a loop. */
export function SiteView({ url, title, loadCount }) {
    return (
        <View style={styles.paper}>
            <SiteFrame key={`${loadCount} ${url}`} url={url} title={title} />
        </View>
    )
}

const styles = StyleSheet.create({
    // A page that sets no background expects white, whatever the app's theme.
    paper: { flex: 1, backgroundColor: 'white' }
})
