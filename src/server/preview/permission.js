// A page's script can send away whatever it reads, so it reads only what sites are made of, unless
// the user agrees.
import mime from 'mime'
import { extensionOf, foldName, isWithin, parentOf, segmentsOf } from '@/folders/paths'
import { nullIfMissing } from '../site-folder'

const SITE_TYPES = [
    /^(image|font|audio|video)\//,
    /^text\/(html|css|javascript|vtt)$/,
    /^application\/(xhtml\+xml|wasm|manifest\+json|vnd\.ms-fontobject)$/
]

// Scripts that `mime` gives no script's type.
const SITE_EXTENSIONS = ['cjs', 'jsx', 'tsx']

const DATA_EXTENSIONS = [
    'json', 'jsonl', 'ndjson', 'geojson', 'topojson', 'map',
    'csv', 'tsv', 'xml', 'yaml', 'yml', 'gltf', 'glb'
]

const DATA_FOLDERS = ['api', 'assets', 'css', 'data', 'js', 'json', 'public', 'static']

/** Below a page at the root lies all that the user has, so only a site's usual folders count. */
function isOwnData(relPath, pageFolder) {
    if (pageFolder !== '') return isWithin(relPath, pageFolder)
    return parentOf(relPath) === '' || DATA_FOLDERS.includes(foldName(segmentsOf(relPath)[0]))
}

/** Whether the page at `pageRelPath` may read `relPath` with no question. */
export function isPartOfSite(relPath, pageRelPath) {
    const extension = extensionOf(relPath)
    if (DATA_EXTENSIONS.includes(extension)) return isOwnData(relPath, parentOf(pageRelPath))
    const type = mime.getType(extension) ?? ''
    return SITE_EXTENSIONS.includes(extension) || SITE_TYPES.some((pattern) => pattern.test(type))
}

/**
 * What `page`, the file that the user opened, may read. Pages that it leads to or frames have no
 * more than that, because it can script them. The user is asked once, about the first other file.
 * The answer is for the page that they saw, and ends when another app changes or replaces it.
 */
export function createPermission({ page, folder, onChange }) {
    // The file that the user is being asked about, as `{ relPath, answer }`.
    let question = null
    // Promises of the answer, and of the page's size and date that it is for.
    let decision = null
    let decidedStamp = null

    async function readStamp() {
        const entry = await folder.stat(page.relPath).catch(nullIfMissing)
        return `${entry?.size} ${entry?.modifiedAt}`
    }

    function setQuestion(next) {
        question = next
        onChange()
    }

    const askAbout = (relPath) => new Promise((resolve) => setQuestion({
        relPath,
        answer(isAllowed) {
            setQuestion(null)
            resolve(isAllowed)
        }
    }))

    function forget() {
        question?.answer(false)
        decision = null
    }

    return {
        forget,
        question: () => question,

        async mayRead(relPath) {
            if (isPartOfSite(relPath, page.relPath)) return true
            const stamp = await readStamp()
            const wasDecided = decision
            if (wasDecided && await decidedStamp !== stamp && decision === wasDecided) forget()
            if (!decision) {
                decidedStamp = stamp
                decision = askAbout(relPath)
            }
            return decision
        },

        /** The user's own edit leaves it the same page. */
        noticeSave() {
            // With no stamp to compare, the user is asked again.
            if (decision) decidedStamp = readStamp().catch(() => null)
        }
    }
}
