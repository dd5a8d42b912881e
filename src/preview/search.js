import { createStore } from '@/utils/store'
import { TO_PREVIEW } from './messages'

const NO_MATCHES = { current: 0, total: 0 }

/** The app's side of a search in the preview. The page does the searching, and `matches` holds its count. */
export function createSearch({ send }) {
    const matches = createStore(NO_MATCHES)
    let wanted = { query: '', caseSensitive: false, isActive: false }

    function sendQuery(keepsPlace) {
        const { query, caseSensitive, isActive } = wanted
        send({ type: TO_PREVIEW.search, query: isActive ? query : '', caseSensitive, keepsPlace })
    }

    return {
        matches,

        /** `isActive` is false while the editor has the search. Only a new query moves the page. */
        find(next) {
            const isSameQuery = next.query === wanted.query && next.caseSensitive === wanted.caseSensitive
            const concernsPage = next.isActive || wanted.isActive
            wanted = next
            if (!next.isActive || !next.query) matches.set(NO_MATCHES)
            if (concernsPage) sendQuery(isSameQuery)
        },

        /** Goes to the next match for 1, and to the one before for -1. */
        step: (step) => send({ type: TO_PREVIEW.stepMatch, step }),

        pageStarted() {
            if (wanted.isActive) sendQuery(true)
        }
    }
}
