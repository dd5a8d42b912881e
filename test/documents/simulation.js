import { FolderError } from '@/folders/errors'
import { ACTIONS } from './actions'
import { settle } from './clock'
import { asText, Device, never, relaunch } from './device'
import { Ledger, linesOf, without } from './ledger'

const STEPS = 250

const FOLDER_CALLS = ['renew', 'list', 'stat', 'read', 'write', 'createFile', 'move']

const ANSWERS = {
    restoreDraft: ['restore', 'restore', 'restore', 'discard', null],
    finishSave: ['finish', 'finish', 'finish', 'discard', null],
    unsaved: ['save', 'save', 'discard', null],
    conflict: ['overwrite', 'reload', 'keepBoth', null]
}

/**
 * One random life of the app. Each of its calls to a folder, the database, the hash, the page or the user
 * waits in `waiting`, so an action, a fault or a crash can come between any two of them.
 */
export class Simulation {
    constructor(seed) {
        this.seed = seed
        this.ledger = new Ledger()
        const line = (letter) => this.ledger.newLine(letter)
        this.device = new Device({ 'a.md': `${line('a')}\n${line('a')}\n`, 'b.md': `${line('b')}\r\n${line('b')}\n` })
        this.faults = { access: false, folderFull: false, databaseFull: false }
        this.waiting = []
        /** Outside lines written during a save, since its last read. No file system lets an app see those in time. */
        this.racing = []
        this.isCalm = false
        this.trace = []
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

    /** Each file's text, by name. */
    async files() {
        const entries = await this.device.folder.list('')
        return Object.fromEntries(await Promise.all(entries.map(async ({ name }) => [name, await this.device.read(name)])))
    }

    async linesOnDisk() {
        return linesOf(Object.values(await this.files()).join('\n'))
    }

    linesOfTab(tabId) {
        const drafted = this.device.drafts().filter((draft) => draft.tabId === tabId).map(({ content }) => content)
        return linesOf([this.app.documents.textOf(tabId), ...drafted].join('\n'))
    }

    launch() {
        this.waiting = []
        const app = this.device.launch()
        app.documents.onText(({ text }) => this.ledger.see(linesOf(text.toString())))
        this.spawn(app.started)
        app.startPage()
    }

    async intercept(call, ...values) {
        const filesWhenAsked = call === 'ask' && await this.files()
        if (!this.isCalm) await new Promise((resolve) => this.waiting.push(resolve))
        this.trace.push(`  ${call} ${JSON.stringify(values[0])?.slice(0, 120) ?? ''}`)

        if (call === 'ask') return this.answer(values[0], filesWhenAsked)
        if (call === 'fromPage') return this.isCalm || values[0].type !== 'change' || this.random(8) > 0
        if (call === 'sql' && this.faults.databaseFull && /^(INSERT|UPDATE|DELETE)/.test(values[0])) throw new FolderError('noSpace', '')
        if (FOLDER_CALLS.includes(call) && this.faults.access) throw new FolderError('denied', values[0])
        if (call === 'read') this.racing = this.racing.filter(({ relPath }) => relPath !== values[0])
        if (call === 'write') return this.write(...values)
        return true
    }

    async answer({ kind, name, names = [name] }, filesWhenAsked) {
        const answer = this.isCalm ? null : this.pick(ANSWERS[kind])
        const mine = this.app.snapshot.tabs.filter(({ relPath }) => names.includes(relPath)).flatMap(({ id }) => this.linesOfTab(id))
        const theirs = linesOf(filesWhenAsked[name] ?? '')
        this.trace.push(`  answer ${answer}`)
        if (answer === 'discard' || answer === 'reload') this.ledger.giveUp(without(mine, await this.linesOnDisk()))
        if (answer === 'overwrite') {
            this.ledger.see(theirs)
            this.ledger.giveUp(without(theirs, mine))
        }
        this.app.answers.push(answer)
    }

    /** Writes as Android does: empties the file, then fills it. It may stop short, and may not say so. */
    async write(relPath, bytes) {
        const { app, device, ledger } = this
        const oldText = (await this.files())[relPath]
        if (oldText === undefined) return true
        ledger.see(this.racing.map(({ line }) => line))
        ledger.checkWrite(relPath, oldText, bytes)
        // With no draft, nothing can make a write that is not atomic safe from a crash.
        if (app.snapshot.problems.draft) ledger.giveUp(linesOf(oldText))

        const outcome = this.faults.folderFull ? 'full' : this.pick(['whole', 'whole', 'whole', 'whole', 'silent', 'crash'])
        this.trace.push(`  ${outcome}: ${JSON.stringify(asText(bytes))}`)
        if (outcome === 'whole') return true
        await device.write(relPath, bytes.slice(0, this.random(bytes.length)))
        if (outcome === 'full') throw new FolderError('noSpace', relPath)
        if (outcome === 'silent') return false
        this.launch()
        return never()
    }

    async step() {
        if (this.waiting.length > 0 && this.random(10) < 8) {
            this.waiting.splice(this.random(this.waiting.length), 1)[0]()
        } else {
            const action = this.pick(ACTIONS)
            this.trace.push(action.name)
            await action(this)
        }
        await settle()
        if (this.error) throw this.error
        const drafted = this.device.drafts().flatMap(({ content }) => linesOf(content))
        this.ledger.checkRecoverable([...await this.linesOnDisk(), ...drafted])
    }

    /** Ends the faults, and lets everything under way finish. The app must then hold just what the page shows. */
    async calmDown() {
        Object.assign(this, { isCalm: true, faults: {} })
        for (const letGo of this.waiting) letGo()
        await settle()
        await this.app.documents.enterBackground()
        await settle()
        const { page, documents, snapshot } = this.app
        for (const [tabId, { state }] of page.tabs) {
            if (!documents.textOf(tabId).eq(state.doc)) throw new Error(`The app's text is not the page's: ${JSON.stringify(state.doc)}`)
        }
        if (snapshot.opening || snapshot.tabs.some(({ isSaving }) => isSaving)) throw new Error('The app is stuck')
    }

    /** Kills the app and restores every draft, as a user would. All that was promised must be there. */
    async recover() {
        this.device.intercept = (call, question) => {
            if (call === 'ask' && question.kind !== 'conflict') this.app.answers.push('restore')
        }
        const { documents, snapshot } = await relaunch(this.device)
        const shown = snapshot.tabs.map(({ id }) => documents.textOf(id)).join('\n')
        this.ledger.checkRecoverable([...await this.linesOnDisk(), ...linesOf(shown)])
    }

    async run() {
        const { grants } = await relaunch(this.device)
        this.workspaceId = (await grants.addFolder()).id
        await this.app.open('b.md')
        await this.app.open('a.md')
        this.device.intercept = (...values) => {
            const verdict = this.intercept(...values)
            // The app would catch a broken promise of the ledger's as it does any fault.
            this.spawn(verdict.catch((error) => error instanceof FolderError || Promise.reject(error)))
            return verdict
        }
        this.launch()
        try {
            for (let count = 0; count < STEPS; count++) await this.step()
            await this.calmDown()
            await this.recover()
            if (this.error) throw this.error
        } catch (error) {
            throw new Error(`Seed ${this.seed}: ${error.message}\n${this.trace.slice(-150).join('\n')}`, { cause: error })
        } finally {
            this.device.sqlite.close()
        }
    }
}
