// Reads a note's links, and marks those whose file is missing.
import { LRUCache } from 'lru-cache'
import { FROM_PREVIEW } from '@/preview/messages'
import { leadsToFile } from '@/workspaces/links/resolve-link'
import { send } from '../../bridge'
import { look } from './look'

const REMEMBERED_LINKS = 10_000

// By key: `{ isMissing, round }`. The last answer stands while the next is on its way.
const checked = new LRUCache({ max: REMEMBERED_LINKS })
const keys = new WeakMap()
let unasked = []
// Rises whenever the workspace's files may have changed.
let round = 0

/** An `a` element as the app takes a link: `{ target, isWiki }`. Null if it leads nowhere. */
export function linkOf(element) {
    const href = element.getAttribute('href') ?? element.getAttribute('xlink:href')
    if (href === null) return null
    const { wiki } = element.dataset
    if (wiki === undefined) return { target: href, isWiki: false }
    return { target: wiki + (/#.*/s.exec(href)?.[0] ?? ''), isWiki: true }
}

function mark(element) {
    const isMissing = checked.get(keys.get(element))?.isMissing ?? false
    if (isMissing === element.classList.contains('missing-link')) return
    element.classList.toggle('missing-link', isMissing)
    if (isMissing) element.setAttribute('aria-description', look.phrases.missingLink)
    else element.removeAttribute('aria-description')
    if (!element.className) element.removeAttribute('class')
}

function askAboutLinks(workspaceId) {
    send(FROM_PREVIEW.checkLinks, { workspaceId, links: unasked })
    unasked = []
}

/** Marks the links in a block by what is known, and asks about the rest. */
export function markMissingLinks(block, noteFolder) {
    for (const element of block.querySelectorAll('a[href]:not([data-widget] *)')) {
        const link = linkOf(element)
        keys.delete(element)
        if (!leadsToFile(link)) continue
        const key = JSON.stringify([noteFolder, link])
        keys.set(element, key)
        mark(element)
        if (checked.get(key)?.round === round) continue
        checked.set(key, { ...checked.get(key), round })
        if (unasked.length === 0) queueMicrotask(() => askAboutLinks(noteFolder.workspaceId))
        unasked.push({ key, folder: noteFolder.folder, ...link })
    }
}

export function receiveCheckedLinks({ links }) {
    for (const { key, isMissing } of links) checked.set(key, { ...checked.get(key), isMissing })
    for (const element of document.querySelectorAll('main a[href]')) {
        if (keys.has(element)) mark(element)
    }
}

/** Makes the next `markMissingLinks` ask again. */
export function markLinksStale() {
    round++
}
