import { createEmitter } from './emitter'

/** A value that tells its subscribers when it is replaced. */
export function createStore(value) {
    const changes = createEmitter()

    function set(next) {
        if (next === value) return
        value = next
        changes.emit()
    }

    return {
        getSnapshot: () => value,
        subscribe: changes.listen,
        set,

        /** For a value that is an object: replaces it with one that has these fields changed. */
        update: (fields) => set({ ...value, ...fields })
    }
}
