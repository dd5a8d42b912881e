import { useLayoutEffect, useRef } from 'react'
import { StyleSheet, View } from 'react-native'
import { FRAME_STYLE } from './view-props'

const SANDBOX = [
    // A site has a port of its own, so its origin is not the app's. With none it gets no cookie.
    'allow-scripts allow-same-origin',
    'allow-forms allow-modals allow-downloads',
    // A link to a new window gets an ordinary tab of the browser.
    'allow-popups allow-popups-to-escape-sandbox'
].join(' ')

export const SITE_CAN_DOWNLOAD = true

// A page can load for long, and the user must be able to tap into it meanwhile.
const LONGEST_GUARD_MS = 2000

/**
 * Hands the focus back to the editor if the page in `frame` takes it while loading. pages/site
 * stops a script's calls, but not a jump to a field's id, nor what another site does in a frame of
 * its own.
 */
function useKeptTyping(frame) {
    useLayoutEffect(() => {
        const field = document.activeElement?.contentDocument?.activeElement
        if (!field?.isContentEditable) return
        const guard = new AbortController()
        const { signal } = guard
        const endGuard = () => guard.abort()

        // Where the focus has gone is known only after the blur.
        field.addEventListener('blur', () => setTimeout(() => {
            if (document.activeElement === frame.current) field.focus({ preventScroll: true })
        }), { signal })
        frame.current.addEventListener('load', endGuard, { signal })
        const timer = setTimeout(endGuard, LONGEST_GUARD_MS)

        return () => {
            clearTimeout(timer)
            endGuard()
        }
    }, [frame])
}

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

/** The browser's site-view.js. Each load gets a new frame, which ends a page stuck in a loop. */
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
