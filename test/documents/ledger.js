import { nameOf } from '@/folders/paths'
import { asText } from './device'

// Text is made of lines such as `a0007`, each written once. The letter is that of the file for which the line
// was written: small if the user typed it, and capital if another app did. A file's copies keep its first letter.
export const linesOf = (text) => text.match(/[a-z]\d{4}/gi) ?? []

export const without = (lines, others) => lines.filter((line) => !others.includes(line))

const isOutside = (line) => line[0] < 'a'

/** What the app has promised so far. Its checks throw when a promise is broken. */
export class Ledger {
    constructor() {
        this.lastLine = 0
        /** The user's lines that have been in a draft or a file, and those that have since been given up. */
        this.kept = new Set()
        this.givenUp = new Set()
        /** Outside lines that the user has neither been shown nor agreed to overwrite. */
        this.unseen = new Set()
    }

    newLine(letter) {
        return `${letter}${String(++this.lastLine).padStart(4, '0')}`
    }

    giveUp(lines) {
        for (const line of lines) this.givenUp.add(line)
    }

    see(lines) {
        for (const line of lines) this.unseen.delete(line)
    }

    /** Text once saved or drafted can always be recovered: `lines` and `inSpares` are all that can be, now. */
    checkRecoverable(lines, inSpares) {
        const present = new Set([...lines, ...inSpares])
        const lost = [...this.kept].filter((line) => !present.has(line) && !this.givenUp.has(line))
        if (lost.length > 0) throw new Error(`Saved or drafted text was lost: ${lost}`)
        // A line in a spare may also be in a half-written file that is about to be mended. No save has promised it yet.
        for (const line of without(lines, inSpares)) {
            if (!isOutside(line)) this.kept.add(line)
        }
    }

    /** No file gets another's text, and no outside edit is overwritten unasked. */
    checkWrite(relPath, oldText, bytes) {
        const lines = linesOf(asText(bytes))
        const strays = lines.filter((line) => line[0].toLowerCase() !== nameOf(relPath)[0])
        if (strays.length > 0) throw new Error(`${relPath} got another file's text: ${strays}`)
        const overwritten = linesOf(oldText).filter((line) => this.unseen.has(line) && !lines.includes(line))
        if (overwritten.length > 0) throw new Error(`An outside edit was overwritten unasked: ${overwritten}`)
    }
}
