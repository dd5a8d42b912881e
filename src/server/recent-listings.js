export const LISTING_MS = 3000

/**
 * `folder`, with each listing used again for LISTING_MS. Every missing name is looked for in another letter case,
 * which would list its folder once for each 404. An exact name needs no listing, so a new file is served at once.
 */
export function withRecentListings(folder) {
    const recent = new Map()

    function list(relPath) {
        if (recent.get(relPath)?.goodUntil > Date.now()) return recent.get(relPath).entries
        const listing = { entries: folder.list(relPath), goodUntil: Infinity }
        recent.set(relPath, listing)
        listing.entries.then(
            () => Object.assign(listing, { goodUntil: Date.now() + LISTING_MS }),
            // Whoever asked hears of the failure.
            () => recent.delete(relPath)
        )
        return listing.entries
    }

    return { stat: (relPath) => folder.stat(relPath), list }
}
