import { failureOf } from '@/folders/errors'

/** Gives what `task` gives. If it throws, the user gets `notice` with the reason, and the caller gets `fallback`. */
export async function attempt(notify, notice, task, fallback = false) {
    try {
        return await task()
    } catch (error) {
        notify({ ...notice, failure: failureOf(error), error })
        return fallback
    }
}
