import { foldName } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'
import { statusResponse } from '../http/response'
import { addressOn, readablePath, relPathAt } from '../url-path'
import { createPageFiles, withHelper } from './page-files'
import { createPageHistory } from './page-history'
import { createPermission } from './permission'
import { createProblemList, locateProblem, PROBLEM } from './problems'
import { readReport, REPORT, REPORT_PATH } from './reports'

// A browser asks for this by itself.
const FAVICON = '/favicon.ico'

const FIRST_ERROR_STATUS = 400

function problemOf({ status, isRefusedByUser }) {
    if (isRefusedByUser) return PROBLEM.notAllowed
    return status === 404 ? PROBLEM.missing : PROBLEM.notLoaded
}

const nameAt = (address) => readablePath(address.replace(/[?#].*/, '')).slice(1)

/**
 * One previewed `page`, and all that follows from it: what it may read, where its links have led
 * and what has gone wrong. Its own `token` keeps another page from reading with its permission.
 * `onChange` is called whenever `describe()` may give something new.
 */
export function createVisit({
    page, token, folder, findOpenFile, textOf, helper, onChange, onDownload
}) {
    const permission = createPermission({ page, folder, onChange })
    const serveFile = createPageFiles({ page, folder, findOpenFile, permission, prepare })
    const history = createPageHistory(page.relPath)
    const problems = createProblemList()
    // The relPaths of this load's scripts.
    const scripts = new Set()
    // By folded relPath: the id of the page that last asked for the file. A reload keeps these,
    // since some files are asked for only after a tap.
    const loaded = new Map()
    let loadedBy = page.relPath
    // Each load, and each page that is served, takes the next id, so that late news of an earlier
    // one is known.
    let lastPageId = 0
    let shownPageId = 0
    let isSilent = false

    function prepare(request, body) {
        lastPageId += 1
        const scroll = history.scrollOf(request.path + request.query)
        const { script, canDownload } = helper
        return withHelper(body, script, { pageId: lastPageId, scroll, canDownload })
    }

    /** The file that `url` names, or else the page on show. */
    function relPathOf(request, url) {
        const address = addressOn(request.headers.get('host'), url)
        return (address && relPathAt(address)) ?? history.relPath()
    }

    function addFailedRequest(request, kind, pageId) {
        if (pageId < shownPageId || request.path === FAVICON) return
        isSilent = false
        const relPath = relPathOf(request, request.headers.get('referer'))
        problems.add({ pageId, kind, text: nameAt(request.path), relPath })
        onChange()
    }

    /** What another page has loaded says nothing of the one that a link has led to. */
    function forgetOtherPage(pageId) {
        if (history.relPath() === loadedBy) return
        loadedBy = history.relPath()
        for (const [relPath, askerId] of loaded) {
            if (askerId < pageId) loaded.delete(relPath)
        }
    }

    function hear(request) {
        const { type, pageId, address, text, url, line, scroll } = readReport(request.query)
        if (pageId < shownPageId || pageId > lastPageId) return
        isSilent = false
        const ownAddress = addressOn(request.headers.get('host'), url)
        if (type === REPORT.arrived && address) {
            shownPageId = pageId
            problems.dropBefore(pageId)
            history.arrive(address)
            forgetOtherPage(pageId)
        } else if (type === REPORT.left && pageId === shownPageId) {
            history.setAway(true)
        } else if (type === REPORT.scrolled) {
            history.scrollTo(scroll)
        } else if (type === REPORT.error) {
            const source = { relPath: relPathOf(request, url), line: ownAddress ? line : null }
            problems.add({ pageId, kind: PROBLEM.script, text, ...source })
        } else if (type === REPORT.notLoaded) {
            const name = ownAddress ? nameAt(ownAddress) : url
            const relPath = history.relPath()
            problems.add({ pageId, kind: PROBLEM.notLoaded, text: name, relPath })
        } else if (type === REPORT.download) {
            onDownload()
        }
        onChange()
    }

    async function answer(request) {
        if (request.path === REPORT_PATH) {
            hear(request)
            return statusResponse(200)
        }
        const pageId = lastPageId
        const response = await serveFile(request)
        const relPath = relPathAt(request.path)
        if (response.status >= FIRST_ERROR_STATUS) {
            addFailedRequest(request, problemOf(response), pageId)
        } else {
            loaded.set(foldName(relPath), pageId)
            if (languageOf(relPath) === LANGUAGE.js) scripts.add(relPath)
        }
        return response
    }

    /**
     * The view is about to load `address()`. Nothing that earlier pages say or ask for counts any
     * more.
     */
    function beginLoad() {
        lastPageId += 1
        shownPageId = lastPageId
        problems.dropBefore(shownPageId)
        isSilent = true
        scripts.clear()
        history.setAway(false)
    }

    async function locate(problem) {
        const fileAt = (relPath) => ({ workspaceId: page.workspaceId, relPath })
        const findFile = (path) => findOpenFile(fileAt(path)) ? path : folder.findFile(path)
        const found = await locateProblem(problem, { scripts, findFile, textOf })
        return found && { file: fileAt(found.relPath), line: found.line }
    }

    return {
        page,
        token,
        permission,
        history,
        locate,
        answer,
        beginLoad,
        hasLoaded: (relPath) => loaded.has(foldName(relPath)),

        /** True while the load has given no sign of life. A page that waits for the user lives. */
        isSilent: () => isSilent && !permission.question(),

        describe: () => ({
            relPath: history.relPath(),
            canGoBack: history.canGoBack(),
            problems: problems.list(),
            question: permission.question()
        })
    }
}
