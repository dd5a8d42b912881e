const CHECK_EVERY_MS = 500

/**
 * Calls `listener({ isFromFrame })` when the user comes back from another window, or from one of
 * the app's own frames. Gives the way to stop.
 */
export function watchWindowFocus(listener) {
    let hadFocus = document.hasFocus()

    const onFocus = ({ isTrusted }) => listener({ isFromFrame: isTrusted && hadFocus })

    // If one of our frames had the keys, only that frame's window gets the event.
    const timer = setInterval(() => {
        if (document.hasFocus() && !hadFocus) listener({ isFromFrame: false })
        hadFocus = document.hasFocus()
    }, CHECK_EVERY_MS)
    window.addEventListener('focus', onFocus)

    return () => {
        clearInterval(timer)
        window.removeEventListener('focus', onFocus)
    }
}
