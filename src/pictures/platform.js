// The photo library, and the system's own decoders. Only the way to a picked file's bytes differs
// in a browser.
import { ImageManipulator } from 'expo-image-manipulator'
import { launchImageLibraryAsync } from 'expo-image-picker'
import { FAILURE, FolderError } from '@/folders/errors'
import { discardFile, readFile } from './picked-file'

// A 12-megapixel photo keeps its size, and a 48-megapixel one stays within what the preview shows.
const MOST_PIXELS = 16_000_000
const JPEG_QUALITY = 0.9

const isPasted = ({ uri }) => uri.startsWith('data:')

/**
 * Gives what `task({ image, context, render })` gives, and frees the decoded picture. Fails with
 * `notPicture`.
 */
async function withDecoded(source, task) {
    const context = ImageManipulator.manipulate(source.uri)
    const images = []
    async function render() {
        images.push(await context.renderAsync())
        return images.at(-1)
    }
    try {
        const image = await render().catch((error) => {
            throw new FolderError(FAILURE.notPicture, source.name, error)
        })
        return await task({ image, context, render })
    } finally {
        for (const each of [...images, context]) each.release()
    }
}

export const photoLibrary = {
    /** A source, or null if the user cancels. */
    async pick() {
        const { assets } = await launchImageLibraryAsync({ mediaTypes: ['images'], quality: 1 })
        if (!assets?.length) return null
        const [{ uri, mimeType, fileName, fileSize }] = assets
        return { uri, type: mimeType, name: fileName, size: fileSize }
    },

    read: (source) => readFile(source.uri),

    /** Fails unless the source can be decoded. */
    check: (source) => withDecoded(source, () => null),

    /** The bytes of a new 'jpeg' or 'png' that holds only the pixels, upright. */
    redraw: (source, format) => withDecoded(source, async ({ image, context, render }) => {
        const scale = Math.sqrt(MOST_PIXELS / (image.width * image.height))
        if (scale < 1) context.resize({ width: Math.round(image.width * scale) })
        const scaled = scale < 1 ? await render() : image
        const { uri } = await scaled.saveAsync({ format, compress: JPEG_QUALITY })
        return readFile(uri).finally(() => discardFile(uri))
    }),

    /** The picker's own copy still holds the location. */
    discard(source) {
        if (!isPasted(source)) discardFile(source.uri)
    }
}
