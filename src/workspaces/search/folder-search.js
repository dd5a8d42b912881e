import { failureOf } from '@/folders/errors'
import { searchPattern } from '@/text'
import { createStore } from '@/utils/store'
import { countSkipped, mayBeText } from '../files/file-texts'
import { compare, newestFirst } from '../sorting'
import { countMatchesIn } from './matching-lines'

// A listed file keeps its text. Files beyond these limits are only counted.
const MAX_LISTED = { files: 1000, characters: 16_000_000 }

const MAX_RECENT = 20
const PROGRESS_MS = 150

// Listing a big workspace again would slow the keys of a query that is still being typed.
export const RECHECK_AFTER_MS = 250

const NOTHING = {
    query: '',
    pattern: null,
    /** Entries: the recent files for an empty query, and otherwise those whose names match. */
    names: [],
    /** `{ file, text }` for the files whose text matches, last changed first. */
    hits: [],
    matchCount: 0,
    fileCount: 0,
    /** All of the workspace's files, or null until they are listed. */
    files: null,
    searched: 0,
    isDone: false,
    skipped: {},
    failure: null
}

const sortedByTree = new WeakMap()

function newestFilesOf(tree) {
    if (!sortedByTree.has(tree)) {
        const inOrder = (a, b) => newestFirst(a, b) || compare(a.relPath, b.relPath)
        sortedByTree.set(tree, [...tree.files].sort(inOrder))
    }
    return sortedByTree.get(tree)
}

/** Names that start with the query come first, then shorter ones. A `/` searches whole paths. */
function matchingNames(files, query, pattern) {
    const field = query.includes('/') ? 'relPath' : 'name'
    const startsLater = (file) => Number(file[field].search(pattern) > 0)
    return files
        .filter((file) => file[field].search(pattern) >= 0)
        .map((file) => ({ file, later: startsLater(file) }))
        .sort((a, b) => a.later - b.later || a.file.name.length - b.file.name.length)
        .map(({ file }) => file)
}

/** Find in folder, for one workspace. `viewedPaths()` gives the files last in the editor. */
export function createFolderSearch({ workspaceId, fileLists, fileTexts, viewedPaths, clock }) {
    const results = createStore(NOTHING)
    let running = null
    let latestQuery = ''
    let isRecheckDue = false

    function recentFiles(tree) {
        const viewed = viewedPaths().map((relPath) => tree.at(relPath))
            .filter((file) => file?.isDir === false)
        const changed = newestFilesOf(tree).filter(mayBeText).slice(0, MAX_RECENT)
        return [...new Set([...viewed, ...changed])].slice(0, MAX_RECENT)
    }

    async function search(query, signal, progress) {
        const tree = await fileLists.lastTreeOf(workspaceId)
        if (signal.aborted) return
        const files = newestFilesOf(tree)
        progress.files = files
        if (query === '') {
            progress.names = recentFiles(tree)
            return
        }

        const { pattern } = progress
        const failures = []
        let room = MAX_LISTED.characters
        progress.names = matchingNames(files, query, pattern)

        function onFile(file, { text, failure }) {
            progress.searched++
            if (failure) return failures.push(failure)
            const count = countMatchesIn(text, pattern)
            if (count === 0) return
            progress.matchCount += count
            progress.fileCount++
            room -= text.length
            const hasRoom = room >= 0 && progress.hits.length < MAX_LISTED.files
            if (hasRoom) progress.hits.push({ file, text })
        }

        await fileTexts.visit({ workspaceId, files, signal, onFile })
        progress.skipped = countSkipped(tree, failures)
    }

    function recheck() {
        isRecheckDue = false
        fileLists.recheck(workspaceId)
    }

    async function run(query) {
        running?.abort()
        running = new AbortController()
        latestQuery = query
        const { signal } = running
        const pattern = query === '' ? null : searchPattern({ query, caseSensitive: false })
        const progress = { ...NOTHING, query, pattern, hits: [] }

        function publish() {
            if (!signal.aborted) results.set({ ...progress, hits: [...progress.hits] })
        }

        // The last results stay up meanwhile. A search from memory ends before its first report.
        results.set({ ...results.getSnapshot(), isDone: false })
        const reports = setInterval(publish, PROGRESS_MS)
        try {
            await search(query, signal, progress)
        } catch (error) {
            progress.failure = failureOf(error)
        }
        clearInterval(reports)
        progress.isDone = true
        publish()
        if (progress.failure || signal.aborted) return
        // Reading ahead uses the time that it takes to type a query.
        const { files } = progress
        if (query === '') await fileTexts.visit({ workspaceId, files, signal, onFile() {} })
        if (isRecheckDue) clock.setTimeout(() => signal.aborted || recheck(), RECHECK_AFTER_MS)
    }

    return {
        subscribe: results.subscribe,
        getSnapshot: results.getSnapshot,

        /** Searches what is known, and then has the disk checked behind those results. */
        find(query) {
            isRecheckDue = true
            return run(query)
        },

        /** The same search, for when files have changed. */
        again: () => run(latestQuery),

        /** The same search, with the cloud files too. */
        download() {
            fileTexts.allowDownloads(workspaceId)
            return run(latestQuery)
        },

        stop: () => running?.abort()
    }
}
