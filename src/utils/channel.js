// How the app and its two pages talk. A message is `{ type, ...fields }`. A request is a message
// with a `requestId`, to which the page sends one `answer` with the same id.

const ANSWER = 'answer'

/** The app's end, for one run of a page. `post` takes a message. */
export function createChannel(post) {
    const unanswered = new Map()
    let lastRequestId = 0
    let isClosed = false

    const send = (type, fields) => post({ type, ...fields })

    return {
        send,
        isClosed: () => isClosed,

        /**
         * Gives the page's answer, however long that takes, or null if the page dies first.
         * `onAnswer` runs in the order of the page's other messages, and its result is given
         * in the answer's place.
         */
        request: (type, fields, onAnswer = (answer) => answer) => new Promise((resolve, reject) => {
            if (isClosed) return resolve(null)
            const requestId = ++lastRequestId
            unanswered.set(requestId, { onAnswer, resolve, reject })
            send(type, { ...fields, requestId })
        }),

        /** Takes any message from the page, and passes over all but answers. */
        receive({ type, requestId, error, ...answer }) {
            const request = type === ANSWER && unanswered.get(requestId)
            if (!request) return
            unanswered.delete(requestId)
            if (error === undefined) request.resolve(request.onAnswer(answer))
            else request.reject(new Error(error))
        },

        close() {
            isClosed = true
            for (const { resolve } of unanswered.values()) resolve(null)
            unanswered.clear()
        }
    }
}

/**
 * The page's end: calls the message's handler. What that gives, or throws, answers a request.
 * Only a promise is waited for, so other answers keep their order among the page's messages.
 */
export function handleMessage({ type, requestId, ...fields }, handlers, send) {
    if (requestId === undefined) return handlers[type](fields)

    const answer = (result) => send(ANSWER, { ...result, requestId })
    const fail = (error) => answer({ error: error.message })
    try {
        const result = handlers[type](fields)
        if (result instanceof Promise) result.then(answer, fail)
        else answer(result)
    } catch (error) {
        fail(error)
    }
}
