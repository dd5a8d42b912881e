import { fetchPicture } from '../view/picture-files'
import { showMissingPicture } from '../view/pictures'

const canBeShown = (url) => new Promise((resolve) => {
    Object.assign(new Image(), { onload: () => resolve(true), onerror: () => resolve(false), src: url })
})

async function drawPicture({ widget, source, scope }, url) {
    if (!url || (url.startsWith('data:') && !await canBeShown(url))) return showMissingPicture(widget, source, scope)
    const image = source.cloneNode()
    image.dataset.src = url
    // A lazy picture would be left out of a print.
    image.removeAttribute('loading')
    widget.replaceChildren(image)
}

/**
 * A workspace's picture goes into the file. One on the web keeps its address, and is not fetched.
 * None is read once they add up to `maxLength`, since one block can hold more photographs than the memory does.
 */
export function createPictureDrawer(place, maxLength) {
    let length = 0

    return {
        get isOverLimit() { return length > maxLength },

        async draw(picture) {
            if (length > maxLength) return
            const url = await fetchPicture(picture.source, place)
            length += url?.length ?? 0
            await drawPicture(picture, url)
        }
    }
}

/** Gives the pictures in `element` their addresses, having moved it to a document that loads nothing. */
export function addressPictures(element) {
    const images = element.querySelectorAll('img')
    if (images.length > 0) document.implementation.createHTMLDocument().body.append(element)
    for (const image of images) {
        image.src = image.dataset.src
        delete image.dataset.src
    }
}
