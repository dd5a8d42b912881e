import { FolderError } from '@/folders/errors'
import { joinPath } from '@/folders/paths'
import { SAVING_ACTIONS } from './actions'
import { answerQuestion } from './answers'
import { settle } from './clock'
import { Device, relaunch } from './device'
import { interceptWrite } from './disk-faults'
import { Ledger, linesOf } from './ledger'

const STEPS = 250

const FOLDER_CALLS = ['renew', 'list', 'stat', 'read', 'readMany', 'write', 'createFile', 'move', 'remove']

const isSpare = (relPath) => /\.new\d*$/.test(relPath)

/**
 * One random life of the app, with a workspace and another inside it. Each of its calls to a folder, the database,
 * the hash, the page or the user waits in `waiting`, so an action, a fault or a crash can come between any two.
 */
export class Simulation {
    actions = SAVING_ACTIONS

    constructor(seed) {
        this.seed = seed
        this.ledger = new Ledger()
        this.device = new Device(this.firstFiles((letter) => this.ledger.newLine(letter)))
        this.device.isAtomic = seed % 4 === 0
        this.faults = { access: false, folderFull: false, databaseFull: false }
        this.waiting = []
        /** Writes that hang, as `{ relPath, letGo }`. `relPath` is null for one that has not touched its file. */
        this.hung = []
        /** A launch or another folder may show two tabs to be one file's, and the app needs a moment to part them. */
        this.mayShareFile = false
        this.regrants = 0
        this.isCalm = false
        this.trace = []
    }

    firstFiles(line) {
        return {
            'a.md': `${line('a')}\n${line('a')}\n`,
            'a0.md': `${line('a')}\n`,
            'sub/b.md': `${line('b')}\r\n${line('b')}\n`,
            'other/b.md': `${line('b')}\n`
        }
    }

    get app() {
        return this.device.app
    }

    /** A whole number below `limit`, from Park and Miller's generator. */
    random(limit) {
        this.state = (this.state ?? this.seed * 7919 + 13) * 48271 % 2147483647
        return Math.floor(this.state / 2147483647 * limit)
    }

    pick(items) {
        return items[this.random(items.length)]
    }

    /** Lets the app's call run on, and fails the run if it throws. */
    spawn(promise) {
        promise.catch((error) => {
            this.error ??= error
        })
    }

    hang(relPath) {
        return new Promise((letGo) => this.hung.push({ relPath, letGo }))
    }

    /** Each file's text, by its path on the device. Spare files are the app's own, and come only if asked for. */
    async files({ withSpares = false } = {}) {
        const files = {}
        for (const folder of ['', 'sub', 'other']) {
            for (const { name, isDir } of await this.device.folder.list(folder)) {
                const path = joinPath(folder, name)
                if (isDir || (isSpare(path) && !withSpares)) continue
                // A call of the app's may be moving it just now.
                const [{ value: text }] = await Promise.allSettled([this.device.read(path)])
                if (text !== undefined) files[path] = text
            }
        }
        return files
    }

    /** The path on the device of a workspace's file. */
    pathOf({ workspaceId, relPath }) {
        return joinPath(this.device.roots[this.app.workspaces.find(workspaceId)?.bookmark], relPath)
    }

    async linesOnDisk(options) {
        return linesOf(Object.values(await this.files(options)).join('\n'))
    }

    linesOfTabsAt(path) {
        const ids = this.app.snapshot.tabs.filter((tab) => this.pathOf(tab) === path).map(({ id }) => id)
        const drafted = this.device.drafts().filter(({ tabId }) => ids.includes(tabId)).map(({ content }) => content)
        return linesOf([...ids.map(this.app.documents.textOf), ...drafted].join('\n'))
    }

    launch() {
        Object.assign(this, { waiting: [], hung: [], regrants: 0, mayShareFile: true, choice: null })
        const app = this.device.launch()
        this.spawn(app.started)
        app.startPage()
    }

    async intercept(call, ...values) {
        const filesWhenAsked = call === 'ask' && await this.files()
        if (!this.isCalm) await new Promise((resolve) => this.waiting.push(resolve))
        this.trace.push(`  ${call} ${JSON.stringify(values[0])?.slice(0, 120) ?? ''}`)

        const isChange = call === 'sql' && /^(INSERT|UPDATE|DELETE)/.test(values[0])
        if (call === 'ask') return answerQuestion(this, values[0], filesWhenAsked)
        if (call === 'fromPage') return this.isCalm || values[0].type !== 'change' || this.random(8) > 0
        if (isChange && this.faults.databaseFull) throw new FolderError('noSpace', '')
        if (FOLDER_CALLS.includes(call) && this.faults.access) throw new FolderError('denied', values[0])
        if (call === 'write') return interceptWrite(this, ...values)
        if (call === 'remove' && !isSpare(values[0])) await this.giveUpFile(values[0])
        return true
    }

    /** The user has agreed to delete it, with whatever its tab holds. */
    async giveUpFile(path) {
        this.ledger.giveUp([...linesOf((await this.files())[path] ?? ''), ...this.linesOfTabsAt(path)])
    }

