import mime from 'mime/lite'
import { FAILURE, FolderError } from '@/folders/errors'
import { foldName } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'

const FORBIDDEN = /[/:\0-\x1f]|^\.\.?$/
const OFTEN_REFUSED = /[\\*?"<>|]/
const MAX_NAME_BYTES = 255

// Text formats that have no standard media type.
const SOURCE_EXTENSIONS = new Set(`
    adoc astro base bash bat bib c canvas cc cfg cpp cs cts d2 dart diff dot env ex exs fish go
    gradle graphql h hbs hpp hs ipynb java jl jsonc jsonl kt kts liquid lock lua m mermaid mmd mts
    nix njk org patch php pl properties ps1 puml py r rb rs rst sass scala scss sh sty svelte swift
    tex tf todo ts tsx typ vim vue zig zsh
`.trim().split(/\s+/))

// It has a letter and no blank, so `2027.01.06` and `v1.2 notes` have none.
const ENDING = /\.(?=[^.\s]*[a-z])[^.\s]+$/i

// What an extension that the app does not know looks like, unlike the end of `Call Dr.Smith`.
const USUAL_EXTENSION = /^\.([a-z\d]{1,5}|[A-Z\d]{1,5})$/

function isKnown(ending) {
    const name = `a${ending.toLowerCase()}`
    return languageOf(name) !== LANGUAGE.plain
        || mime.getType(name) !== null
        || SOURCE_EXTENSIONS.has(name.slice(2))
}

/**
 * An existing file's name as `[stem, extension]`. The extension has its dot, and `.env` has none.
 */
export function splitName(name) {
    const dot = name.search(ENDING)
    const ending = dot > 0 ? name.slice(dot) : ''
    const isExtension = ending !== '' && (USUAL_EXTENSION.test(ending) || isKnown(ending))
    return isExtension ? [name.slice(0, dot), ending] : [name, '']
}

/** The name as typed, without blanks at its ends. Fails with `emptyName` or `badName`. */
export function cleanName(typed) {
    const name = typed.trim()
    if (name === '') throw new FolderError(FAILURE.emptyName, name)
    if (FORBIDDEN.test(name)) throw new FolderError(FAILURE.badName, name)
    return name
}

/**
 * Adds `extension`, unless the name has it, has a known one, or is a dot file such as `.gitignore`.
 */
export function withExtension(name, extension = '.md') {
    const [ending] = name.match(ENDING) ?? ['']
    const isComplete = ending !== '' && (name.startsWith('.') || isKnown(ending))
    if (isComplete || foldName(name).endsWith(foldName(extension))) return name
    return name.replace(/\.$/, '') + extension
}

/**
 * What an item is called after `name` is typed for it. A file keeps its extension unless a known
 * one is typed.
 */
export function renamed(item, name) {
    return item.isDir ? name : withExtension(name, splitName(item.name)[1])
}

/** The sibling that has `name`, in any letter case or Unicode form. */
export function findNamesake(name, siblings) {
    const folded = foldName(name)
    return siblings.find((sibling) => foldName(sibling) === folded)
}

/**
 * Whether a dialog may say that `name` will be used for what was `typed`: nothing is known to stand
 * in its way, and it has none of the marks that some folders refuse.
 */
export function isLikelyAccepted(typed, name, siblings) {
    const isTooLong = new TextEncoder().encode(name).length > MAX_NAME_BYTES
    const isRefused = FORBIDDEN.test(typed.trim()) || OFTEN_REFUSED.test(name) || isTooLong
    return !isRefused && findNamesake(name, siblings) === undefined
}

/** The first of `a.md`, `a 2.md`, `a 3.md`… that no sibling has. */
export function freeName(name, siblings) {
    const [stem, extension] = splitName(name)
    const taken = new Set(siblings.map(foldName))
    let candidate = name
    for (let number = 2; taken.has(foldName(candidate)); number++) {
        candidate = `${stem} ${number}${extension}`
    }
    return candidate
}

/**
 * What New file suggests: the local date, as `2027-01-06`, or `2027-01-06 2` if that note exists.
 */
export function nameForToday(siblings, now = new Date()) {
    const twoDigits = (number) => String(number).padStart(2, '0')
    const date = [now.getFullYear(), now.getMonth() + 1, now.getDate()].map(twoDigits).join('-')
    return splitName(freeName(`${date}.md`, siblings))[0]
}

/** A workspace's number among those of its name, from 1, or null if no other has that name. */
export function namesakeNumber(workspace, allWorkspaces) {
    const folded = foldName(workspace.name)
    const namesakes = allWorkspaces.filter(({ name }) => foldName(name) === folded)
    return namesakes.length > 1 ? namesakes.findIndex(({ id }) => id === workspace.id) + 1 : null
}
