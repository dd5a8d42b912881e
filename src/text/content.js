import { Text } from '@codemirror/state'
import { FAILURE, FolderError } from '@/folders/errors'

// A content is an immutable `{ text, hasBom, newline, endings }`: what the editor sees, and what it does not.
// `newline` is the commonest line ending. `endings` is null when there is no other. Otherwise its line n holds
// the ending of the text's line n. It is a Text only because that is a list which is cheap to splice and to keep.

const BOM = '\ufeff'
const LINE_ENDING = /\r\n|\r|\n/g

/** Reads a file's bytes, or fails with `binary` or `notUtf8`. */
export function decode(bytes, relPath) {
    let source
    try {
        source = new TextDecoder('utf-8', { fatal: true, ignoreBOM: true }).decode(bytes)
    } catch (error) {
        throw new FolderError(FAILURE.notUtf8, relPath, error)
    }
    if (source.includes('\0')) throw new FolderError(FAILURE.binary, relPath)

    const hasBom = source.startsWith(BOM)
    const text = Text.of(source.slice(hasBom ? 1 : 0).split(LINE_ENDING))
    const endings = source.match(LINE_ENDING) ?? []
    const counts = { '\n': 0, '\r\n': 0, '\r': 0 }
    for (const ending of endings) counts[ending]++
    const newline = Object.keys(counts).reduce((best, each) => counts[each] > counts[best] ? each : best)
    return { text, hasBom, newline, endings: counts[newline] === endings.length ? null : Text.of([...endings, '']) }
}

/** The bytes to save, which `decode` always accepts: NUL is dropped, and half a surrogate pair becomes U+FFFD. */
export function encode({ text, hasBom, newline, endings }) {
    const lines = text.toJSON().map((line) => line.includes('\0') ? line.replaceAll('\0', '') : line)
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

/** The content after a ChangeSet. Line breaks that it leaves keep their endings, and new ones take `newline`. */
export function applyChanges(content, changes) {
    const text = changes.apply(content.text)
    let { endings } = content
    if (endings) {
        changes.iterChanges((fromA, toA, fromB, toB, inserted) => {
            const first = text.lineAt(fromB).number
            const removed = content.text.lineAt(toA).number - content.text.lineAt(fromA).number
            const added = new Array(inserted.lines - 1).fill(content.newline)
            if (removed === 0 && added.length === 0) return
            endings = endings.replace(endings.line(first).from, endings.line(first + removed).from, Text.of([...added, '']))
        })
    }
    return { ...content, text, endings }
}
