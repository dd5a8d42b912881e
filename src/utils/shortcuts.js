/** Shortcuts that the app carries out, wherever the keys are pressed. */
export const APP_SHORTCUT = {
    save: 'save',
    search: 'search',
    findInFolder: 'findInFolder',
    nextMatch: 'nextMatch',
    previousMatch: 'previousMatch',
    switchMode: 'switchMode'
}

const PLAIN = {
    s: APP_SHORTCUT.save,
    f: APP_SHORTCUT.search,
    g: APP_SHORTCUT.nextMatch,
    e: APP_SHORTCUT.switchMode
}
const WITH_SHIFT = { f: APP_SHORTCUT.findInFolder, g: APP_SHORTCUT.previousMatch }
const LAST_LATIN = 0x24f

/** On a keyboard in another script, such as Russian or Hebrew, shortcuts go by the key's place. */
function latinLetter({ key, code }) {
    const isOtherScript = key.codePointAt(0) > LAST_LATIN
    return (isOtherScript ? code.replace('Key', '') : key).toLowerCase()
}

/**
 * Calls `onShortcut(name)` for the app's Cmd or Ctrl shortcuts pressed in a DOM window. Gives the
 * way to stop.
 */
export function watchShortcuts(target, onShortcut, isWanted = () => true) {
    function onKeyDown(event) {
        if (!(event.metaKey || event.ctrlKey) || event.altKey) return
        const name = (event.shiftKey ? WITH_SHIFT : PLAIN)[latinLetter(event)]
        if (!name || !isWanted(name)) return
        event.preventDefault()
        event.stopPropagation()
        onShortcut(name)
    }
    target.addEventListener('keydown', onKeyDown, true)
    return () => target.removeEventListener('keydown', onKeyDown, true)
}
