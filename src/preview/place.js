// "Where the user is in this tab" is the line at the top, counted from 0, with a fraction.
// Unlike pixels, it means the same in the editor and in the preview, at any width and font size.
import { VIEW_MODE } from '@/documents'

export const PANE = { editor: 'editor', preview: 'preview' }

/** Where `line` of the text `before` has gone in the text `after`. */
function lineAfterChanges(line, changes, before, after) {
    const { number, from } = before.line(Math.min(Math.floor(line) + 1, before.lines))
    return line + after.lineAt(changes.mapPos(from)).number - number
}

/**
 * Owns each tab's place, which `documents` stores. A pane that is in sight follows the place of its tab and
 * reports the user's scrolling. A hidden pane does neither, and is brought up to date when it comes back.
 *
 * A target is `{ line }`, `{ line, from, to }` with columns of that line, or `{ anchor }` for a heading.
 * A range brings the editor into sight, since the preview may fold or leave out that part of the source.
 * With `edit: true`, alone or beside a line, the editor comes into sight and takes the keys.
 */
export function createPlace({ documents }) {
    // By pane: `{ tabId, moveTo }`.
    const followers = new Map()
    // By tab: the `{ pane, target }` that waits for its pane to come into sight.
    const waiting = new Map()
    // By tab: the text whose lines the place counts.
    const texts = new Map()

    const lineOf = (tabId) => documents.positionOf(tabId).topLine
    const tabOf = (tabId) => documents.getSnapshot().tabs.find(({ id }) => id === tabId)
    const isFollowing = (pane, tabId) => followers.get(pane)?.tabId === tabId

    /** Stores a line, and brings every pane but `leader` to it. */
    function setLine(tabId, line, leader) {
        documents.setPosition(tabId, { topLine: line })
        for (const [pane, follower] of followers) {
            if (pane !== leader && follower.tabId === tabId) follower.moveTo(line)
        }
    }

    function lead(pane, tabId, target) {
        waiting.delete(tabId)
        if (isFollowing(pane, tabId)) followers.get(pane).moveTo(lineOf(tabId), target)
        else waiting.set(tabId, { pane, target })
    }

    function goTo(tabId, target) {
        if (target.anchor !== undefined) return lead(PANE.preview, tabId, target)
        if (target.line !== undefined) setLine(tabId, target.line, PANE.editor)
        // A phone shows a split tab's editor alone.
        const isEditorHidden = tabOf(tabId)?.viewMode === VIEW_MODE.preview
        const needsEditor = target.edit || target.from !== undefined
        if (needsEditor && isEditorHidden) documents.setViewMode(tabId, VIEW_MODE.split)
        lead(PANE.editor, tabId, target)
    }

    // An edit above the place moves its line. Each pane holds its own text still, so neither is told.
    documents.onText(({ tabId, changes, text }) => {
        const before = texts.get(tabId)
        texts.set(tabId, text)
        if (!changes || before?.length !== changes.length) return
        const line = lineAfterChanges(lineOf(tabId), changes, before, text)
        if (line !== lineOf(tabId)) documents.setPosition(tabId, { topLine: line })
    })

    documents.subscribe(() => {
        for (const tabId of [...texts.keys()].filter((id) => !tabOf(id))) {
            texts.delete(tabId)
            waiting.delete(tabId)
        }
    })

    return {
        lineOf,
        goTo,

        /** Opens a file at a target. Gives its tab's id, or null if it did not open. */
        async openAt({ workspaceId, relPath }, target) {
            const tabId = await documents.openFile(workspaceId, relPath)
            if (tabId) goTo(tabId, target)
            return tabId
        },

        /** Puts a line at the top, and leaves the caret where it is. */
        returnTo(tabId, line) {
            waiting.delete(tabId)
            setLine(tabId, line)
        },

        /**
         * Calls `moveTo(line, target)` now, and whenever the pane is to move. `target` comes only if it is this
         * pane's to find. Gives the call that ends the following, for when the pane leaves the tab or the sight.
         */
        follow(pane, tabId, moveTo) {
            const follower = { tabId, moveTo }
            followers.set(pane, follower)
            if (waiting.get(tabId)?.pane === pane) lead(pane, tabId, waiting.get(tabId).target)
            else moveTo(lineOf(tabId))
            return () => {
                if (followers.get(pane) === follower) followers.delete(pane)
            }
        },

        /** The user has scrolled a pane, and so given up any target that was waiting. */
        report(pane, tabId, line) {
            if (!isFollowing(pane, tabId)) return
            waiting.delete(tabId)
            setLine(tabId, line, pane)
        }
    }
}
