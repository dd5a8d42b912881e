import { LANGUAGE, languageOf } from '@/text'
import { statusResponse } from '../http/response'
import { readablePath } from '../url-path'
import { addressOn, relPathAt } from './addresses'
import { locateProblem } from './locate-problem'
import { REPORT, REPORT_PATH } from './messages'
import { createPageFiles } from './page-files'
import { createPermission } from './permission'
import { createProblemList, PROBLEM } from './problems'
import { readReport } from './read-report'
import { createTrail } from './trail'
import { withHelper } from './with-helper'

// A browser asks for this by itself.
const FAVICON = '/favicon.ico'

const FIRST_ERROR_STATUS = 400

function problemOf({ status, isRefusedByUser }) {
    if (isRefusedByUser) return PROBLEM.notAllowed
    return status === 404 ? PROBLEM.missing : PROBLEM.notLoaded
}

const nameAt = (address) => readablePath(address.replace(/[?#].*/, '')).slice(1)

/**
 * One previewed `page`, and all that follows from it: what it may read, where its links have led and what has gone
 * wrong. Its own `token` keeps another page from reading with its permission.
 * `onChange` is called whenever `describe()` may give something new.
 */
export function createVisit({ page, token, folderOf, findOpenFile, ask, helper, onChange, onDownload }) {
    const permission = createPermission({ page, ask })
    const trail = createTrail(page.relPath)
    const problems = createProblemList()
    const scripts = new Set()
    // Each load, and each page that is served, takes the next id, so that late news of an earlier one is known.
    let lastPageId = 0
    let shownPageId = 0
    let isSilent = false
    let serveFile = null

    function prepare(request, body) {
        lastPageId += 1
        const scroll = trail.scrollOf(request.path + request.query)
        return withHelper(body, helper.script, { pageId: lastPageId, scroll, canDownload: helper.canDownload })
    }

    /** The file that `url` names, or else the page on show. */
    function relPathOf(request, url) {
        const address = addressOn(request.headers.get('host'), url)
        return (address && relPathAt(address)) ?? trail.relPath()
    }

    function addFailedRequest(request, kind, pageId) {
        if (pageId < shownPageId || request.path === FAVICON) return
        isSilent = false
        const relPath = relPathOf(request, request.headers.get('referer'))
        problems.add({ pageId, kind, text: nameAt(request.path), relPath })
        onChange()
    }

    function hear(request) {
        const { type, pageId, address, text, url, line, scroll } = readReport(request.query)
        if (pageId < shownPageId || pageId > lastPageId) return
        isSilent = false
        if (type === REPORT.arrived && address) {
            shownPageId = pageId
            problems.dropBefore(pageId)
            trail.arrive(address)
        } else if (type === REPORT.left && pageId === shownPageId) {
            trail.setAway(true)
        } else if (type === REPORT.scrolled) {
            trail.scrollTo(scroll)
        } else if (type === REPORT.error) {
            const isOwnScript = addressOn(request.headers.get('host'), url) !== null
            const place = { relPath: relPathOf(request, url), line: isOwnScript ? line : null }
            problems.add({ pageId, kind: PROBLEM.script, text, ...place })
        } else if (type === REPORT.notLoaded) {
            const own = addressOn(request.headers.get('host'), url)
            problems.add({ pageId, kind: PROBLEM.notLoaded, text: own ? nameAt(own) : url, relPath: trail.relPath() })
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
        if (response.status >= FIRST_ERROR_STATUS) addFailedRequest(request, problemOf(response), pageId)
        else if (languageOf(relPath) === LANGUAGE.js) scripts.add(relPath)
        return response
    }

    /** The view is about to load `address()`. Nothing that earlier pages say or ask for counts any more. */
    function beginLoad() {
        lastPageId += 1
        shownPageId = lastPageId
        problems.dropBefore(shownPageId)
        isSilent = true
        scripts.clear()
        trail.setAway(false)
        const folder = folderOf(page.workspaceId)
        serveFile = createPageFiles({ page, folder, findOpenFile, permission, prepare })
    }

    async function locate(problem) {
        const { workspaceId } = page
        const openTextOf = (relPath) => findOpenFile({ workspaceId, relPath })?.text.toString()
        const place = await locateProblem(problem, { scripts, folder: folderOf(workspaceId), openTextOf })
        return place && { file: { workspaceId, relPath: place.relPath }, line: place.line }
    }

    return {
        page,
        token,
        locate,
        answer,
        beginLoad,
        /** True while the load has given no sign of life. */
        isSilent: () => isSilent,
        address: trail.address,
        goBack: trail.goBack,
        rewind: trail.rewind,
        forgetDecision: permission.forget,
        describe: () => ({ relPath: trail.relPath(), canGoBack: trail.canGoBack(), problems: problems.list() })
    }
}
