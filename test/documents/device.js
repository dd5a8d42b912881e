import { createHash } from 'node:crypto'
import Sqlite from 'better-sqlite3'
import { FolderError } from '@/folders/errors'
import { isWithin, joinPath, nameOf, segmentsOf } from '@/folders/paths'
import { createInbox } from '@/inbox'
import { connectParts } from '../../app/connect'
import { connectPages } from '../../app/connect-pages'
import { createMemoryFolder } from '../folders/memory-folder'
import { LOOK, PreviewPage } from '../preview/page'
import { createClock, settle } from './clock'
import { asExpoDatabase } from './database'
import { Page } from './page'

export const never = () => new Promise(() => {})

export const asText = (bytes) => Buffer.from(bytes).toString()

/**
 * What outlives the app: folders by bookmark, and a database. Before each of the app's calls to them, and
 * each message to or from its page, it waits for `intercept(call, ...values)`, which may delay it or throw.
 * If that gives false, the call is skipped.
 */
export class Device {
    constructor(files) {
        this.isAtomic = true
        this.folders = { notes: createMemoryFolder(files, { isAtomic: () => this.isAtomic }) }
        /** By bookmark: its name if that is another, and where in its folder it starts if not at the top. */
        this.names = {}
        this.roots = {}
        this.sqlite = new Sqlite(':memory:')
        this.nextPick = 'notes'
        this.released = []
        this.lastId = 0
        this.intercept = () => {}
    }

    get folder() {
        return this.folders.notes
    }

    /** Gives a new bookmark for a subfolder of `notes`. */
    nest(relPath) {
        const bookmark = `${relPath}-${++this.lastId}`
        this.folders[bookmark] = this.folder
        this.roots[bookmark] = relPath
        this.names[bookmark] = nameOf(relPath) || 'notes'
        return bookmark
    }

    locate(outer, inner) {
        const [outerRoot, innerRoot] = [outer, inner].map((bookmark) => this.roots[bookmark] ?? '')
        if (this.folders[outer] !== this.folders[inner] || !isWithin(innerRoot, outerRoot)) return null
        return joinPath(...segmentsOf(innerRoot.slice(outerRoot.length)))
    }

    async read(relPath, folder = this.folder) {
        return asText(await folder.read(relPath))
    }

    /** Writes as another app would. */
    write(relPath, content) {
        return this.folder.write(relPath, Buffer.from(content), { allowInPlace: true })
    }

    setDatabaseAside() {
        this.aside = this.sqlite
        this.sqlite = new Sqlite(':memory:')
    }

    drafts() {
        this.selectDrafts ??= this.sqlite.prepare('SELECT * FROM drafts')
        return this.selectDrafts.all().map((row) => ({ ...row, content: asText(row.content ?? []) }))
    }

    /** Runs `action` in place of the interception for the next call with this name. */
    once(name, action) {
        const earlier = this.intercept
        let isUsed = false
        this.intercept = (call, ...values) => {
            if (isUsed || call !== name) return earlier(call, ...values)
            isUsed = true
            return action(...values)
        }
    }

    /** Pauses the next call with this name, and gives the function that lets it go. */
    pause(name) {
        let letGo
        const paused = new Promise((resolve) => {
            letGo = resolve
        })
        this.once(name, () => paused)
        return letGo
    }

    /** Fails every call with one of these names, until the function that it gives is called. */
    fail(names, kind = 'failed') {
        const earlier = this.intercept
        let isFailing = true
        this.intercept = (call, ...values) => {
            if (isFailing && names.includes(call)) throw new FolderError(kind, '')
            return earlier(call, ...values)
        }
        return () => {
            isFailing = false
        }
    }

    /** Kills the app if it is running, and starts it. `answers` are given to its questions in turn, then null. */
    launch(...answers) {
        if (this.app) this.app.isDead = true
        if (this.sqlite.inTransaction) this.sqlite.exec('ROLLBACK')
        this.app = new App(this, answers)
        return this.app
    }
}

/** One run of the app. */
class App {
    constructor(device, answers) {
        Object.assign(this, { device, answers, questions: [], notices: [], isDead: false, clock: createClock() })
        const banners = createInbox({ onEvent() {} })
        this.banners = () => banners.getSnapshot().notices
        const inbox = {
            retract: banners.retract,
            notify: (notice) => {
                this.notices.push(notice)
                banners.notify(notice)
            },
            ask: async (question) => {
                this.questions.push(question)
                await this.gate('ask', question)
                return this.answers.shift() ?? null
            }
        }
        Object.assign(this, connectParts({
            inbox,
            clock: this.clock,
            folderProvider: this.createProvider(),
            openDatabase: async () => asExpoDatabase(device.sqlite, (sql) => this.gate('sql', sql)),
            setDatabaseAside: async () => device.setDatabaseAside(),
            loadLinkSearch: async () => require('@/workspaces/links/link-search'),
            hash: async (bytes) => await this.gate('hash') && createHash('sha1').update(bytes).digest('hex'),
            newId: () => `id${++device.lastId}`
        }))
        /** The addresses and the pictures that links have led to. */
        this.shownOutside = []
        Object.assign(this, connectPages(this, {
            inbox,
            clock: this.clock,
            openUrl: async (url) => this.shownOutside.push(url),
            showPicture: (workspaceId, relPath) => this.shownOutside.push(relPath)
        }))
        this.started = this.lifecycle.start()
    }

