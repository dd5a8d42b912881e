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
