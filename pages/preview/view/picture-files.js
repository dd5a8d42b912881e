// Pictures in the workspace come through the bridge, as data URLs. Others load as they would in a browser.
import { LRUCache } from 'lru-cache'
import { FROM_PREVIEW } from '@/preview/messages'
import { send } from '../../bridge'

const CACHED_CHARACTERS = 40_000_000
// What an entry costs beside its URL, so that missing pictures are forgotten too.
const ENTRY_CHARACTERS = 1000
const LOADS_ITSELF = /^(https?:|data:image\/|\/\/)/i

// By key: `{ url, version, round }`.
const fetched = new LRUCache({
    maxSize: CACHED_CHARACTERS,
    sizeCalculation: ({ url }) => (url?.length ?? 0) + ENTRY_CHARACTERS
})
// By key and round: `{ promise, resolve }`.
const requests = new Map()
// Rises whenever the workspace's files may have changed.
let round = 0

function describe(image, place) {
    const { src, wiki } = image.dataset
    return { ...place, source: wiki ?? src, isWiki: wiki !== undefined }
}

const keyOf = (image, place) => JSON.stringify(describe(image, place))

/** The address of a picture that is not in the workspace; otherwise null. */
export function ownUrlOf({ dataset: { src } }) {
    return LOADS_ITSELF.test(src) ? src.replace(/^\/\//, 'https://') : null
}

/** What is known of a workspace's picture without asking: `{ url, isCurrent }`, or null. */
export function knownPicture(image, place) {
    const known = fetched.get(keyOf(image, place))
    return known ? { url: known.url, isCurrent: known.round === round } : null
}

async function ask(image, place, key) {
    const known = fetched.get(keyOf(image, place))
    const askedIn = round
    const answer = new Promise((resolve) => requests.set(key, { resolve }))
    send(FROM_PREVIEW.needPicture, { key, ...describe(image, place), version: known?.version })

    const { isSame, ...picture } = await answer
    const { url, version } = isSame ? known : picture
    requests.delete(key)
    fetched.set(keyOf(image, place), { url, version, round: askedIn })
    return url
}

/**
 * The URL that shows `image`, as `holdPictures` left it, or null if there is no such picture.
 * `place` is its note's `{ workspaceId, folder }`.
 */
export async function fetchPicture(image, place) {
    if (ownUrlOf(image)) return ownUrlOf(image)
    const known = knownPicture(image, place)
    if (known?.isCurrent) return known.url

    const key = `${round} ${keyOf(image, place)}`
    if (!requests.has(key)) {
        const promise = ask(image, place, key)
        requests.get(key).promise = promise
    }
    return requests.get(key).promise
}

export function receivePicture(answer) {
    requests.get(answer.key)?.resolve(answer)
}

/** Makes the next `fetchPicture` ask again. */
export function markPicturesStale() {
    round++
}
