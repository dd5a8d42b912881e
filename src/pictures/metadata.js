// Which pictures are known to have no location, so that they can be passed on as they are.

const textAt = (bytes, at, length) => String.fromCharCode(...bytes.subarray(at, at + length))

const numberAt = (bytes, at, isLittleEndian) => {
    return new DataView(bytes.buffer, bytes.byteOffset).getUint32(at, isLittleEndian)
}

// These tell whether a file has no part that can keep a location (Exif, XMP or text), and nothing
// after its last part. They step from part to part: reading every byte would freeze a phone.

function isBarePng(bytes) {
    let at = 8
    while (at + 12 <= bytes.length && !/eXIf|[iz]TXt|tEXt/.test(textAt(bytes, at + 4, 4))) {
        at += 12 + numberAt(bytes, at, false)
    }
    return at === bytes.length
}

function isBareWebp(bytes) {
    let at = 12
    while (at + 8 <= bytes.length && !/EXIF|XMP /.test(textAt(bytes, at, 4))) {
        const length = numberAt(bytes, at + 4, true)
        at += 8 + length + length % 2
    }
    return at === bytes.length
}

function isBareGif(bytes) {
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
export const KEPT_FORMATS = [
    { type: 'image/png', extension: 'png', start: /^.PNG/s, isBare: isBarePng },
    { type: 'image/gif', extension: 'gif', start: /^GIF8/, isBare: isBareGif },
    { type: 'image/webp', extension: 'webp', start: /^RIFF.{4}WEBP/s, isBare: isBareWebp }
]

/** The one of KEPT_FORMATS that `bytes` are in, if any. */
export function formatOf(bytes) {
    return KEPT_FORMATS.find(({ start }) => start.test(textAt(bytes, 0, 12)))
}
