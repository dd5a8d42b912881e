import { failureOf } from '@/folders/errors'
import { createStore } from '@/utils/store'
import { NOTICE } from './notices'

/**
 * What the app has to say to the user. Its `questions` wait their turn. Its `notices` are the
 * latest for each tab, and the latest that belongs to none.
 */
export function createInbox({ onEvent }) {
    const { getSnapshot, subscribe, update } = createStore({ questions: [], notices: [] })
    let lastId = 0

    /** Gives the user's answer. When `signal` aborts, the question is taken back. */
    function ask({ signal, ...details }) {
        return new Promise((resolve) => {
            const question = {
                ...details,
                id: ++lastId,
                answer(choice) {
                    const { questions } = getSnapshot()
                    update({ questions: questions.filter((each) => each !== question) })
                    onEvent(choice)
                    resolve(choice)
                }
            }
            signal?.addEventListener('abort', () => question.answer(null))
            update({ questions: [...getSnapshot().questions, question] })
        })
    }

    /** Takes away the notices that `matches` accepts. */
    function retract(matches) {
        const { notices } = getSnapshot()
        if (notices.some(matches)) update({ notices: notices.filter((each) => !matches(each)) })
    }

    function notify(notice) {
        onEvent(notice.kind)
        retract(({ tabId }) => tabId === notice.tabId)
        // A save needs no words, but it ends what was said about its tab.
        if (notice.kind !== NOTICE.saved) update({ notices: [...getSnapshot().notices, notice] })
    }

    return { getSnapshot, subscribe, ask, notify, retract }
}

/** Gives what `task` gives. If it throws, the user gets `notice` and the caller gets `fallback`. */
export async function attempt(notify, notice, task, fallback = false) {
    try {
        return await task()
    } catch (error) {
        notify({ ...notice, failure: failureOf(error), error })
        return fallback
    }
}
