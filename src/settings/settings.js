import { attempt, NOTICE } from '@/inbox'
import { createStore } from '@/utils/store'
import { DEFAULT_SETTINGS, isValidSetting } from './rules'

const FAILED = { kind: NOTICE.actionFailed, name: '' }

/** The user's settings. The snapshot has a value for each. */
export function createSettings({ storage, notify }) {
    const { getSnapshot, subscribe, set } = createStore(DEFAULT_SETTINGS)

    /** Applies all of `partial` at once, or none of it if a value is invalid. */
    const update = (partial) => attempt(notify, FAILED, async () => {
        const entries = Object.entries(partial)
        if (!entries.every(isValidSetting)) {
            throw new RangeError(`Invalid settings: ${JSON.stringify(partial)}`)
        }
        set({ ...getSnapshot(), ...partial })
        await Promise.all(entries.map(([name, value]) => storage.putSetting(name, value)))
        return true
    })

    return {
        getSnapshot,
        subscribe,
        update,

        /** Takes those stored values that this version accepts. */
        restore(stored) {
            const accepted = Object.entries(stored).filter(isValidSetting)
            set({ ...DEFAULT_SETTINGS, ...Object.fromEntries(accepted) })
        },

        /** Fills a new, empty database. */
        storeAll: () => update(getSnapshot())
    }
}
