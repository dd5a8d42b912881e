import { createStore } from '@/utils/store'

/** A store of an immutable object, whose fields `update(changes)` replaces. */
export function createFieldStore(fields) {
    const { getSnapshot, subscribe, set } = createStore(fields)
    return { get: getSnapshot, subscribe, update: (changes) => set({ ...getSnapshot(), ...changes }) }
}
