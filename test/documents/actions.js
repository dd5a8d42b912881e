import { linesOf, without } from './ledger'

// What the user, other apps and the system may do next. Each takes the Simulation.

const anyTabId = (sim) => sim.pick(sim.app.snapshot.tabs)?.id

/** Lets the user change the shown text. Lines that they take out are theirs to lose. */
function edit(sim, change) {
    const { page, snapshot } = sim.app
    const tab = snapshot.tabs.find(({ id }) => id === page.shownId)
    if (!tab || !page.shown) return
    const before = linesOf(page.text)
    change(page, sim.ledger.newLine(tab.relPath[0]))
    sim.ledger.giveUp(without(before, linesOf(page.text)))
}

const type = (sim) => edit(sim, (page, line) => page.edit({ from: sim.pick([0, page.text.length]), insert: `${line}\n` }))

// This leaves the length alone, so only its revision can show that it was lost on the way.
const retype = (sim) => edit(sim, (page, line) => {
    const from = page.text.indexOf(sim.pick(linesOf(page.text)))
    if (from >= 0) page.edit({ from, to: from + line.length, insert: line })
})

const undo = (sim) => edit(sim, (page) => page.undo())

const redo = (sim) => edit(sim, (page) => page.redo())

const save = (sim) => sim.spawn(sim.app.documents.save(sim.app.snapshot.activeTabId))

const switchTab = (sim) => sim.spawn(sim.app.documents.activate(anyTabId(sim)))

const closeTab = (sim) => sim.spawn(sim.app.documents.closeTab(anyTabId(sim)))

const open = async (sim) => sim.spawn(sim.app.documents.openFile(sim.workspaceId, sim.pick(Object.keys(await sim.files())) ?? 'a.md'))

async function rename(sim) {
    if (!sim.app.snapshot.isReady) return
    const relPath = sim.pick(Object.keys(await sim.files())) ?? 'a.md'
    const renamed = sim.app.fileActions.rename(sim.workspaceId, relPath, `${relPath[0]}-${++sim.ledger.lastLine}.md`)
    sim.spawn(renamed.catch((error) => ['denied', 'notFound', 'unavailable'].includes(error.kind) || Promise.reject(error)))
}

const wait = (sim) => sim.app.clock.advance(sim.pick([2000, 5000, 5000, 30_000]))

const leaveApp = (sim) => sim.spawn(sim.app.documents.enterBackground())

const returnToApp = (sim) => sim.spawn(sim.app.documents.enterForeground())

/** Another app adds a line, replaces the text or deletes the file. What it removes is not this app's loss. */
async function editOutside(sim) {
    const { device, ledger } = sim
    const [relPath, text] = sim.pick(Object.entries(await sim.files())) ?? []
    if (!relPath) return
    const line = ledger.newLine(relPath[0].toUpperCase())
    const next = sim.pick([`${text}${line}\n`, `${line}\n${text}`, `${line}\r\n`, `${line}\0`, null])
    sim.trace.push(`  ${relPath}: ${JSON.stringify(next)}`)
    await (next === null ? device.folder.remove(relPath) : device.write(relPath, next))

    ledger.giveUp(without(linesOf(text), linesOf(next ?? '')))
    ledger.unseen.add(line)
    if (sim.app.snapshot.tabs.some((tab) => tab.relPath === relPath && tab.isSaving)) sim.racing.push({ relPath, line })
}

function changeFaults(sim) {
    const fault = sim.pick(['none', 'none', 'none', 'none', 'access', 'folder', 'database', 'disk'])
    sim.trace.push(`  ${fault}`)
    sim.faults = { access: fault === 'access', folderFull: ['folder', 'disk'].includes(fault), databaseFull: ['database', 'disk'].includes(fault) }
}

const killPage = (sim) => sim.app.startPage()

const killApp = (sim) => sim.launch()

const WEIGHTS = [
    [8, [type]],
    [6, [save]],
    [3, [retype, editOutside, wait]],
    [2, [undo, switchTab, open, returnToApp, changeFaults]],
    [1, [redo, closeTab, rename, leaveApp, killPage, killApp]]
]

export const ACTIONS = WEIGHTS.flatMap(([weight, actions]) => actions.flatMap((action) => new Array(weight).fill(action)))
