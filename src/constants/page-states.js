/** The types of the messages that tell whether the editor's or the preview's page is running. */
export const PAGE_STATE = {
    /** From the page, each time that it starts. */
    ready: 'ready',
    /**
     * From its WebView, when the system has killed the page. iOS starts no new one until the view
     * is on screen.
     */
    stopped: 'stopped'
}