    /** All that screens can read. */
    get snapshot() {
        const documents = this.documents.getSnapshot()
        return {
            ...documents,
            isReady: this.lifecycle.getSnapshot(),
            workspaces: this.workspaces.getSnapshot(),
            settings: this.settings.getSnapshot(),
            problems: { storage: this.database.getSnapshot(), draft: documents.areDraftsFailing }
        }
    }

    get tab() {
        return this.snapshot.tabs.find(({ id }) => id === this.snapshot.activeTabId)
    }

    async gate(call, ...values) {
        const verdict = await (this.isDead ? never() : this.device.intercept(call, ...values))
        return this.isDead ? never() : verdict !== false
    }

    createProvider() {
        const { device } = this

        const call = async (bookmark, method, relPath, ...rest) => {
            const onDevice = (path) => Array.isArray(path) ? path.map(onDevice) : joinPath(device.roots[bookmark], path)
            const values = [onDevice(relPath), ...method === 'move' ? rest.map(onDevice) : rest]
            return await this.gate(method, ...values) ? device.folders[bookmark][method](...values) : undefined
        }
        const open = (bookmark) => Object.fromEntries(Object.keys(device.folder).map((method) => [
            method,
            (...values) => call(bookmark, method, ...values)
        ]))

        async function pick() {
            const bookmark = device.nextPick
            return bookmark && { bookmark, name: device.names[bookmark] ?? bookmark, providerLabel: 'Files' }
        }

        return {
            open,
            pick,
            sample: pick,
            askAgain: async () => device.askAgain?.() ?? false,
            onPartlyMoved() {},
            renew: async (bookmark) => await this.gate('renew') && bookmark,
            locate: async (outer, inner) => device.locate(outer, inner),
            release: async (bookmark) => device.released.push(bookmark)
        }
    }

    /** Messages travel as JSON, and keep their order. */
    pipe(call, deliver) {
        let last = Promise.resolve()
        return (message) => {
            last = last.then(async () => {
                if (await this.gate(call, message)) deliver(JSON.parse(JSON.stringify(message)))
            })
        }
    }

    /** Starts the editor page, killing any earlier one. */
    startPage() {
        const whileAlive = (deliver) => (message) => this.page === page && deliver(message)
        const receive = whileAlive((message) => this.attachment.receive(message))
        const page = new Page(this.pipe('fromPage', receive))
        this.page = page
        this.toPage = this.pipe('toPage', whileAlive((message) => page.receive(message)))
        this.attachment ??= this.editorPane.attach((message) => this.toPage(message))
        this.attachment.receive({ type: 'ready' })
    }

    /** Starts the preview page, killing any earlier one. */
    startPreview() {
        const { receive } = this.preview.attach(this.pipe('toPreview', (each) => page.receive(each)))
        const page = new PreviewPage(this.pipe('fromPreview', receive))
        this.previewPage = page
        this.preview.configure(LOOK)
        receive({ type: 'ready' })
    }

    async open(relPath, workspaceId = this.snapshot.workspaces[0].id) {
        const tabId = await this.documents.openFile(workspaceId, relPath)
        await settle()
        return tabId
    }

    async type(text) {
        this.page.type(text)
        await settle()
    }

    /** Saves the tab in front, with these answers at hand. */
    async save(...answers) {
        this.answers.push(...answers)
        const result = await this.documents.save(this.tab.id)
        await settle()
        return result
    }
}

/** Launches the app with an editor, and waits until it has had its answers. */
export async function relaunch(device, ...answers) {
    const app = device.launch(...answers)
    app.startPage()
    await app.started
    await settle()
    return app
}

/** A running app with a workspace of `files`, the first of which is open. */
export async function setUp(files = { 'a.md': 'one\n' }) {
    const device = new Device(files)
    const app = await relaunch(device)
    const { id: workspaceId } = await app.grants.addFolder()
    const tabId = await app.open(Object.keys(files)[0])
    const { documents, fileActions, grants } = app
    return { device, app, documents, fileActions, grants, workspaceId, tabId }
}