    /** The user is about to change this tab's text. */
    noteEdit() {}

    /** The user has tapped. From now on only the tab in front, or the one that `findTabId` gives, may be there. */
    recordChoice(findTabId = () => null) {
        this.choice = { findTabId, tabIds: new Set([this.app.snapshot.activeTabId]) }
    }

    checkFront() {
        if (!this.choice) return
        const { tabs, activeTabId } = this.app.snapshot
        const { tabIds, findTabId } = this.choice
        const isClosed = (tabId) => tabId && !tabs.some(({ id }) => id === tabId)
        tabIds.add(findTabId())
        if ([...tabIds].some(isClosed)) this.choice = null
        else if (!tabIds.has(activeTabId)) throw new Error('A late answer changed the tab in front')
    }

    /** At one revision there is one text. */
    checkRevisions() {
        for (const { ids, revision, state } of this.app.page.tabs.values()) {
            const isSame = this.app.editor.textAt({ ...ids, revision })?.eq(state.doc) ?? true
            if (!isSame) throw new Error(`The app's text is not the page's: ${JSON.stringify(state.doc)}`)
        }
    }

    checkTabs() {
        const { isReady, tabs } = this.app.snapshot
        const paths = tabs.map((tab) => this.pathOf(tab))
        const sharesFile = new Set(paths).size < paths.length
        if (sharesFile && !this.mayShareFile) throw new Error(`One file has two tabs: ${paths}`)
        if (!sharesFile && isReady && this.regrants === 0) this.mayShareFile = false
    }

    /** The app reports a fault of its own as it does a folder's. */
    checkNotices() {
        const ownFault = this.app.notices.splice(0).find(({ error }) => error && !error.kind)
        if (ownFault) throw ownFault.error
    }

    async checkRecoverable(texts) {
        const all = await this.files({ withSpares: true })
        const textsOf = (wantsSpares) => Object.keys(all)
            .filter((path) => isSpare(path) === wantsSpares)
            .map((path) => all[path])
        const promised = linesOf([...textsOf(false), ...texts].join('\n'))
        this.ledger.checkRecoverable(promised, linesOf(textsOf(true).join('\n')))
    }

    async step() {
        if (this.waiting.length > 0 && this.random(10) < 8) {
            this.waiting.splice(this.random(this.waiting.length), 1)[0]()
        } else {
            const action = this.pick(this.actions)
            this.trace.push(action.name)
            await action(this)
        }
        await settle()
        if (this.error) throw this.error
        await this.check()
    }

    async check() {
        this.checkNotices()
        this.checkFront()
        this.checkRevisions()
        this.checkTabs()
        await this.checkRecoverable(this.device.drafts().map(({ content }) => content))
    }

    /** Ends the faults, and lets everything under way finish. */
    async finishAll() {
        Object.assign(this, { isCalm: true, faults: {} })
        for (const letGo of this.waiting.splice(0)) letGo()
        for (const { letGo } of this.hung.splice(0)) letGo()
        await settle()
    }

    /** At rest, the app must have just what the page shows. */
    async calmDown() {
        await this.finishAll()
        await this.app.lifecycle.enterForeground()
        await this.app.lifecycle.enterBackground()
        await settle()
        const { page, documents, snapshot } = this.app
        for (const [tabId, { state }] of page.tabs) {
            const isSame = documents.textOf(tabId).eq(state.doc)
            if (!isSame) throw new Error(`The app's text is not the page's: ${JSON.stringify(state.doc)}`)
        }
        if (snapshot.opening || snapshot.tabs.some(({ isSaving }) => isSaving)) throw new Error('The app is stuck')
        this.mayShareFile = false
        this.checkTabs()
    }

    /** Kills the app and restores every draft, as a user would. All that was promised must be there. */
    async recover() {
        this.device.intercept = (call, question) => {
            if (call === 'ask' && question.draftedAt) this.app.answers.push('restore')
        }
        const { documents, snapshot } = await relaunch(this.device)
        await this.checkRecoverable(snapshot.tabs.map(({ id }) => documents.textOf(id)))
    }

    async setUp() {
        const app = await relaunch(this.device)
        const outer = await app.grants.addFolder()
        this.device.nextPick = this.device.nest('sub')
        const inner = await app.grants.addFolder()
        this.workspaceIds = [outer.id, inner.id]
        await app.open('b.md', inner.id)
        await app.open('a0.md')
        await app.open('a.md')

        this.device.intercept = (...values) => {
            const verdict = this.intercept(...values)
            // The app would catch a broken promise of the ledger's as it does any fault.
            this.spawn(verdict.catch((error) => error instanceof FolderError || Promise.reject(error)))
            return verdict
        }
        this.launch()
    }

    async run() {
        await this.setUp()
        try {
            for (let count = 0; count < STEPS; count++) await this.step()
            await this.calmDown()
            await this.recover()
            if (this.error) throw this.error
        } catch (error) {
            const lastSteps = this.trace.slice(-150).join('\n')
            throw new Error(`Seed ${this.seed}: ${error.message}\n${lastSteps}`, { cause: error })
        } finally {
            this.device.sqlite.close()
        }
    }
}
