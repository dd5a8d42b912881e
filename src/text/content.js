import { Text } from '@codemirror/state'
import { decodeText } from '@/folders/decode-text'

// A content is an immutable `{ text, hasBom, newline, endings }`: what the editor sees, and what it
// does not. `newline` is the commonest line ending. `endings` is null when there is no other.
// Otherwise its line n holds the ending of the text's line n. It is a Text only because that is a
// list which is cheap to splice and to keep.

const BOM = '\ufeff'
const LINE_ENDING = /\r\n|\r|\n/g

/** `endings` has one for each of `lines` but the last. */
export function contentOf({ lines, endings, hasBom }) {
    const counts = { '\n': 0, '\r\n': 0, '\r': 0 }
    for (const ending of endings) counts[ending]++
    const commoner = (one, other) => counts[other] > counts[one] ? other : one
    const newline = Object.keys(counts).reduce(commoner)
    const isUniform = counts[newline] === endings.length
    const mixed = isUniform ? null : Text.of([...endings, ''])
    return { text: Text.of(lines), hasBom, newline, endings: mixed }
}

/** Each line's ending. That of the last line is ''. */
export function endingsOf({ text, newline, endings }) {
    return endings ? endings.toJSON() : [...new Array(text.lines - 1).fill(newline), '']
}

/** Reads a file's bytes, or fails as `decodeText` does. */
export function decode(bytes, relPath) {
    const source = decodeText(bytes, relPath)
    const hasBom = source.startsWith(BOM)
    const lines = source.slice(hasBom ? 1 : 0).split(LINE_ENDING)
    return contentOf({ lines, endings: source.match(LINE_ENDING) ?? [], hasBom })
}

/** The bytes to save. `decode` accepts them: NUL is dropped, and a lone surrogate is U+FFFD. */
export function encode({ text, hasBom, newline, endings }) {
    const withoutNul = (line) => line.includes('\0') ? line.replaceAll('\0', '') : line
    const lines = text.toJSON().map(withoutNul)
    const body = endings ? joinMixed(lines, endings.toJSON()) : lines.join(newline)
    return new TextEncoder().encode(hasBom ? BOM + body : body)
}

function joinMixed(lines, endings) {
    return lines.map((line, index) => {
        // An edit can bring a lone CR up against an LF, and the two would read back as one ending.
        const wouldMerge = line === '' && endings[index] === '\n' && endings[index - 1] === '\r'
        return line + (wouldMerge ? '\r\n' : endings[index])
    }).join('')
}

/** The content after a ChangeSet. Old line breaks keep their endings; new ones get `newline`. */
export function applyChanges(content, changes) {
    const text = changes.apply(content.text)
    let { endings } = content
    if (endings) {
        changes.iterChanges((fromA, toA, fromB, toB, inserted) => {
            const first = text.lineAt(fromB).number
            const removed = content.text.lineAt(toA).number - content.text.lineAt(fromA).number
            const added = new Array(inserted.lines - 1).fill(content.newline)
            if (removed === 0 && added.length === 0) return
            const [from, to] = [endings.line(first).from, endings.line(first + removed).from]
            endings = endings.replace(from, to, Text.of([...added, '']))
        })
    }
    return { ...content, text, endings }
}
