// Pictures in the workspace come through the bridge, as data URLs. Others load themselves.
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
// By key and round: the promise of a URL, and the call that takes the app's answer.
const requests = new Map()
const resolvers = new Map()
// Rises whenever the workspace's files may have changed.
let round = 0

function describe(image, noteFolder) {
    const { src, wiki } = image.dataset
    return { ...noteFolder, source: wiki ?? src, isWiki: wiki !== undefined }
}

const keyOf = (image, noteFolder) => JSON.stringify(describe(image, noteFolder))

/** The address of a picture that is not in the workspace; otherwise null. */
export function ownUrlOf({ dataset: { src } }) {
    return LOADS_ITSELF.test(src) ? src.replace(/^\/\//, 'https://') : null
}

/** What is known of a workspace's picture without asking: `{ url, isCurrent }`, or null. */
export function knownPicture(image, noteFolder) {
    const known = fetched.get(keyOf(image, noteFolder))
    return known ? { url: known.url, isCurrent: known.round === round } : null
}

async function ask(image, noteFolder, key) {
    const known = fetched.get(keyOf(image, noteFolder))
    const askedIn = round
    const answer = new Promise((resolve) => resolvers.set(key, resolve))
    send(FROM_PREVIEW.needPicture, { key, ...describe(image, noteFolder), version: known?.version })

    const { isSame, ...picture } = await answer
    const { url, version } = isSame ? known : picture
    requests.delete(key)
    resolvers.delete(key)
    fetched.set(keyOf(image, noteFolder), { url, version, round: askedIn })
    return url
}

/** The URL that shows `image`, as `wrapPictures` left it, or null if there is no such picture. */
export async function fetchPicture(image, noteFolder) {
    if (ownUrlOf(image)) return ownUrlOf(image)
    const known = knownPicture(image, noteFolder)
    if (known?.isCurrent) return known.url

    const key = `${round} ${keyOf(image, noteFolder)}`
    if (!requests.has(key)) requests.set(key, ask(image, noteFolder, key))
    return requests.get(key)
}

export function receivePicture(answer) {
    resolvers.get(answer.key)?.(answer)
}

/** Makes the next `fetchPicture` ask again. */
export function markPicturesStale() {
    round++
}
