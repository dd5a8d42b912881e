import { isWithin, nameOf, parentOf } from '@/folders/paths'
import { linesOf, without } from './ledger'

// What the user, other apps and the system may do next. Each takes the Simulation.

const anyTabId = (sim) => sim.pick(sim.app.snapshot.tabs)?.id

/** Lets the user change the shown text. Lines that they take out are theirs to lose. */
function edit(sim, change) {
    const { page, snapshot } = sim.app
    const tab = snapshot.tabs.find(({ id }) => id === page.shownId)
    if (!tab || !page.shown) return
    const before = linesOf(page.text)
    sim.noteEdit(tab)
    change(page, sim.ledger.newLine(nameOf(tab.relPath)[0]))
    sim.ledger.giveUp(without(before, linesOf(page.text)))
}

const type = (sim) => edit(sim, (page, line) => {
    page.edit({ from: sim.pick([0, page.text.length]), insert: `${line}\n` })
})

// This leaves the length alone, so only its revision can show that it was lost on the way.
const retype = (sim) => edit(sim, (page, line) => {
    const from = page.text.indexOf(sim.pick(linesOf(page.text)))
    if (from < 0) return
    sim.ledger.see([page.text.slice(from, from + line.length)])
    page.edit({ from, to: from + line.length, insert: line })
})

const undo = (sim) => edit(sim, (page) => page.undo())

const redo = (sim) => edit(sim, (page) => page.redo())

const save = (sim) => sim.spawn(sim.app.documents.save(sim.app.snapshot.activeTabId))

function switchTab(sim) {
    const tabId = anyTabId(sim)
    if (!tabId) return
    sim.spawn(sim.app.documents.activate(tabId))
    sim.recordChoice()
}

const closeTab = (sim) => sim.spawn(sim.app.documents.closeTab(anyTabId(sim)))

/** One of the files, by its `path` on the device and as one of the workspaces that have it reaches it. */
async function anyFile(sim, accepts = () => true) {
    const path = sim.pick(Object.keys(await sim.files()).filter(accepts))
    if (!path || !sim.app.snapshot.isReady) return null
    const rootOf = (workspaceId) => sim.pathOf({ workspaceId, relPath: '' })
    const workspaceId = sim.pick(sim.workspaceIds.filter((id) => isWithin(path, rootOf(id))))
    return { path, workspaceId, relPath: path.slice(rootOf(workspaceId).length).replace(/^\//, '') }
}

/** A form shows its FolderError to the user. */
export const fromForm = (sim, promise) => sim.spawn(promise.catch((error) => error.kind || Promise.reject(error)))

async function open(sim) {
    const file = await anyFile(sim)
    if (!file) return
    const { documents } = sim.app
    let openedId = null
    sim.spawn(documents.openFile(file.workspaceId, file.relPath).then((tabId) => openedId = tabId))
    sim.recordChoice(() => openedId ?? documents.tabIdOf(file))
}

async function rename(sim) {
    const file = await anyFile(sim)
    const name = file && `${nameOf(file.path)[0]}-${++sim.ledger.lastLine}.md`
    if (file) fromForm(sim, sim.app.fileActions.rename(file.workspaceId, file.relPath, name))
}

/** Another app deletes a tab's file, and the user then gives its name to another file or to a new one. */
async function reuseName(sim) {
    const tab = sim.pick(sim.app.snapshot.tabs)
    if (!tab) return
    const path = sim.pathOf(tab)
    const name = nameOf(path)
    await changeOutside(sim, path, () => null)
    const isKin = (other) => parentOf(other) === parentOf(path) && nameOf(other)[0] === name[0]
    const kin = await anyFile(sim, isKin)
    const { fileActions } = sim.app
    if (kin) fromForm(sim, fileActions.rename(kin.workspaceId, kin.relPath, name))
    else fromForm(sim, fileActions.newFile(tab.workspaceId, parentOf(tab.relPath), name))
}

async function remove(sim) {
    const file = await anyFile(sim)
    if (file) sim.spawn(sim.app.fileActions.remove(file.workspaceId, file.relPath))
}

/** The user picks the inner workspace's own folder, another one, or the outer workspace's. */
function regrant(sim) {
    sim.device.nextPick = sim.device.nest(sim.pick(['sub', 'sub', 'other', '']))
    sim.regrants++
    sim.mayShareFile = true
    sim.spawn(sim.app.grants.regrant(sim.workspaceIds[1]).then(() => sim.regrants--))
}

const endHang = (sim) => sim.hung.shift()?.letGo()

const wait = (sim) => sim.app.clock.advance(sim.pick([2000, 5000, 5000, 30_000]))

const leaveApp = (sim) => sim.spawn(sim.app.lifecycle.enterBackground())

const returnToApp = (sim) => sim.spawn(sim.app.lifecycle.enterForeground())

/** Gives the file `change(text)`, or deletes it for null. What another app removes is not this app's loss. */
async function changeOutside(sim, path, change) {
    const text = (await sim.files())[path]
    // A file that we are in the middle of writing is the system's to guard.
    if (text === undefined || sim.hung.some(({ relPath }) => relPath === path)) return
    const next = change(text)
    sim.trace.push(`  ${path}: ${JSON.stringify(next)}`)
    await (next === null ? sim.device.folder.remove(path) : sim.device.write(path, next))
    const removed = without(linesOf(text), linesOf(next ?? ''))
    sim.ledger.giveUp(removed)
    sim.ledger.see(removed)
}

/** Another app adds a line, replaces the text or deletes the file. */
async function editOutside(sim) {
    const tab = sim.pick([...sim.app.snapshot.tabs, null])
    const path = tab ? sim.pathOf(tab) : sim.pick(Object.keys(await sim.files()))
    await changeOutside(sim, path, (text) => {
        const line = sim.ledger.newLine(nameOf(path)[0].toUpperCase())
        sim.ledger.unseen.add(line)
        return sim.pick([`${text}${line}\n`, `${line}\n${text}`, `${line}\r\n`, `${line}\0`, null])
    })
}

function changeFaults(sim) {
    const fault = sim.pick(['none', 'none', 'none', 'none', 'access', 'folder', 'database', 'disk'])
    sim.trace.push(`  ${fault}`)
    sim.faults = {
        access: fault === 'access',
        folderFull: ['folder', 'disk'].includes(fault),
        databaseFull: ['database', 'disk'].includes(fault)
    }
}

const killPage = (sim) => sim.app.startPage()

const killApp = (sim) => sim.launch()

/** Takes `[weight, actions]` pairs, and gives a list to pick from. */
export const weighted = (pairs) => pairs.flatMap(([weight, actions]) => (
    actions.flatMap((action) => Array(weight).fill(action))
))

export const SAVING_ACTIONS = weighted([
    [10, [type]],
    [8, [save]],
    [4, [editOutside]],
    [3, [retype, wait, changeFaults]],
    [2, [undo, switchTab, open, returnToApp, closeTab, endHang]],
    [1, [redo, rename, reuseName, remove, regrant, leaveApp, killPage, killApp]]
])

/** Those that suit a life with less typing and fewer faults. */
export const CALMER_ACTIONS = weighted([
    [4, [switchTab, open, editOutside]],
    [2, [type, save, closeTab, wait, endHang]],
    [1, [undo, returnToApp, changeFaults, killPage, killApp]]
])
