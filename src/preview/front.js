import { TABLET_WIDTH } from '@/constants/tokens'
import { TAB_STATUS, VIEW_MODE } from '@/documents'
import { LANGUAGE } from '@/text'
import { createStore } from '@/utils/store'

const { edit, split, preview } = VIEW_MODE

/** The languages whose preview is a web page: their own, or one that they are part of. */
const SITE_LANGUAGES = [LANGUAGE.html, LANGUAGE.css, LANGUAGE.js, LANGUAGE.json]

/** A phone never splits, however it is held. A tablet does, unless the app's window is narrow. */
export function canSplit(screen, window) {
    return Math.min(screen.width, screen.height, window.width) >= TABLET_WIDTH
}

/**
 * The modes that a tab offers, the one that it is in, and the panes that this shows.
 * A tab's stored `viewMode` is a wish: where it cannot be met, the tab is in Edit.
 */
export function viewOf(tab, isWide) {
    const isReady = tab?.status === TAB_STATUS.ready
    const isNote = isReady && tab.language === LANGUAGE.markdown
    const isSiteFile = isReady && SITE_LANGUAGES.includes(tab.language)
    const previewModes = isWide ? [split, preview] : [preview]
    const modes = isNote || isSiteFile ? [edit, ...previewModes] : [edit]
    const mode = modes.includes(tab?.viewMode) ? tab.viewMode : edit

    return {
        tab,
        isWide,
        modes,
        mode,
        nextMode: modes[(modes.indexOf(mode) + 1) % modes.length],
        showsEditor: isReady && mode !== preview,
        showsMarkdown: isNote && mode !== edit,
        showsHtml: isSiteFile && mode !== edit
    }
}

/** What is in front. The snapshot is the `viewOf` the active tab, and both pages follow it. */
export function createFront({ documents }) {
    const { getSnapshot, subscribe, set } = createStore(viewOf(undefined, false))

    function update(isWide) {
        const { tabs, activeTabId } = documents.getSnapshot()
        const tab = tabs.find(({ id }) => id === activeTabId)
        const old = getSnapshot()
        if (tab !== old.tab || isWide !== old.isWide) set(viewOf(tab, isWide))
    }

    const setMode = (mode) => documents.setViewMode(getSnapshot().tab?.id, mode)

    documents.subscribe(() => update(getSnapshot().isWide))

    return {
        getSnapshot,
        subscribe,

        /** The user has turned to the tab in front, so a link that is still opening gives way. */
        setMode(mode) {
            documents.cancelOpening()
            setMode(mode)
        },

        /** Takes what `canSplit` gives. */
        setWide: update,

        /** Brings the editor into sight, and keeps the preview beside it if there is room. */
        showEditor() {
            if (getSnapshot().mode === preview) setMode(split)
        }
    }
}
