import { TABLET_WIDTH } from '@/constants/tokens'
import { TAB_STATUS, VIEW_MODE } from '@/documents'
import { LANGUAGE } from '@/text'

const { edit, split, preview } = VIEW_MODE

/** The languages whose preview is a web page: their own, or one that they are part of. */
const SITE_LANGUAGES = [LANGUAGE.html, LANGUAGE.css, LANGUAGE.js, LANGUAGE.json]

/** A phone never splits, however it is held; a tablet does, unless the app has only a narrow window on it. */
export const canSplit = (screen, window) => Math.min(screen.width, screen.height, window.width) >= TABLET_WIDTH

/** The modes that a tab offers, the one that it is in, and the panes that this shows. */
export function viewOf(tab, isWide) {
    const isReady = tab?.status === TAB_STATUS.ready
    const isNote = isReady && tab.language === LANGUAGE.markdown
    const isSiteFile = isReady && SITE_LANGUAGES.includes(tab.language)
    const previewModes = isWide ? [split, preview] : [preview]
    const modes = isNote || isSiteFile ? [edit, ...previewModes] : [edit]
    const mode = modes.includes(tab?.viewMode) ? tab.viewMode : edit

    return {
        modes,
        mode,
        nextMode: modes[(modes.indexOf(mode) + 1) % modes.length],
        showsEditor: isReady && mode !== preview,
        showsMarkdown: isNote && mode !== edit,
        showsHtml: isSiteFile && mode !== edit
    }
}
