// An address here is a URL without its origin, such as `/guide/?q=1#top`.
import { joinPath, resolvePath } from '@/folders/paths'
import { INDEX } from '../index-page'
import { decodeUrlPath } from '../url-path'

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
