// Which pictures can be copied as they are. Every other one is drawn anew, which leaves all its metadata behind.
import { FAILURE, FolderError } from '@/folders/errors'
import { MAX_PICTURE_BYTES } from '@/preview/pictures'

const SVG = 'image/svg+xml'

const textAt = (bytes, at, length) => String.fromCharCode(...bytes.subarray(at, at + length))

const numberAt = (bytes, at, isLittleEndian) => {
    return new DataView(bytes.buffer, bytes.byteOffset).getUint32(at, isLittleEndian)
}

// These tell whether a file has no part that can hold a place (Exif, XMP or text), and nothing
// after its last part. They step from part to part: reading every byte would freeze a phone.

function isPlainPng(bytes) {
    let at = 8
    while (at + 12 <= bytes.length && !/eXIf|[iz]TXt|tEXt/.test(textAt(bytes, at + 4, 4))) {
        at += 12 + numberAt(bytes, at, false)
    }
    return at === bytes.length
}

function isPlainWebp(bytes) {
    let at = 12
    while (at + 8 <= bytes.length && !/EXIF|XMP /.test(textAt(bytes, at, 4))) {
        const length = numberAt(bytes, at + 4, true)
        at += 8 + length + length % 2
    }
    return at === bytes.length
}

function isPlainGif(bytes) {
    const [EXTENSION, FRAME, END] = [0x21, 0x2c, 0x3b]
    const paletteLength = (flags) => flags & 0x80 ? 6 << (flags & 7) : 0
    let at = 13 + paletteLength(bytes[10])
    while (bytes[at] === EXTENSION || bytes[at] === FRAME) {
        const isFrame = bytes[at] === FRAME
        if (!isFrame && /XMP |exif/i.test(textAt(bytes, at + 3, 11))) return false
        at += isFrame ? 11 + paletteLength(bytes[at + 9]) : 2
        while (bytes[at] > 0) at += 1 + bytes[at]
        at++
    }
    return bytes[at] === END && at === bytes.length - 1
}

/** Formats that every browser shows, and that can be transparent or move. */
const KEPT_FORMATS = [
    { type: 'image/png', extension: 'png', start: /^.PNG/s, isPlain: isPlainPng },
    { type: 'image/gif', extension: 'gif', start: /^GIF8/, isPlain: isPlainGif },
    { type: 'image/webp', extension: 'webp', start: /^RIFF.{4}WEBP/s, isPlain: isPlainWebp }
]

async function readCopy(source, library) {
    if (source.type === SVG) return { bytes: await library.read(source), extension: 'svg' }
    const isKeptType = KEPT_FORMATS.some(({ type }) => type === source.type)
    const bytes = isKeptType ? await library.read(source) : null
    const format = bytes && KEPT_FORMATS.find(({ start }) => start.test(textAt(bytes, 0, 12)))
    if (!format) return { bytes: await library.redraw(source, 'jpeg'), extension: 'jpg' }
    if (!format.isPlain(bytes)) return { bytes: await library.redraw(source, 'png'), extension: 'png' }
    await library.check(source)
    return { bytes, extension: format.extension }
}

/** The `bytes` and the `extension` of a picture's copy, which browsers show and which holds no location. */
export async function copyOf(source, library) {
    const copy = await readCopy(source, library)
    if (copy.bytes.length > MAX_PICTURE_BYTES) throw new FolderError(FAILURE.tooLarge, source.name)
    return copy
}
