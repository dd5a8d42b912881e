import { relPathAt, toUrlPath } from '../url-path'

const MAX_STEPS = 50

/**
 * The addresses that links have led to from the page at `relPath`, each with how far it was
 * scrolled. The app keeps them because it can neither read nor move the history of a page that has
 * no bridge.
 */
export function createPageHistory(relPath) {
    const steps = [{ address: toUrlPath(relPath), scroll: null }]
    // True on another site, or on something that cannot report, such as a picture.
    let isAway = false
    const last = () => steps[steps.length - 1]

    return {
        address: () => last().address,
        relPath: () => relPathAt(last().address),
        canGoBack: () => isAway || steps.length > 1,

        /** Where a page at `address` should scroll to: only the last step is returned to. */
        scrollOf: (address) => last().address.split('#')[0] === address ? last().scroll : null,

        arrive(address) {
            isAway = false
            if (address === steps[steps.length - 2]?.address) steps.pop()
            else if (address !== last().address) steps.push({ address, scroll: null })
            if (steps.length > MAX_STEPS) steps.splice(1, 1)
        },

        scrollTo(scroll) {
            last().scroll = scroll
        },

        setAway(value) {
            isAway = value
        },

        goBack() {
            if (!isAway && steps.length > 1) steps.pop()
        },

        /** Back to the last step that was on the page itself. True if that is a move. */
        rewind() {
            const stepCount = steps.length
            while (steps.length > 1 && relPathAt(last().address) !== relPath) steps.pop()
            return isAway || steps.length < stepCount
        }
    }
}
