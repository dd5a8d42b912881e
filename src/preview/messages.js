// What the app and the preview page say to each other. A message is `{ type, ...fields }`.
// Text has `\n` only, `changes` is `ChangeSet.toJSON()`, and lines count from 0 and may have a fraction.
// The page holds a few notes by `id`. `folder` is the relPath of a note's folder.
import { PAGE_STATE } from '@/constants/page-states'
import { APP_SHORTCUT } from '@/utils/shortcuts'

export const TO_PREVIEW = {
    /** `{ theme, fontSize, phrases }`. Comes before any note. */
    configure: 'configure',
    /**
     * `{ id, workspaceId, folder, text, line, anchor }`. Without `text`, shows a note that the page holds.
     * `line` goes to the top, or else the heading that `anchor` names, whose line is then reported.
     */
    show: 'show',
    /** `{ id, changes, line }`, for a note that the page holds. `line`, if there is one, then goes to the top. */
    change: 'change',
    /** `{ id, text }`. The page takes a note without showing it. */
    hold: 'hold',
    /** `{ requestId, name, id, fields }`. `name` is one of QUESTION in questions.js, and `id` a held note. */
    question: 'question',
    /** `{ id }`. The page lets go of a note that is not shown. */
    forget: 'forget',
    /** `{ line }`. Puts that line at the top, without a `scrolled` in return. */
    scrollTo: 'scrollTo',
    /** `{ key, url, version }` with a data URL, `{ key, url: null, failure }` or `{ key, isSame }`. */
    picture: 'picture',
    /** The workspace's files may have changed, so the page asks about them again. */
    refreshFiles: 'refreshFiles'
}

export const FROM_PREVIEW = {
    /** The page has started, and holds no note. */
    ready: 'ready',
    stopped: PAGE_STATE.stopped,
    /** `{ id, line }`. The line at the top, after the user has scrolled or followed a link. */
    scrolled: 'scrolled',
    /**
     * `{ key, workspaceId, folder, source, isWiki, version }`. `source` is as written, and `version` is that of
     * the page's copy.
     */
    needPicture: 'needPicture',
    /** `{ id, target, isWiki }`. The user has tapped a link that leads out of the note. */
    link: 'link',
    /** `{ id, line }`. The user has tapped a diagram's error box. */
    goToLine: 'goToLine',
    /** `{ requestId, answer }`, or `{ requestId, error }` with a message. */
    answer: 'answer',
    /** `{ name }`, one of APP_SHORTCUT. */
    shortcut: 'shortcut'
}

const isText = (value) => typeof value === 'string'
const isLine = (value) => Number.isFinite(value) && value >= 0

const CHECKS = new Map([
    [FROM_PREVIEW.ready, () => true],
    [FROM_PREVIEW.stopped, () => true],
    [FROM_PREVIEW.scrolled, ({ line }) => isLine(line)],
    [FROM_PREVIEW.needPicture, ({ key, folder, source }) => [key, folder, source].every(isText)],
    [FROM_PREVIEW.link, ({ target }) => isText(target)],
    [FROM_PREVIEW.goToLine, ({ line }) => isLine(line)],
    [FROM_PREVIEW.answer, ({ requestId }) => Number.isInteger(requestId)],
    [FROM_PREVIEW.shortcut, ({ name }) => Object.values(APP_SHORTCUT).includes(name)]
])

/** The page shows other people's text, so the app acts only on messages that pass this. */
export const isFromPreview = (message) => CHECKS.get(message?.type)?.(message) ?? false
