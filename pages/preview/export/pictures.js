// An export holds copies of its pictures: about 1,600 pixels long, and with no location in them.
import { fromByteArray } from 'base64-js'
import { formatOf } from '@/pictures/metadata'
import { fetchPicture } from '../view/picture-files'
import { showMissingPicture } from '../view/pictures'

// In pixels. The second keeps a long screenshot readable.
const LONG_SIDE = 1600
const LEAST_SHORT_SIDE = 720
// In characters of a data URL, so that 16 photos and their note fit in 15 MB.
const WANTED_LENGTH = 850_000
const QUALITIES = [0.85, 0.7, 0.5, 0.3]

const IS_JPEG = /^[^,]*,\/9j\//
const IS_GIF = /^[^,]*,R0lGOD/
const IS_SVG = /^data:image\/svg/i
const EMBEDDED = /data:(image|img)\/[\w+.-]+;base64,[\w+/=\s]+/gi
const MAY_EMBED = 'style, [*|href*="data:" i], [src*="data:" i], [style*="data:" i]'

const load = (src) => new Promise((resolve) => {
    const image = new Image()
    Object.assign(image, { onload: () => resolve(image), onerror: () => resolve(null), src })
})

function bytesOf({ src }) {
    const start = src.indexOf(',') + 1
    const data = unescape(src.slice(start))
    const text = /;base64,$/i.test(src.slice(0, start)) ? atob(data) : data
    return new Uint8Array(text.length).map((_, at) => text.charCodeAt(at))
}

function scaleOf({ width, height }) {
    const [short, long] = [Math.min(width, height), Math.max(width, height)]
    return Math.min(1, Math.max(LONG_SIDE / long, LEAST_SHORT_SIDE / short))
}

function isOpaque(canvas) {
    const { data } = canvas.getContext('2d').getImageData(0, 0, canvas.width, canvas.height)
    for (let alpha = 3; alpha < data.length; alpha += 4) {
        if (data[alpha] < 255) return false
    }
    return true
}

/** A drawing stays a PNG, which keeps its edges, unless that is too long. */
function encode(canvas, isJpeg) {
    let url = isJpeg ? null : canvas.toDataURL('image/png')
    if (url && url.length <= WANTED_LENGTH) return url
    // WebKit cannot write WebP, and gives a PNG again.
    const type = isJpeg || isOpaque(canvas) ? 'image/jpeg' : 'image/webp'
    for (const quality of QUALITIES) {
        url = canvas.toDataURL(type, quality)
        if (url.length <= WANTED_LENGTH || !url.startsWith(`data:${type}`)) break
    }
    return url
}

/** Only the pixels, upright. Null if the device cannot make so large a canvas. */
function redraw(image) {
    const canvas = document.createElement('canvas')
    canvas.width = Math.round(image.width * scaleOf(image))
    canvas.height = Math.round(image.height * scaleOf(image))
    const context = canvas.getContext('2d', { willReadFrequently: true })
    if (!context) return null
    context.imageSmoothingQuality = 'high'
    context.drawImage(image, 0, 0, canvas.width, canvas.height)
    const url = encode(canvas, IS_JPEG.test(image.src))
    // iOS is slow to free a canvas, and allows only so many.
    canvas.width = 0
    return url.startsWith('data:image/') ? url : null
}

function canBeKept(image, { isForPaper }) {
    const isSmall = scaleOf(image) === 1 && image.src.length <= WANTED_LENGTH
    const mayMove = !isForPaper && IS_GIF.test(image.src)
    if (!isSmall && !mayMove) return false
    const bytes = bytesOf(image)
    return formatOf(bytes)?.isBare(bytes) ?? false
}

async function copySvg(image, options) {
    const bytes = bytesOf(image)
    const start = String.fromCharCode(...bytes.subarray(0, 100))
    const text = new TextDecoder(/encoding=["']([\w-]+)/.exec(start)?.[1]).decode(bytes)
    const root = new DOMParser().parseFromString(text, 'image/svg+xml').documentElement
    if (root.querySelector('parsererror')) return redraw(image)
    await cleanEmbedded(root, options)
    const cleaned = new TextEncoder().encode(new XMLSerializer().serializeToString(root))
    return `data:image/svg+xml;base64,${fromByteArray(cleaned)}`
}

/** The data URL that stands in the export for another, or null if that is no picture. */
async function copyOf(url, options) {
    const image = await load(url)
    if (!image) return null
    if (IS_SVG.test(url)) return copySvg(image, options)
    return canBeKept(image, options) ? url : redraw(image)
}

/** Does the same for pictures inside an SVG or a style, and drops an SVG's own metadata. */
export async function cleanEmbedded(root, options) {
    for (const metadata of root.querySelectorAll('metadata')) metadata.remove()
    for (const element of root.querySelectorAll(MAY_EMBED)) {
        const rules = element.matches('style') ? element.childNodes : []
        for (const node of [...element.attributes, ...rules]) {
            for (const url of node.nodeValue.match(EMBEDDED) ?? []) {
                node.nodeValue = node.nodeValue.replace(url, await copyOf(url, options) ?? '')
            }
        }
    }
}

/**
 * Fills a picture's widget, and gives the length that this adds to the file. A picture on the web
 * keeps its address, and is not fetched. `options` are `{ noteFolder, isForPaper }`.
 */
export async function fillPicture({ widget, source, scope }, options) {
    const found = await fetchPicture(source, options.noteFolder)
    const url = /^data:/i.test(found) ? await copyOf(found, options) : found
    if (!url) {
        showMissingPicture(widget, source, scope)
        return 0
    }
    const image = source.cloneNode()
    image.dataset.src = url
    // A lazy picture would be left out of a print.
    image.removeAttribute('loading')
    widget.replaceChildren(image)
    return url.length
}

/** Gives the pictures in `element` their addresses, in a document that loads nothing. */
export function addressPictures(element) {
    const images = element.querySelectorAll('img')
    if (images.length > 0) document.implementation.createHTMLDocument().body.append(element)
    for (const image of images) {
        image.src = image.dataset.src
        delete image.dataset.src
    }
}
