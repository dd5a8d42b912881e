// What the app and the editor page say to each other, over src/utils/channel.js.
// Text has `\n` only, `changes` is `ChangeSet.toJSON()`, and lines count from 0 and may have a
// fraction. Each `open` gives a tab a new `loadId` and the `revision` 0, which each change raises.
import { PAGE_STATE } from '@/constants/page-states'

export const TO_EDITOR = {
    /**
     * `{ theme, fontSize, tabWidth, wrap, label, lens, spelling }`. `label` names the text area.
     */
    configure: 'configure',
    /**
     * `{ tabId, loadId, text, language, readOnly, cursor, topLine }`. Starts a new undo history.
     */
    open: 'open',
    /** `{ tabId }`. Shows an opened tab, or nothing for null. */
    show: 'show',
    /** `{ tabId }`. Forgets a tab. */
    close: 'close',
    /** `{ tabId, language }`, after a rename. */
    setLanguage: 'setLanguage',
    /**
     * A request, `{ tabId, loadId, revision, changes }`. One undo step that the page applies only
     * if the tab is at `revision` and no composition is under way. It counts as a revision, but is
     * not echoed as a `change`. With `isQuiet` it is no undo step, and `isOutsideEdit` marks it as
     * another program's. With `isForUndo`, a second step and revision take the changes back at
     * once. Answer: `{ applied }`.
     */
    replace: 'replace',
    /** A request for all that is unsent. Answer: `{ revisions }`, by tab `{ loadId, revision }`. */
    collect: 'collect',
    /** `{ tabId, loadId }`. The app has missed a change: the page sends `whole`. */
    resend: 'resend',
    /** `{ name, text }`. Runs an EDITOR_COMMAND in the shown tab. Some write their `text`. */
    command: 'command',
    /** `{ tabId, spotId }`. Marks that tab's caret as a picture's spot, which follows the edits. */
    markSpot: 'markSpot',
    /** A request, `{ tabId, spotId, words, address }`. Links a picture. Answer: `{ applied }`. */
    linkPicture: 'linkPicture',
    /** `{ query, caseSensitive }`. Marks the literal query in any shown tab; '' ends that. */
    search: 'search',
    /** `{ line, isAtEnd }`. Puts that line at the top, or goes to the end, with no report. */
    scrollTo: 'scrollTo',
    /** `{ line, from, to, leavesFocus }`. Shows that line, and selects those columns. */
    goToLine: 'goToLine'
}

export const FROM_EDITOR = {
    /** The page has started, and has no tab. */
    ready: 'ready',
    stopped: PAGE_STATE.stopped,
    /**
     * `{ tabId, loadId, revision, changes, history }`. Takes the text from `revision - 1` to
     * `revision`. Sent at once. `history` is 'undo' or 'redo' when the change is one.
     * `outsideEditsUndone`, here and in `whole`, is how many `isOutsideEdit` steps stand undone.
     */
    change: 'change',
    /** `{ tabId, loadId, revision, text }`, in reply to `resend`. */
    whole: 'whole',
    /** `{ tabId, loadId, cursor, topLine }`, at rest, and before a `show` or `collect` is done. */
    position: 'position',
    /**
     * `{ tabId, line, isAtEnd, isArrival }`. The line at the top, after the user has scrolled or
     * typing has moved the view, or with `isArrival` after the page has gone to a range.
     */
    scrolled: 'scrolled',
    /**
     * `{ current, total, replaced }`. `current` counts from 1, and is 0 when no match is selected.
     * Sent after `search`, and when either changes.
     */
    matches: 'matches',
    /**
     * `{ kind, offersStarters, texChoices, noteQuery }`, when any of them changes. `kind` is what
     * the caret is in: one of CONTEXT, or null. `texChoices` are `{ name, tex, symbol }`, and
     * `noteQuery` is what follows `[[`, or null.
     */
    context: 'context',
    /**
     * `{ tabId, source }`. A picture was pasted: `source` is `{ uri, type, name, size, spotId }`,
     * with a `data:` address.
     */
    picture: 'picture',
    /**
     * `{ tabId, loadId, revision, subject, room }`, at each key while the caret is in a formula,
     * diagram or table, and with a null `subject` when it leaves or the focus comes elsewhere.
     * `subject` is `{ kind, from, to, head, isDisplay, cellIndex, isCompleting }`, and `room` is
     * `{ isAtTop, width, maxHeight }`: where a card leaves the caret in sight.
     */
    lens: 'lens',
    /** `{ name }`, one of APP_SHORTCUT. */
    shortcut: 'shortcut'
}

export const EDITOR_COMMAND = Object.fromEntries([
    'undo', 'redo', 'bold', 'italic', 'strikethrough', 'heading', 'quote', 'code', 'list',
    'numberedList', 'task', 'link', 'formula', 'insertTex', 'nextSlot', 'completeTex',
    'completeNote', 'diagram', 'startDiagram', 'table', 'nextCell', 'addRow', 'addColumn',
    'indent', 'outdent', 'insert', 'nextMatch', 'previousMatch', 'replaceMatch', 'replaceAll',
    'focus', 'blur'
].map((name) => [name, name]))

/** The parts of a note that have rules of their own. */
export const CONTEXT = { formula: 'formula', diagram: 'diagram', table: 'table', code: 'code' }
