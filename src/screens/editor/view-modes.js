import { TABLET_WIDTH } from '@/constants/tokens'
import { TAB_STATUS } from '@/documents'

/** A phone never splits, however it is held; a tablet does, unless the app has only a narrow window on it. */
export const canSplit = (screen, window) => Math.min(screen.width, screen.height, window.width) >= TABLET_WIDTH

/** The modes that a tab offers, the one that it is in, and the panes that this shows. */
export function viewOf(tab, isWide) {
    const isReady = tab?.status === TAB_STATUS.ready
    const hasPreview = isReady && ['markdown', 'html'].includes(tab.language)
    const previewModes = isWide ? ['split', 'preview'] : ['preview']
    const modes = ['edit', ...(hasPreview ? previewModes : [])]
    const mode = modes.includes(tab?.viewMode) ? tab.viewMode : 'edit'

    return {
        modes,
        mode,
        nextMode: modes[(modes.indexOf(mode) + 1) % modes.length],
        showsEditor: isReady && mode !== 'preview',
        showsMarkdown: mode !== 'edit' && tab.language === 'markdown',
        showsHtml: mode !== 'edit' && tab.language === 'html'
    }
}
