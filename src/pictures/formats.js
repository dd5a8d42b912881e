// Which pictures can be copied as they are. Every other one is drawn anew, which leaves all its metadata behind.
import { FAILURE, FolderError } from '@/folders/errors'
import { MAX_PICTURE_BYTES } from '@/preview/pictures'

/** Formats that every browser shows, and that can be transparent or move. */
const KEPT_FORMATS = [
    { type: 'image/png', extension: 'png', start: /^.PNG/s },
    { type: 'image/gif', extension: 'gif', start: /^GIF8/ },
    { type: 'image/webp', extension: 'webp', start: /^RIFF.{4}WEBP/s }
]
const SVG = 'image/svg+xml'

/** What starts a part that can hold a place: Exif, XMP, or a PNG's text. */
const METADATA = /eXIf|EXIF|Exif|XMP |[iz]TXt|tEXt/

const LONGEST_MARK = 4
const STEP = 8192

const asLatin1 = (bytes) => String.fromCharCode.apply(null, bytes)

function hasMetadata(bytes) {
    for (let at = 0; at < bytes.length; at += STEP) {
        if (METADATA.test(asLatin1(bytes.subarray(at, at + STEP + LONGEST_MARK)))) return true
    }
    return false
}

async function readCopy(source, library) {
    if (source.type === SVG) return { bytes: await library.read(source), extension: 'svg' }
    const isKeptType = KEPT_FORMATS.some(({ type }) => type === source.type)
    const bytes = isKeptType ? await library.read(source) : null
    const format = bytes && KEPT_FORMATS.find(({ start }) => start.test(asLatin1(bytes.subarray(0, 12))))
    if (!format) return { bytes: await library.redraw(source, 'jpeg'), extension: 'jpg' }
    if (hasMetadata(bytes)) return { bytes: await library.redraw(source, 'png'), extension: 'png' }
    await library.check(source)
    return { bytes, extension: format.extension }
}

/** The `bytes` and the `extension` of a picture's copy, which browsers show and which holds no location. */
export async function copyOf(source, library) {
    const copy = await readCopy(source, library)
    if (copy.bytes.length > MAX_PICTURE_BYTES) throw new FolderError(FAILURE.tooLarge, source.name)
    return copy
}
