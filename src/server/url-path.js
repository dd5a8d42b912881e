// Between URLs and relPaths. An address is a URL without its origin, such as `/guide/?q=1#top`.
import { joinPath, resolvePath, segmentsOf } from '@/folders/paths'
import { INDEX } from './site-folder'

/**
 * The path of a URL for `relPath`. It starts with one slash, so it can never be taken for another
 * host.
 */
export const toUrlPath = (relPath) => `/${segmentsOf(relPath).map(encodeURIComponent).join('/')}`

/** Null if the text is not well encoded. */
export function tryDecode(path) {
    try {
        return decodeURIComponent(path)
    } catch (error) {
        if (error instanceof URIError) return null
        throw error
    }
}

/** Decodes a URL's path once, reading `\` as `/` as browsers do. Null if it can name no file. */
export function decodeUrlPath(path) {
    const decoded = tryDecode(path)
    return decoded === null || decoded.includes('\0') ? null : decoded.replace(/\\/g, '/')
}

// Control characters, and the marks that turn the direction of the text after them.
const UNSEEN = /[\x00-\x1f\x7f-\x9f\u200e\u200f\u2028-\u202e\u2066-\u2069]/g

/** A URL's path as its author would write it. What cannot be seen or decoded stays encoded. */
export const readablePath = (path) => (tryDecode(path) ?? path).replace(UNSEEN, encodeURIComponent)

// Fit for a header, and never another host.
const ADDRESS = /^\/(?![/\\])[\x21-\x7e]*$/

export const isAddress = (value) => typeof value === 'string' && ADDRESS.test(value)

/** The address in `url`, or null if that is not on `host`. */
export function addressOn(host, url) {
    const origin = `http://${host}`
    return url?.startsWith(`${origin}/`) ? url.slice(origin.length) : null
}

/** The relPath that an address names, or null if it names none. */
export function relPathAt(address) {
    const path = decodeUrlPath(address.replace(/[?#].*/, ''))
    const named = path === null ? null : resolvePath('', path)
    return named !== null && path.endsWith('/') ? joinPath(named, INDEX) : named
}
