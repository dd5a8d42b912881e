import { joinPath, nameOf, parentOf } from '@/folders/paths'
import { CALMER_ACTIONS, fromForm, weighted } from './actions'
import { settle } from './clock'
import { linesOf, without } from './ledger'
import { Simulation } from './simulation'

const NOTES = ['a.md', 'a0.md', 'sub/b.md', 'other/c.md', 'other/d.md']

// Longer than the typing pause and than any wait before a second look at the disk.
const REST_MS = 2000

const LINK_BUTTONS = {
    broken: ['update'], writing: ['cancel'], updated: ['update', 'undo'], checkFailed: ['checkAndAsk']
}

const tasksIn = (text, box) => [...text.matchAll(RegExp(`\\[${box}\\] (task-\\w+)`, 'g'))].map(([, name]) => name)

/** A note's copies, and what it is renamed to, keep its first letter. */
const letterOf = (path) => nameOf(path)[0]

const linkFrom = (path, target) => `${parentOf(path) ? '../' : ''}${target}`

/** The tab whose note the preview page has on its screen, which may no longer be the one in front. */
function previewedTab({ app }) {
    return app.front.getSnapshot().showsMarkdown && app.snapshot.tabs.find(({ id }) => id === app.previewPage.shownId)
}

function tick(sim) {
    const tab = previewedTab(sim)
    const task = tab && sim.pick(tasksIn(sim.app.previewPage.text, ' '))
    if (!task) return
    sim.tappedTasks.add(task)
    sim.noteEdit(tab)
    sim.app.previewPage.tick(task)
}

async function tapLink(sim) {
    const tab = previewedTab(sim)
    const target = sim.pick(Object.keys(await sim.files()))
    if (!tab || !target) return
    sim.app.previewPage.tapLink(linkFrom(tab.relPath, target))
}

function goBack(sim) {
    sim.choice = null
    sim.spawn(sim.app.trail.goBack())
}

const find = (sim) => sim.app.snapshot.isReady && sim.spawn(sim.search.find(sim.pick(['task', 'a0', 'b0'])))

async function rename(sim) {
    const path = sim.pick(Object.keys(await sim.files()))
    if (!path || !sim.app.snapshot.isReady) return
    const name = `${letterOf(path)}-${++sim.ledger.lastLine}.md`
    fromForm(sim, sim.app.fileActions.rename(sim.workspaceIds[0], path, name))
}

function pressLinkButton(sim) {
    const [{ job, stage } = {}] = sim.app.notebook.linkUpdates.getSnapshot()
    const button = sim.pick(LINK_BUTTONS[stage] ?? [])
    sim.trace.push(`  ${button}`)
    if (button) sim.spawn(Promise.resolve(job[button]()))
}

/** Another app adds a note. */
async function addNote(sim) {
    const path = joinPath(sim.pick(['', 'sub']), `e-${++sim.ledger.lastLine}.md`)
    await sim.device.folder.createFile(path)
    await sim.device.write(path, `${sim.ledger.newLine('E')}\n`)
    return path
}

const killPreview = (sim) => sim.app.startPreview()

/** The user waits until all is quiet, and then what they see has to be true. */
async function lookAround(sim) {
    await sim.finishAll()
    await sim.app.clock.advance(REST_MS)
    // The screen starts a new page for one that was too slow to answer.
    if (!sim.app.preview.isRunning()) sim.app.startPreview()
    await settle()
    await sim.check()
    sim.checkPanes()
    await sim.checkFind()
    await sim.checkLinkToNewNote()
    sim.isCalm = false
}

/**
 * A life on a tablet, with the preview beside the editor: ticks, links, Find and Update links, while other
 * apps change the notes. Every note starts with tasks at the same offsets, and links to all the others.
 */
export class NotebookSimulation extends Simulation {
    actions = [...CALMER_ACTIONS, ...weighted([
        [4, [tick, tapLink, rename]],
        [2, [find, pressLinkButton]],
        [1, [goBack, addNote, killPreview, lookAround]]
    ])]

    tappedTasks = new Set()
    editedTabIds = new Set()
    /** The tabs that have been seen to lose their file. */
    failedTabIds = new Set()

    firstFiles(line) {
        return Object.fromEntries(NOTES.map((path, number) => {
            const tasks = [...'xyz'].map((name) => `- [ ] task-${number}${name}\n`)
            const links = NOTES.map((target) => `[](${linkFrom(path, target)})`)
            return [path, `${tasks.join('')}\n${links.join(' ')}\n\n${line(letterOf(path))}\n`]
        }))
    }

    launch() {
        super.launch()
        const { app } = this
        app.front.setWide(true)
        app.startPreview()
        this.search = app.notebook.searchIn(this.workspaceIds[0])
        app.fileLists.onChange(() => this.spawn(this.search.again()))
        this.lastMove = null
        app.fileActions.onMoved((move) => {
            this.lastMove = { ...move, unsavedLetters: new Set(), wasReported: false }
            this.noteUnsaved()
        })
    }

