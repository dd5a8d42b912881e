// A page's script can send away whatever it reads, so it reads only what sites are made of, unless the user agrees.
import mime from 'mime'
import { extensionOf, isWithin, parentOf } from '@/folders/paths'

export const SITE_QUESTION = 'pageAccess'

const SITE_TYPES = [
    /^(image|font|audio|video)\//,
    /^text\/(html|css|javascript|vtt)$/,
    /^application\/(xhtml\+xml|wasm|manifest\+json|vnd\.ms-fontobject)$/
]

// Scripts that `mime` gives no script's type.
const SITE_EXTENSIONS = ['cjs', 'jsx', 'tsx']

const DATA_EXTENSIONS = [
    'json', 'jsonl', 'ndjson', 'geojson', 'topojson', 'map', 'csv', 'tsv', 'xml', 'yaml', 'yml', 'gltf', 'glb'
]

/** Whether the page at `pageRelPath` may read `relPath` with no question. */
export function isPartOfSite(relPath, pageRelPath) {
    const extension = extensionOf(relPath)
    if (DATA_EXTENSIONS.includes(extension)) return isWithin(relPath, parentOf(pageRelPath))
    const type = mime.getType(extension) ?? ''
    return SITE_EXTENSIONS.includes(extension) || SITE_TYPES.some((pattern) => pattern.test(type))
}

/**
 * What `page`, the file that the user opened, may read. Pages that it leads to or frames have no more than that,
 * because it can script them. The user is asked once, about the first other file.
 */
export function createPermission({ page, ask }) {
    let decision = null

    async function askAbout(relPath) {
        return await ask({ kind: SITE_QUESTION, page, file: { workspaceId: page.workspaceId, relPath } }) === 'allow'
    }

    return {
        async mayRead(relPath) {
            if (isPartOfSite(relPath, page.relPath)) return true
            decision ??= askAbout(relPath)
            return decision
        },

        forget() {
            decision = null
        }
    }
}
