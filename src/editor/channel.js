import { TIMED_OUT, within } from '@/utils/timing'
import { FROM_EDITOR } from './messages'

/** How long the editor page may take to answer. */
export const EDITOR_WAIT_MS = 2000

/** Messages to one run of the editor page, and the requests that it has yet to answer. */
export function createChannel(clock, post) {
    const requests = new Map()
    let lastRequestId = 0
    let isClosed = false

    const send = (type, fields) => post({ type, ...fields })

    /**
     * Gives what `onAnswer` gives, however long that takes, or null if the page dies.
     * `onAnswer` runs in the order of the page's other messages.
     */
    function ask(type, fields, onAnswer) {
        const requestId = ++lastRequestId
        const answered = new Promise((resolve) => requests.set(requestId, { onAnswer, resolve }))
        send(type, { ...fields, requestId })
        return answered
    }

    return {
        send,
        ask,
        isClosed: () => isClosed,

        /** As `ask`, but gives null too if the page is slow. `onAnswer` still runs for a late answer. */
        async askInTime(type, fields, onAnswer) {
            const result = await within(clock, EDITOR_WAIT_MS, ask(type, fields, onAnswer))
            return result === TIMED_OUT ? null : result
        },

        receive(message) {
            const request = message.type === FROM_EDITOR.answer && requests.get(message.requestId)
            if (!request) return
            requests.delete(message.requestId)
            request.resolve(request.onAnswer(message))
        },

        close() {
            isClosed = true
            for (const { resolve } of requests.values()) resolve(null)
            requests.clear()
        }
    }
}
