// Finds what a note's links and pictures mean, without ever leaving its workspace.
import { fromByteArray } from 'base64-js'
import mime from 'mime/lite'
import { FAILURE, FolderError } from '@/folders/errors'
import { findEntry } from '@/folders/find-entry'
import { resolvePath } from '@/folders/paths'

export const MAX_PICTURE_BYTES = 20 * 1024 * 1024

const SCHEME = /^[a-z][a-z\d+.-]*:/i
const OPENS_OUTSIDE = /^(https?:\/\/|mailto:|tel:)/i
// Runs of escapes that are valid UTF-8, which is all that decodeURIComponent accepts.
const ESCAPED = /%[0-7][\da-f]|%(?:c[2-9a-f]|d[\da-f]|(?:e0%[ab]|e[1-9a-cef]%[89ab]|ed%[89]|(?:f0%[9ab]|f[1-3]%[89ab]|f4%8)[\da-f]%[89ab])[\da-f])%[89ab][\da-f]/gi

const decode = (text) => text.replace(ESCAPED, decodeURIComponent)

/** The address to hand to the system for a link that leads to the web, mail or a call; otherwise null. */
export function outsideUrlOf(href) {
    const url = href.trim().replace(/^\/\//, 'https://')
    return OPENS_OUTSIDE.test(url) ? url : null
}

/** The names that a reference may mean, likeliest first: a file's own name can hold `%20`, `#` or `?`. */
function readingsOf(reference) {
    const path = reference.replace(/[?#].*/s, '')
    return [...new Set([decode(path).replace(/\\/g, '/'), decode(reference), path, path.replace(/%25/g, '%')])]
}

async function findFirst(folder, from, names) {
    for (const name of names) {
        const relPath = resolvePath('', name.startsWith('/') ? name : `${from}/${name}`)
        if (relPath === null) throw new FolderError(FAILURE.outside, name)
        try {
            const entry = await findEntry(folder, relPath)
            if (!entry.isDir) return entry
        } catch (error) {
            if (error.kind !== FAILURE.notFound) throw error
        }
    }
    throw new FolderError(FAILURE.notFound, names[0])
}

function findFile(folder, from, reference, moreReadings = () => []) {
    if (SCHEME.test(reference)) throw new FolderError(FAILURE.outside, reference)
    const names = readingsOf(reference)
    return findFirst(folder, from, [...names, ...moreReadings(names[0])])
}

/** The file that a link in folder `from` leads to. As in a wiki, `.md` may be left out, and a folder means its README. */
export async function findLinkedFile(folder, from, href) {
    const { relPath } = await findFile(folder, from, href, (name) => [`${name}.md`, `${name}/README.md`])
    return { relPath, anchor: /#(.*)/s.exec(href)?.[1] }
}

/** A picture as `{ url, version }`, or `{ isSame }` if the file is still at `knownVersion`. */
export async function readPicture(folder, from, source, knownVersion) {
    const { relPath, size, modifiedAt } = await findFile(folder, from, source)
    const type = mime.getType(relPath)
    if (!type?.startsWith('image/')) throw new FolderError(FAILURE.notFound, relPath)
    const version = `${relPath} ${size} ${modifiedAt}`
    if (modifiedAt && version === knownVersion) return { isSame: true }

    // A provider may not know a file's size until it is read.
    const bytes = size > MAX_PICTURE_BYTES ? null : await folder.read(relPath, { start: 0, end: MAX_PICTURE_BYTES + 1 })
    if (!bytes || bytes.length > MAX_PICTURE_BYTES) throw new FolderError(FAILURE.tooLarge, relPath)
    return { url: `data:${type};base64,${fromByteArray(bytes)}`, version }
}
