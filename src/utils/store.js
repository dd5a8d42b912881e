import { createEmitter } from './emitter'

/** A value that tells its subscribers when it is replaced. */
export function createStore(value) {
    const changes = createEmitter()

    return {
        getSnapshot: () => value,
        subscribe: changes.listen,

        set(next) {
            if (next === value) return
            value = next
            changes.emit()
        }
    }
}
