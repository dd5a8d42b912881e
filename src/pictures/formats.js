// Which pictures can be copied as they are. Every other one is drawn anew, which leaves all its
// metadata behind.
import { FAILURE, FolderError } from '@/folders/errors'
import { MAX_PICTURE_BYTES } from '@/preview/pictures'
import { formatOf, KEPT_FORMATS } from './metadata'

const SVG = 'image/svg+xml'

async function readCopy(source, library) {
    if (source.type === SVG) return { bytes: await library.read(source), extension: 'svg' }
    const isKeptType = KEPT_FORMATS.some(({ type }) => type === source.type)
    const bytes = isKeptType ? await library.read(source) : null
    const format = bytes && formatOf(bytes)
    if (!format) return { bytes: await library.redraw(source, 'jpeg'), extension: 'jpg' }
    if (!format.isBare(bytes)) {
        return { bytes: await library.redraw(source, 'png'), extension: 'png' }
    }
    await library.check(source)
    return { bytes, extension: format.extension }
}

/**
 * The `bytes` and the `extension` of a picture's copy, which browsers show and which holds no
 * location.
 */
export async function copyOf(source, library) {
    const copy = await readCopy(source, library)
    if (copy.bytes.length > MAX_PICTURE_BYTES) throw new FolderError(FAILURE.tooLarge, source.name)
    return copy
}
