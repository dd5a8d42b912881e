import { hasSameFields } from '@/utils/same-fields'

/**
 * Remembers what a table was last told, and calls `write(id, row)` only for what is new or has failed.
 * A null row is a deletion. `onSettled` follows each write.
 */
export function createMirror(write, onSettled) {
    const entries = new Map()

    async function send(id, entry) {
        try {
            await write(id, entry.row)
            entry.error = null
            if (!entry.row && entries.get(id) === entry) entries.delete(id)
        } catch (error) {
            entry.error = error
        }
        entry.isPending = false
        onSettled()
    }

    return {
        /** Notes a row that the table holds already. */
        seed: (id, row) => entries.set(id, { row }),

        /** Resolves once the write has ended, and never rejects: see `isFailing`. */
        async set(id, row, { retry }) {
            const last = entries.get(id)
            const needsRetry = retry && last?.error && !last.isPending
            if (!needsRetry && hasSameFields(last?.row ?? null, row)) return last?.done
            const entry = { row, error: last?.error, isPending: true }
            entries.set(id, entry)
            entry.done = send(id, entry)
            return entry.done
        },

        ids: () => [...entries.keys()],

        isFailing: (id) => Boolean(entries.get(id)?.error)
    }
}
