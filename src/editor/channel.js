import { TIMED_OUT, within } from '@/utils/timing'
import { FROM_EDITOR } from './messages'

/** How long the editor page may take to answer. */
export const EDITOR_WAIT_MS = 2000

/** Messages to one run of the editor page, and the requests that it has yet to answer. */
export function createChannel(clock, post) {
    const requests = new Map()
    let lastRequestId = 0

    const send = (type, fields) => post({ type, ...fields })

    return {
        send,

        /**
         * Gives what `onAnswer` gives, or null if the page dies or is too slow. `onAnswer` runs
         * in the order of the page's other messages, and does so for a late answer too.
         */
        async request(type, fields, onAnswer) {
            const requestId = ++lastRequestId
            const answered = new Promise((resolve) => requests.set(requestId, { onAnswer, resolve }))
            send(type, { ...fields, requestId })
            const result = await within(clock, EDITOR_WAIT_MS, answered)
            return result === TIMED_OUT ? null : result
        },

        receive(message) {
            const request = message.type === FROM_EDITOR.answer && requests.get(message.requestId)
            if (!request) return
            requests.delete(message.requestId)
            request.resolve(request.onAnswer(message))
        },

        close() {
            for (const { resolve } of requests.values()) resolve(null)
            requests.clear()
        }
    }
}
