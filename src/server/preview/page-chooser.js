// Which page shows a style sheet, a script or data.
import { foldName, isWithin, nameOf, parentOf, resolvePath, segmentsOf } from '@/folders/paths'
import { INDEX, isPage } from '../site-folder'
import { decodeUrlPath } from '../url-path'

/** How many of the nearest pages are read, to find one that names the file. */
const MAX_PAGES_READ = 24

// An attribute's value, a script's string or the inside of `url()`, up to any query.
const WRITTEN_PATH = /(?<=["'`(=])[^"'`()<>=?#\n]+/g

const isIndex = (relPath) => foldName(nameOf(relPath)) === INDEX

function stepsUp(fromFolder, relPath) {
    return isWithin(relPath, fromFolder) ? 0 : 1 + stepsUp(parentOf(fromFolder), relPath)
}

/** First by the steps up from the file, then by those down, and a front page before the rest. */
function nearestFirst(pages, relPath) {
    const up = (page) => stepsUp(parentOf(relPath), page)
    const depth = (page) => segmentsOf(page).length
    const compare = (a, b) => up(a) - up(b) || depth(a) - depth(b) || isIndex(b) - isIndex(a)
    return pages.sort(compare)
}

function namesFile(text, pagePath, relPath) {
    return (text.match(WRITTEN_PATH) ?? []).some((written) => {
        const path = resolvePath(parentOf(pagePath), decodeUrlPath(written.trim()) ?? written)
        return path !== null && foldName(path) === foldName(relPath)
    })
}

/**
 * The relPath of the page that shows the file at `relPath`, or null. That is the `lastPage` if it
 * has loaded the file, or else the nearest page that loads it, or else the nearest front page.
 */
export async function choosePage(relPath, { folder, lastPage, hasLoaded, textOf }) {
    if (lastPage && hasLoaded(lastPage)) return lastPage

    const pages = nearestFirst((await folder.allPaths()).filter(isPage), relPath)
    const read = pages.slice(0, MAX_PAGES_READ)
    // A page that cannot be read could not be shown either.
    const texts = await Promise.allSettled(read.map(textOf))
    const loading = read.find((page, index) => (
        hasLoaded(page) || namesFile(texts[index].value ?? '', page, relPath)
    ))
    return loading ?? await folder.findIndexAbove(relPath) ?? pages.find(isIndex) ?? null
}
