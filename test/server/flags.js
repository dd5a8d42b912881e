import { createFlags } from '@/server/flags'

/** Flags over a Map, which a test can fill beforehand and keep across a relaunch. */
export function createTestFlags(stored = new Map()) {
    return createFlags({
        getItem: async (key) => stored.get(key) ?? null,
        setItem: async (key, value) => stored.set(key, value)
    })
}
