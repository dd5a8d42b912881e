import { fetchPicture } from '../view/picture-files'
import { showMissingPicture } from '../view/pictures'

const canBeShown = (url) => new Promise((resolve) => {
    Object.assign(new Image(), { onload: () => resolve(true), onerror: () => resolve(false), src: url })
})

/** A workspace's picture goes into the file. One on the web keeps its address, and is not fetched. */
export async function drawPicture({ widget, source, scope }, place) {
    const url = await fetchPicture(source, place)
    if (!url || (url.startsWith('data:') && !await canBeShown(url))) return showMissingPicture(widget, source, scope)
    const image = source.cloneNode()
    image.dataset.src = url
    // A lazy picture would be left out of a print.
    image.removeAttribute('loading')
    widget.replaceChildren(image)
}

/** The HTML inside `element`. Its pictures get their addresses in a document that loads nothing. */
export function htmlWithPictures(element) {
    document.implementation.createHTMLDocument().body.append(element)
    for (const image of element.querySelectorAll('img')) {
        image.src = image.dataset.src
        delete image.dataset.src
    }
    return element.innerHTML
}
