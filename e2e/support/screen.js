// What the user can see in the app's two panes.

/** In a page: whether these words are on the screen, and in no closed fold. */
function isOnScreen(root, words) {
    const texts = document.createTreeWalker(root, NodeFilter.SHOW_TEXT)
    const range = document.createRange()
    while (texts.nextNode()) {
        const at = texts.currentNode.data.indexOf(words)
        if (at < 0 || texts.currentNode.parentElement.closest('details:not([open]) > :not(summary)')) continue
        range.setStart(texts.currentNode, at)
        range.setEnd(texts.currentNode, at + words.length)
        const { top, bottom, height } = range.getBoundingClientRect()
        // A line's box may reach a little beyond the text that is put at the top.
        if (height > 0 && top > -height / 2 && bottom <= innerHeight) return true
    }
    return false
}

/** `pane` is `app.text` or `app.preview`. The words must be in one text node. */
export const canSee = (pane, words) => pane.evaluate(isOnScreen, words)

/** Scrolls the pane as a finger would, to a share of its height. */
export function scrollPane(pane, share) {
    return pane.evaluate((root, wanted) => {
        const scroller = root.closest('.cm-scroller') ?? document.scrollingElement
        scroller.scrollTop = wanted * scroller.scrollHeight
    }, share)
}

/** Waits until the pane has drawn two frames with nothing left to load. */
export function settlePane(pane) {
    return pane.evaluate(async (root) => {
        const nextFrame = () => new Promise(requestAnimationFrame)
        do await nextFrame().then(nextFrame)
        while (root.querySelector('[aria-busy]'))
    })
}
