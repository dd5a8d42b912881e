import { readablePath } from '../url-path'

export const LOG_LENGTH = 50

// Drawing the log costs more than answering a request, so a burst of requests is published once it
// has ended.
export const LOG_PAUSE_MS = 250
export const LOG_LONGEST_WAIT_MS = 3000

/**
 * The latest requests, newest first. `publish(items)` hears of them after a pause, or after the
 * longest wait.
 */
export function createRequestLog({ now, publish }) {
    let items = []
    let count = 0
    let pauseTimer
    let longestTimer = null

    function flush() {
        clearTimeout(pauseTimer)
        clearTimeout(longestTimer)
        longestTimer = null
        publish(items)
    }

    return {
        record({ method, path, status }) {
            count += 1
            const item = {
                id: count,
                time: now().toISOString(),
                method,
                path: readablePath(path),
                status
            }
            items = [item, ...items].slice(0, LOG_LENGTH)
            clearTimeout(pauseTimer)
            pauseTimer = setTimeout(flush, LOG_PAUSE_MS)
            longestTimer ??= setTimeout(flush, LOG_LONGEST_WAIT_MS)
        },

        /** Publishes at once what is still waiting. */
        finish: () => longestTimer !== null && flush()
    }
}
