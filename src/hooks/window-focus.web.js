const CHECK_EVERY_MS = 500

/** Calls `listener` when the user comes back from another window. Gives the way to stop. */
export function watchWindowFocus(listener) {
    let hadFocus = document.hasFocus()

    // If one of our frames had the keys, only that frame's window gets the event.
    const timer = setInterval(() => {
        if (document.hasFocus() && !hadFocus) listener()
        hadFocus = document.hasFocus()
    }, CHECK_EVERY_MS)
    window.addEventListener('focus', listener)

    return () => {
        clearInterval(timer)
        window.removeEventListener('focus', listener)
    }
}
