/** The note's line for a diagram's error box, whose own line counts from the fence. */
function lineOfError(box, block) {
    const fence = Number(box.closest('[data-widget]').dataset.line ?? 0)
    return Math.round((block.host ?? block).line + fence) + Number(box.dataset.errorLine)
}

/** Hands every link and error box to `onLink(link)` and `onError(line)`. The page itself never navigates. */
export function watchTaps(viewport, { onLink, onError }) {
    addEventListener('click', (event) => {
        const link = event.target.closest('a')
        const box = event.target.closest('button.diagram-error')
        if (link) event.preventDefault()
        const href = link?.getAttribute('href') ?? link?.getAttribute('xlink:href')
        if (box) onError(lineOfError(box, viewport.blockOf(box)))
        else if (typeof href === 'string') onLink({ target: href, isWiki: false })
    })
    for (const type of ['auxclick', 'dragstart', 'dragover', 'drop', 'submit']) {
        addEventListener(type, (event) => event.preventDefault())
    }
}
