// Pictures in the workspace come through the bridge, as data URLs. Others load as they would in a browser.
import { FROM_PREVIEW } from '@/preview/messages'
import { send } from '../../bridge'
import { createCache } from './cache'
import { createElement } from './dom'
import { drawFormula } from './formulas'

const CACHED_CHARACTERS = 40_000_000
const FORMULA_IN_ALT = /\\\((.+?)\\\)/s
const LOADS_ITSELF = /^(https?:|data:image\/|\/\/)/i

const loaded = createCache(CACHED_CHARACTERS, ({ url }, key) => (url?.length ?? 0) + key.length + 1000)
const asking = new Map()
const shownIn = new WeakMap()
// Rises whenever the workspace's files may have changed.
let round = 0

function showAltText(holder) {
    const { image, scope } = shownIn.get(holder)
    const parts = (image.alt || image.dataset.src.slice(0, 200)).split(FORMULA_IN_ALT).map((part, index) => {
        if (index % 2 === 0) return part
        const formula = createElement('span')
        drawFormula(formula, part, false, scope)
        return formula
    })
    holder.removeAttribute('aria-busy')
    holder.replaceChildren(createElement('span', 'missing-picture', ...parts))
}

function show(holder, url) {
    const shown = shownIn.get(holder)
    if (shown.url === url) return
    shown.url = url
    if (!url) return showAltText(holder)

    const image = document.importNode(shown.image)
    image.onload = () => image.parentNode && holder.removeAttribute('aria-busy')
    image.onerror = () => image.parentNode && showAltText(holder)
    image.src = url
    holder.replaceChildren(image)
}

/** Wraps each `img` of a fragment in a widget, before it can load anything. */
export function holdPictures(fragment) {
    for (const image of fragment.querySelectorAll('img')) {
        const holder = fragment.ownerDocument.createElement('span')
        holder.dataset.widget = 'picture'
        image.dataset.src = image.getAttribute('src')?.trim() ?? ''
        image.removeAttribute('src')
        image.alt ||= ''
        image.replaceWith(holder)
        holder.append(image)
    }
}

/** Shows `image`, as `holdPictures` left it, in `holder`. `place` is the note's `{ workspaceId, folder }`. */
export function updatePicture(holder, image, place, scope) {
    const source = image.dataset.src
    const key = JSON.stringify([place.workspaceId, place.folder, source])
    if (shownIn.get(holder)?.image !== image) {
        shownIn.set(holder, { image })
        holder.setAttribute('aria-busy', 'true')
    }
    Object.assign(shownIn.get(holder), { key, scope })
    if (LOADS_ITSELF.test(source)) return show(holder, source.replace(/^\/\//, 'https://'))

    const known = loaded.get(key)
    if (known) show(holder, known.url)
    if (known?.round === round || asking.get(key)?.round === round) return
    asking.set(key, { round, known })
    send(FROM_PREVIEW.needPicture, { key, ...place, source, version: known?.version })
}

export function receivePicture({ key, url, version, isSame }) {
    const asked = asking.get(key)
    const picture = { ...isSame ? asked?.known ?? loaded.get(key) : { url, version }, round: asked?.round }
    asking.delete(key)
    loaded.set(key, picture)
    for (const holder of document.querySelectorAll('[data-widget=picture]')) {
        if (shownIn.get(holder)?.key === key) show(holder, picture.url)
    }
}

/** Makes the next `updatePicture` ask again. */
export function markPicturesStale() {
    round++
}
