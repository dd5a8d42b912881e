import { readablePath } from '../url-path'

export const LOG_LENGTH = 50

/** Drawing the log costs more than answering a request, so a burst of requests is published together. */
export const LOG_PAUSE_MS = 500

/** The latest requests, newest first. `publish(items)` hears of them, at most once in LOG_PAUSE_MS. */
export function createRequestLog({ now, publish }) {
    let items = []
    let count = 0
    let timer = null

    function flush() {
        clearTimeout(timer)
        timer = null
        publish(items)
    }

    return {
        record({ method, path, status }) {
            count += 1
            const item = { id: count, time: now().toISOString(), method, path: readablePath(path), status }
            items = [item, ...items].slice(0, LOG_LENGTH)
            timer ??= setTimeout(flush, LOG_PAUSE_MS)
        },

        /** Publishes at once what is still waiting. */
        finish: () => timer !== null && flush()
    }
}
