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
        return !entry.error
    }

    return {
        /** Notes a row that the table holds already. */
        seed: (id, row) => entries.set(id, { row }),

        /** Gives whether the table has this very row, once the write has ended. Never rejects. */
        async set(id, row, { retry }) {
            const last = entries.get(id)
            const needsRetry = retry && last?.error && !last.isPending
            if (!needsRetry && hasSameFields(last?.row ?? null, row)) return last?.done ?? true
            const entry = { row, error: last?.error, isPending: true }
            entries.set(id, entry)
            entry.done = send(id, entry)
            return entry.done
        },

        /** The table is a new one, and holds nothing. */
        clear: () => entries.clear(),

        ids: () => [...entries.keys()],

        isFailing: (id) => Boolean(entries.get(id)?.error)
    }
}
