// A tab's place is the line at the top of the screen, counted from 0, with a fraction.
// Unlike pixels, it means the same in the editor and in the preview, at any width and font size.

export const PANE = { editor: 'editor', preview: 'preview' }

/** Where `line` of the text `before` has gone in the text `after`. */
export function lineAfterChanges(line, changes, before, after) {
    const { number, from } = before.line(Math.min(Math.floor(line) + 1, before.lines))
    return line + after.lineAt(changes.mapPos(from)).number - number
}

/** A result may be older than its file, so the nearest line that reads `source` counts. */
function findIn(text, { source, ...target }) {
    const reads = (line) => line >= 0 && line < text.lines && text.line(line + 1).text === source
    const reach = source === undefined ? 0 : Math.max(text.lines, target.line + 1)
    for (let away = 0; away < reach; away++) {
        const line = [target.line + away, target.line - away].find(reads)
        if (line !== undefined) return { ...target, line }
    }
    return target
}

/** Only the preview knows which heading an anchor names, and only the editor takes keys. */
function panesThatFind({ line, anchor }) {
    if (anchor !== undefined) return [PANE.preview]
    return line === undefined ? [PANE.editor] : [PANE.editor, PANE.preview]
}

/**
 * Owns each tab's place, which `documents` stores. A pane that is in sight follows the place of
 * its tab and reports the user's scrolling. A hidden pane catches up when it comes back.
 *
 * A new jump is a `goTo`. Its target is `{ line }`, `{ line, from, to }` with columns of that
 * line, or `{ anchor }` for a heading. A range brings the editor into sight, since the preview
 * may leave that part of the source out, unless the target has `keepsMode`. With `edit`, alone
 * or beside a line, the editor comes into sight and takes the keys.
 */
export function createPlace({ documents, front }) {
    // By pane: `{ tabId, move }`.
    const followers = new Map()
    // By tab, until the user scrolls: the last `target`, and the `panes` that have yet to get it.
    const jumps = new Map()
    // By tab: the text whose lines the place counts.
    const texts = new Map()

    const lineOf = (tabId) => documents.positionOf(tabId).topLine
    const storeLine = (tabId, topLine) => documents.setPosition(tabId, { topLine })

    function movePane(pane, isAtEnd) {
        const { tabId, move } = followers.get(pane)
        const jump = jumps.get(tabId)
        const target = jump?.panes.delete(pane) ? jump.target : undefined
        move({ line: lineOf(tabId), target, isAtEnd })
    }

    function movePanes(tabId, panes, isAtEnd) {
        for (const pane of panes) {
            if (followers.get(pane)?.tabId === tabId) movePane(pane, isAtEnd)
        }
    }

    function goTo(tabId, target) {
        const panes = panesThatFind(target)
        if (target.line !== undefined) storeLine(tabId, target.line)
        const needsEditor = target.edit || (target.from !== undefined && !target.keepsMode)
        if (needsEditor && tabId === front.getSnapshot().tab?.id) front.showEditor()
        jumps.set(tabId, { target, panes: new Set(panes) })
        movePanes(tabId, panes)
    }

    /** A tab that was open is shown before its file is checked, but the target is in the file. */
    async function goToInFile(tabId, target, choice) {
        const text = documents.textOf(tabId)
        if (!text) return
        const found = findIn(text, target)
        goTo(tabId, found)
        await documents.whenChecked(tabId)
        if (!choice.isLatest() || jumps.get(tabId)?.target !== found) return
        const checked = documents.textOf(tabId)
        if (!checked.eq(text)) goTo(tabId, findIn(checked, target))
    }

    // An edit above the place moves its line. Each pane keeps its text still, so neither is told.
    documents.onText(({ tabId, changes, text }) => {
        const before = texts.get(tabId)
        texts.set(tabId, text)
        jumps.get(tabId)?.panes.clear()
        if (!changes || before?.length !== changes.length) return
        const line = lineAfterChanges(lineOf(tabId), changes, before, text)
        if (line !== lineOf(tabId)) storeLine(tabId, line)
    })

    documents.subscribe(() => {
        for (const tabId of texts.keys()) {
            if (documents.textOf(tabId) !== null) continue
            texts.delete(tabId)
            jumps.delete(tabId)
        }
    })

    return {
        lineOf,
        goTo,

        /**
         * Opens a file, at `target` if there is one, which may have the `source` of its line.
         * `options` are those of `documents.openFile`. Gives the tab's id, or null.
         */
        async openAt({ workspaceId, relPath }, target, options = {}) {
            const choice = options.choice ?? documents.recordChoice()
            const tabId = await documents.openFile(workspaceId, relPath, { ...options, choice })
            if (tabId && target) goToInFile(tabId, target, choice)
            return tabId
        },

        /** Puts a line at the top, and leaves the caret and the folds as they are. */
        returnTo(tabId, line) {
            jumps.delete(tabId)
            storeLine(tabId, line)
            movePanes(tabId, Object.values(PANE))
        },

        /**
         * Says which tab a pane has in sight, or null. `move({ line, target, isAtEnd })` is called
         * now, and whenever the pane is to move. Each target comes once.
         */
        follow(pane, tabId, move) {
            followers.set(pane, { tabId, move })
            if (tabId) movePane(pane)
        },

        /** Takes a pane's `scrolled` message. */
        report(pane, tabId, { line, isAtEnd, isArrival }) {
            if (followers.get(pane)?.tabId !== tabId) return
            if (!isArrival) jumps.delete(tabId)
            storeLine(tabId, line)
            // A pane that finds the target by itself stays with it.
            const target = jumps.get(tabId)?.target
            const staying = target ? panesThatFind(target) : [pane]
            movePanes(tabId, Object.values(PANE).filter((each) => !staying.includes(each)), isAtEnd)
        }
    }
}
