/**
 * Gives `lock(keys, task)`, which runs `task` once every earlier task that shares a key with it has
 * ended.
 */
export function createLocks() {
    const lastByKey = new Map()

    return function lock(keys, task) {
        const result = Promise.all(keys.map((key) => lastByKey.get(key))).then(task)
        const last = Promise.allSettled([result]).then(() => {
            for (const key of keys) {
                if (lastByKey.get(key) === last) lastByKey.delete(key)
            }
        })
        for (const key of keys) lastByKey.set(key, last)
        return result
    }
}

/**
 * Wraps `action` so that a call which repeats one under way, as a double tap does, shares its
 * result.
 */
export function sharingRepeats(action) {
    const underWay = new Map()

    return (...values) => {
        const key = JSON.stringify(values)
        if (!underWay.has(key)) {
            underWay.set(key, action(...values).finally(() => underWay.delete(key)))
        }
        return underWay.get(key)
    }
}
