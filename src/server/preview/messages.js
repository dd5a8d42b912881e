// What the script in pages/site tells the preview's listener. Each report also has the `pageId` that it was given.

export const REPORT_PATH = '/.preview/report'

export const REPORT = {
    /** `{ address }`: the page has started, or has moved to another part of itself. */
    arrived: 'arrived',
    left: 'left',
    /** `{ left, top }` */
    scrolled: 'scrolled',
    /** `{ text, url, line }` */
    error: 'error',
    /** `{ url }` */
    notLoaded: 'notLoaded',
    /** The user asked for a download, where none is possible. */
    download: 'download'
}

export const MAX_REPORT_TEXT = 500
