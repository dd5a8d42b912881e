// What the app and the preview page say to each other, over src/utils/channel.js.
// Text has `\n` only, `changes` is `ChangeSet.toJSON()`, and lines count from 0 and may have a
// fraction. The page keeps copies of a few notes, each by its tab's `id` and at a `revision`.
// `folder` is the relPath of a note's folder, and `noteFolder` is `{ workspaceId, folder }`.
import { PAGE_STATE } from '@/constants/page-states'
import { APP_SHORTCUT } from '@/utils/shortcuts'

export const TO_PREVIEW = {
    /** `{ theme, fontSize, lineBreaks, proportionalFont, phrases }`. Comes before any note. */
    configure: 'configure',
    /**
     * `{ id, workspaceId, folder, text, revision, line, target }`. Without `text`, shows the
     * page's copy. `line` goes to the top, and then the page goes to the `target` of place.js.
     */
    show: 'show',
    /**
     * `{ id, revision, changes, line, isMove, keepsStill }`. `line` is the place after the changes.
     * It goes to the top with `isMove`, and in a hidden page, which has no text to keep still.
     * Without `keepsStill`, an edit just off the screen comes into sight.
     */
    change: 'change',
    /** `{ id, text, revision }`. The page takes a note and reads it, without showing it. */
    load: 'load',
    /** `{ id }`. The page lets go of its copy of a note. */
    forget: 'forget',
    /** `{ line, isAtEnd }`. Puts that line at the top, or goes to the end, with no report. */
    scrollTo: 'scrollTo',
    /** `{ key, url, version }`, `{ key, url: null, failure }` or `{ key, isSame }`. */
    picture: 'picture',
    /** The workspace's files may have changed, so the page asks about them again. */
    refreshFiles: 'refreshFiles',
    /** `{ links }`, each as `{ key, isMissing }`. */
    checkedLinks: 'checkedLinks',
    /** `{ query, caseSensitive, keepsStill }`. Marks the literal query; '' ends that. */
    search: 'search',
    /** `{ step }`. Goes to the next match for 1, and to the one before for -1. */
    stepMatch: 'stepMatch',
    /** `{ url, name }`. Shows a picture that is in no note, in the viewer. */
    viewPicture: 'viewPicture',
    closeViewer: 'closeViewer',
    /** The page opens what the lens shows in the viewer. */
    enlargeLens: 'enlargeLens',
    closeLens: 'closeLens',

    // The rest are requests.

    /** Answered unless the page is stuck. */
    ping: 'ping',
    /** `{ id }`. Answer: `{ headings }`, each as `{ level, text, line }`. */
    outline: 'outline',
    /** `{ id }`. Answer: `{ words }`. */
    wordCount: 'wordCount',
    /**
     * `{ id, subjectId, noteFolder, width, maxHeight }` and the `subject` of the editor's `lens`
     * message. The page shows that in place of a note. Answer: `{ height }`, once it is drawn.
     */
    lens: 'lens',
    /** `{ exportId, text, noteFolder, title, isForPaper, textScale }`. Starts an export. */
    startExport: 'startExport',
    /**
     * `{ exportId }`. Answer: `{ html, head, progress, size, broken }` with the next part of the
     * file. Only the last has a `head`, which goes before the first. `size` is the bytes so far,
     * and `broken` counts formulas, diagrams and pictures.
     */
    exportNext: 'exportNext',
    /** `{ exportId }`. The page lets go of that export. */
    endExport: 'endExport'
}

export const FROM_PREVIEW = {
    /** The page has started, and has no note. */
    ready: 'ready',
    stopped: PAGE_STATE.stopped,
    /**
     * `{ id, line, isAtEnd, isArrival }`. The line at the top, after the user has scrolled or
     * followed a link, or with `isArrival` after the page has gone to a target.
     */
    scrolled: 'scrolled',
    /**
     * `{ key, workspaceId, folder, source, isWiki, version }`. `source` is as written, and
     * `version` is that of the page's copy.
     */
    needPicture: 'needPicture',
    /** `{ id, target, isWiki }`. The user has tapped a link that leads out of the note. */
    link: 'link',
    /** `{ workspaceId, links }`, each as `{ key, folder, target, isWiki }`, for `checkedLinks`. */
    checkLinks: 'checkLinks',
    /** `{ id }`. A link is about to lead elsewhere in the same note. */
    leaving: 'leaving',
    /** `{ id, revision, anchor }`. The note has no such heading. */
    missingAnchor: 'missingAnchor',
    /** `{ id, line, isDoubleTap }`. A diagram's error box was tapped, or any text twice. */
    goToLine: 'goToLine',
    /** `{ id, revision, from }`. A task was tapped, whose one character is at `from`. */
    tick: 'tick',
    /** `{ id, current, total }`. `current` counts from 1, and is 0 when the page is at no match. */
    matches: 'matches',
    /** `{ isOpen }` */
    viewer: 'viewer',
    answer: 'answer',
    /** `{ name }`, one of APP_SHORTCUT. */
    shortcut: 'shortcut'
}

const isText = (value) => typeof value === 'string'
const isLine = (value) => Number.isFinite(value) && value >= 0
const isCount = (value) => Number.isInteger(value) && value >= 0
const isLink = (link) => [link?.key, link?.folder, link?.target].every(isText)

const CHECKS = new Map([
    [FROM_PREVIEW.ready, () => true],
    [FROM_PREVIEW.stopped, () => true],
    [FROM_PREVIEW.scrolled, ({ id, line }) => isText(id) && isLine(line)],
    [FROM_PREVIEW.needPicture, ({ key, folder, source }) => [key, folder, source].every(isText)],
    [FROM_PREVIEW.link, ({ target }) => isText(target)],
    [FROM_PREVIEW.checkLinks, ({ links }) => Array.isArray(links) && links.every(isLink)],
    [FROM_PREVIEW.leaving, () => true],
    [FROM_PREVIEW.missingAnchor, ({ anchor }) => isText(anchor)],
    [FROM_PREVIEW.goToLine, ({ line }) => isLine(line)],
    [FROM_PREVIEW.tick, ({ id, from }) => isText(id) && isCount(from) && from > 0],
    [FROM_PREVIEW.matches, ({ current, total }) => [current, total].every(isCount)],
    [FROM_PREVIEW.viewer, ({ isOpen }) => typeof isOpen === 'boolean'],
    [FROM_PREVIEW.answer, ({ requestId }) => Number.isInteger(requestId)],
    [FROM_PREVIEW.shortcut, ({ name }) => Object.values(APP_SHORTCUT).includes(name)]
])

/** The page shows other people's text, so the app acts only on messages that pass this. */
export const isFromPreview = (message) => CHECKS.get(message?.type)?.(message) ?? false
