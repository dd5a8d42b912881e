import { createSitePreview } from '@/server'
import { REPORT_PATH } from '@/server/preview/reports'
import { rawRequest, sendRaw } from '../../e2e/support/raw-http'
import { createMemoryFolder } from '../folders/memory-folder'
import { createNodeNetwork } from './networks'
import { asSiteFolder, createTestFlags } from './parts'

export const TYPING_PAUSE = 300

const SETTINGS = /<script data-settings='(.*?)'>helper<\/script>/

/** Opens the preview's URL as a WebView does, and gives a client that holds its cookie. */
async function enter(url) {
    const { host, port, pathname } = new URL(url)
    const entrance = await sendRaw(port, rawRequest(`GET ${pathname}`, { host }))
    const cookie = `theme=dark; ${entrance.headers['set-cookie'].split(';')[0]}`
    const get = (path, headers) => sendRaw(port, rawRequest(`GET ${path}`, { host, cookie, ...headers }))

    /** Loads a page, which reports its arrival. Gives its `settings`, its own `html`, and its way to `report`. */
    async function navigate(address = entrance.headers.location) {
        const { body } = await get(address, { accept: 'text/html,*/*' })
        const settings = JSON.parse(SETTINGS.exec(body)[1])
        function report(type, fields) {
            const query = encodeURIComponent(JSON.stringify({ type, pageId: settings.pageId, ...fields }))
            return get(`${REPORT_PATH}?${query}`)
        }
        await report('arrived', { address })
        return { settings, html: body.replace(SETTINGS, ''), report }
    }

    return { entrance, port: Number(port), origin: `http://${host}`, get, navigate }
}

/** The HTML preview over real sockets, with every workspace holding `files`. `tabs` maps a relPath to an open text. */
export function createPreviewer(files, flags = createTestFlags()) {
    const folder = createMemoryFolder(files)
    const tabs = new Map()
    const ask = jest.fn(async () => false)
    let tokenCount = 0
    const preview = createSitePreview({
        network: createNodeNetwork(),
        flags,
        newToken: () => `token-${tokenCount += 1}`,
        siteFolderOf: () => asSiteFolder(folder),
        findOpenFile: ({ relPath }) => tabs.get(relPath) ?? null,
        helper: { script: 'helper', canDownload: true },
        typingPause: TYPING_PAUSE
    })

    // The user answers each question as `ask(relPath)` does.
    let asked = null
    preview.subscribe(() => {
        const { question } = preview.getSnapshot()
        if (!question || question === asked) return
        asked = question
        ask(question.relPath).then(question.answer)
    })

    /** Gives the state after the next change that leaves the preview with something to show. */
    const settled = () => new Promise((resolve) => {
        const stop = preview.subscribe(() => {
            const state = preview.getSnapshot()
            if (!state.url && !state.failure && !state.hasNoPage) return
            stop()
            resolve(state)
        })
    })

    async function show(relPath, workspaceId = 'w') {
        const hide = preview.show({ workspaceId, relPath })
        const { url } = await settled()
        return { hide, ...url && await enter(url) }
    }

    return { preview, folder, tabs, ask, show, settled, enter: () => enter(preview.getSnapshot().url) }
}
