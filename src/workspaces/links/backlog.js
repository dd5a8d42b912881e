import MurmurHash from 'imurmurhash'
import { pathAfter } from '@/folders/paths'

const checksumOf = (text) => new MurmurHash(text).result()

/**
 * A workspace's moves, and for how many of them each note's links have been mended. That must be
 * exact, since mending twice does harm when one file has taken another's old name.
 *
 * A note is `{ relPath, mendedFor, expected }`. `expected` is the `{ checksum, mendedFor }` of a
 * write that may have landed just before a kill. Notes that are not listed have `othersMendedFor`.
 */
export class Backlog {
    constructor({ moves = [], notes = [], othersMendedFor = 0 }) {
        this.moves = moves
        this.othersMendedFor = othersMendedFor
        this.byPath = new Map(notes.map((note) => [note.relPath, note]))
    }

    get notes() {
        return [...this.byPath.values()]
    }

    get notesLeft() {
        return this.notes.filter(({ mendedFor }) => mendedFor < this.moves.length)
    }

    get isEmpty() {
        return this.othersMendedFor === this.moves.length && this.notesLeft.length === 0
    }

    addMove(move) {
        this.moves = [...this.moves, move]
        for (const note of this.notes) note.relPath = pathAfter([move], note.relPath)
        this.byPath = new Map(this.notes.map((note) => [note.relPath, note]))
    }

    /** With no `text`, this may be too low. */
    mendedFor(relPath, text) {
        const note = this.byPath.get(relPath)
        if (!note) return this.othersMendedFor
        const hasLanded = text && note.expected?.checksum === checksumOf(text)
        if (hasLanded) this.markMended(note, note.expected.mendedFor)
        return note.mendedFor
    }

    markMended(note, moveCount = this.moves.length) {
        note.mendedFor = Math.max(note.mendedFor, moveCount)
    }

    /** Lists the broken notes. If they are all there are, the rest have gone or need nothing. */
    list(relPaths, areAll) {
        const broken = new Set(relPaths)
        for (const note of this.notes) {
            if (areAll && !broken.has(note.relPath)) this.markMended(note)
        }
        for (const relPath of relPaths.filter((path) => !this.byPath.has(path))) {
            this.byPath.set(relPath, { relPath, mendedFor: this.othersMendedFor })
        }
    }

    /** From now on only the listed notes need mending. These are about to get `mended` texts. */
    expectWrites(writes) {
        const mendedFor = this.moves.length
        this.othersMendedFor = mendedFor
        for (const { relPath, mended } of writes) {
            this.byPath.get(relPath).expected = { checksum: checksumOf(mended), mendedFor }
        }
    }

    clear() {
        this.othersMendedFor = this.moves.length
        for (const note of this.notes) this.markMended(note)
    }

    toJSON() {
        return { moves: this.moves, notes: this.notes, othersMendedFor: this.othersMendedFor }
    }
}
