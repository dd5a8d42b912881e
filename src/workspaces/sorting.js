const foldersFirst = (a, b) => Number(b.isDir) - Number(a.isDir)

export const compare = (a, b) => a < b ? -1 : Number(a > b)

export const newestFirst = (a, b) => compare(b.modifiedAt ?? '', a.modifiedAt ?? '')

/** Folders first, then by name as the locale orders words, and numbers by their value. */
export function sortByName(entries, locale) {
    const collator = new Intl.Collator(locale, { numeric: true })
    return entries
        // A tab sorts before a space, so `a.md` comes before `a 2.md`.
        .map((entry) => ({ entry, key: entry.name.replaceAll('.', '\t') }))
        .sort((a, b) => foldersFirst(a.entry, b.entry) || collator.compare(a.key, b.key))
        .map(({ entry }) => entry)
}

/** Folders first, then the newest. Entries of one date, or of none, keep their order. */
export function sortByDate(entries) {
    return [...entries].sort((a, b) => foldersFirst(a, b) || newestFirst(a, b))
}