    async intercept(call, message, ...rest) {
        const verdict = await super.intercept(call, message, ...rest)
        // The app learns of a tap on a link only now.
        if (call === 'fromPreview' && message.type === 'link') this.choice = null
        return verdict
    }

    noteEdit(tab) {
        this.editedTabIds.add(tab.id)
        this.lastMove?.unsavedLetters.add(letterOf(tab.relPath))
    }

    /** Unsaved text may bring an old link back to its file at any time. */
    noteUnsaved() {
        const { snapshot, documents, page } = this.app
        const hasKeysOnTheirWay = ({ id }) => page.tabs.get(id)?.state.doc.eq(documents.textOf(id)) === false
        const unsaved = snapshot.tabs.filter((tab) => tab.isDirty || hasKeysOnTheirWay(tab))
        for (const { relPath } of [...unsaved, ...this.device.drafts()]) {
            this.lastMove?.unsavedLetters.add(letterOf(relPath))
        }
    }

    async check() {
        await super.check()
        const files = await this.files()
        this.noteUnsaved()
        this.checkCleanTabs()
        this.checkTicks(files)
        this.checkLinkUpdate(files)
    }

    checkCleanTabs() {
        for (const { id, relPath, isDirty, failure } of this.app.snapshot.tabs) {
            if (failure) this.failedTabIds.add(id)
            const mayBeDirty = this.editedTabIds.has(id) || this.failedTabIds.has(id)
            if (isDirty && !mayBeDirty) throw new Error(`A tab became unsaved by itself: ${relPath}`)
        }
    }

    checkTicks(files) {
        const { snapshot, documents } = this.app
        const texts = [...Object.values(files), ...snapshot.tabs.map(({ id }) => documents.textOf(id))]
        const strays = tasksIn(texts.join('\n'), 'x').filter((task) => !this.tappedTasks.has(task))
        if (strays.length > 0) throw new Error(`A task was ticked that nobody tapped: ${strays}`)
    }

    /** When Update links reports success, only unsaved text can stand between a file and its new links. */
    checkLinkUpdate(files) {
        const [status] = this.app.notebook.linkUpdates.getSnapshot()
        const { lastMove } = this
        const isSuccess = status?.stage === 'updated' && status.failed.length === 0
        if (!isSuccess || !lastMove || lastMove.wasReported) return
        lastMove.wasReported = true
        if (!(lastMove.to in files)) return
        const broken = Object.keys(files).filter((path) => {
            const hasOldLink = [`(${lastMove.from})`, `/${lastMove.from})`].some((end) => files[path].includes(end))
            return hasOldLink && !lastMove.unsavedLetters.has(letterOf(path))
        })
        if (broken.length > 0) throw new Error(`Update links reported a success that is not true of ${broken}`)
    }

    checkPanes() {
        const { front, page, previewPage, documents } = this.app
        const { tab, showsMarkdown } = front.getSnapshot()
        if (!showsMarkdown) return
        if (page.shownId !== tab.id) throw new Error('The editor does not show the tab in front')
        const isShown = previewPage.shownId === tab.id && previewPage.text === documents.textOf(tab.id).toString()
        if (!isShown) throw new Error('The preview does not show the note in front')
    }

    /** A new query finds each line that is in a file or in an unsaved edit, and no other. */
    async checkFind() {
        const { snapshot, documents, clock } = this.app
        const texts = await this.files({ withSpares: true })
        const optional = []
        for (const tab of snapshot.tabs.filter(({ id, isDirty }) => isDirty && documents.textOf(id))) {
            const [path, text] = [this.pathOf(tab), documents.textOf(tab.id).toString()]
            // A tab that has lost its file is unsaved, whether or not it has an edit.
            if (this.failedTabIds.has(tab.id)) optional.push(text, texts[path])
            texts[path] = text
        }
        await this.search.find('0')
        await clock.advance(REST_MS)
        const found = linesOf(this.search.getSnapshot().hits.map(({ text }) => text).join('\n'))
        const wanted = linesOf(Object.values(texts).filter((text) => !text.includes('\0')).join('\n'))
        const wrong = without([...without(found, wanted), ...without(wanted, found)], linesOf(optional.join('\n')))
        if (wrong.length > 0) throw new Error(`Find is wrong about ${wrong}`)
    }

    async checkLinkToNewNote() {
        const tab = previewedTab(this)
        if (!tab || tab.workspaceId !== this.workspaceIds[0]) return
        const path = await addNote(this)
        this.app.previewPage.tapLink(linkFrom(tab.relPath, path))
        await this.app.clock.advance(REST_MS)
        if (this.pathOf(this.app.tab) !== path) throw new Error('A link to a new note did not open it')
    }

    async calmDown() {
        await lookAround(this)
        await super.calmDown()
    }
}
