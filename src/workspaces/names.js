import { FAILURE, FolderError } from '@/folders/errors'
import { foldName } from '@/folders/paths'

const FORBIDDEN = /[/:\0-\x1f]|^\.\.?$/

// An extension has a letter and no blank, so `2027.01.06` and `v1.2 notes` have none. `.env` is all extension.
const EXTENSION = /\.(?=[^.\s]*[a-z])[^.\s]+$/i

/** The name as typed, without blanks at its ends. Fails with `emptyName` or `badName`. */
export function cleanName(typed) {
    const name = typed.trim()
    if (name === '') throw new FolderError(FAILURE.emptyName, name)
    if (FORBIDDEN.test(name)) throw new FolderError(FAILURE.badName, name)
    return name
}

export const withExtension = (name) => EXTENSION.test(name) ? name : `${name.replace(/\.$/, '')}.md`

export const isTaken = (name, siblings) => siblings.map(foldName).includes(foldName(name))

/** The first of `a.md`, `a 2.md`, `a 3.md`… that no sibling has. */
export function freeName(name, siblings) {
    const dot = name.search(EXTENSION)
    const stemLength = dot > 0 ? dot : name.length
    const taken = new Set(siblings.map(foldName))
    let candidate = name
    for (let number = 2; taken.has(foldName(candidate)); number++) {
        candidate = `${name.slice(0, stemLength)} ${number}${name.slice(stemLength)}`
    }
    return candidate
}

/** Orders as people do: without case or accents, and numbers by their value. */
function sortKey(name) {
    const plain = /^[ -~]*$/.test(name) ? name : name.normalize('NFD').replace(/[\u0300-\u036f]/g, '')
    // The dot sorts first, so that `a.md` comes before `a 2.md`.
    return plain.toLowerCase().replaceAll('.', '\x01').replace(/\d+/g, (digits) => digits.padStart(24, '0'))
}

const compare = (a, b) => a < b ? -1 : Number(a > b)

/** Folders first, then A to Z. Keys are made once, since Hermes calls into the platform for each `localeCompare`. */
export function sortEntries(entries) {
    return entries
        .map((entry) => ({ entry, key: `${entry.isDir ? 0 : 1}${sortKey(entry.name)}` }))
        .sort((a, b) => compare(a.key, b.key) || compare(a.entry.name, b.entry.name))
        .map(({ entry }) => entry)
}
