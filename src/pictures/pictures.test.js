import { FAILURE, FolderError } from '@/folders/errors'
import { NOTICE } from '@/inbox'
import { createMemoryFolder } from '../../test/folders/memory-folder'
import { createPictureAdder } from './pictures'

const bytesOf = (text) => Uint8Array.from(text, (char) => char.charCodeAt(0))

const pngPart = (name, data) => `\0\0\0${String.fromCharCode(data.length)}${name}${data}sum.`
const png = (...parts) => `\x89PNG\r\n\x1a\n${parts.join('')}${pngPart('IEND', '')}`
const gif = (extension) => `GIF89a....\0..${extension},........\0\x02\x04XMP \0;`
// The pixels of these three happen to spell the name of a part that holds a place.
const PNG = png(pngPart('IDAT', 'eXIf'))
const GIF = gif('!\xff\x0bNETSCAPE2.0\0')
const WEBP = 'RIFF....WEBPVP8 \x05\0\0\0EXIF.\0'

function setUp(files, { isLinking = true, failure } = {}) {
    const folder = createMemoryFolder({ 'a/Field note.md': '', ...files })
    const happened = { written: {}, links: [], spots: [], linkedAt: [], notices: [], discarded: 0 }
    const pictures = createPictureAdder({
        folderOf: () => folder,
        notify: (notice) => happened.notices.push(notice),
        library: {
            pick: async () => ({ uri: PNG, type: 'image/png' }),
            read: async ({ uri }) => bytesOf(uri),
            check: async () => {},
            redraw: async (_, format) => bytesOf(`redrawn ${format}`),
            discard: () => happened.discarded++
        },
        documents: {
            getSnapshot: () => ({ tabs: [{ id: 't', workspaceId: 'w', relPath: 'a/Field note.md' }] }),
            async createFile({ relPath }, bytes) {
                if (failure) throw new FolderError(failure, relPath)
                if (relPath.startsWith('a/images/')) await folder.createFolder('a/images')
                await folder.createFile(relPath)
                happened.written[relPath] = String.fromCharCode(...bytes)
            }
        },
        editor: {
            markSpot: (_, spotId) => happened.spots.push(spotId),
            async linkPicture(_, { address, spotId }) {
                happened.linkedAt.push(spotId)
                return isLinking && happened.links.push(address) > 0
            }
        }
    })
    const paste = (source) => pictures.paste('t', { uri: PNG, type: 'image/png', ...source })
    return { happened, paste, pick: () => pictures.pick('t') }
}

test.each([
    ['a PNG with no metadata', 'image/png', PNG, 'png', PNG],
    ['a GIF', 'image/gif', GIF, 'gif', GIF],
    ['a WebP', 'image/webp', WEBP, 'webp', WEBP],
    ['a drawing', 'image/svg+xml', '<svg/>', 'svg', '<svg/>'],
    ['a PNG with late Exif', 'image/png', png(pngPart('IDAT', '..'), pngPart('eXIf', 'GPS')), 'png', 'redrawn png'],
    ['a PNG with a tail', 'image/png', `${PNG}GPS`, 'png', 'redrawn png'],
    ['a GIF with XMP', 'image/gif', gif('!\xff\x0bXMP DataXMP\0'), 'png', 'redrawn png'],
    ['a WebP with XMP', 'image/webp', `${WEBP}XMP \0\0\0\0`, 'png', 'redrawn png'],
    ['a JPEG that calls itself a PNG', 'image/png', '\xff\xd8\xff', 'jpg', 'redrawn jpeg'],
    ['a HEIC photo', 'image/heic', '....ftypheic', 'jpg', 'redrawn jpeg']
])('%s is copied as browsers show it, with no place in it', async (_, type, uri, extension, copy) => {
    const { happened, paste } = setUp()
    await paste({ type, uri, name: 'IMG_1.x' })
    expect(happened.written).toEqual({ [`a/images/IMG_1.${extension}`]: copy })
    expect(happened.discarded).toBe(1)
})

test('pictures that come at once get a name each, after the note if they have none', async () => {
    const { happened, paste } = setUp({ 'a/IMG/field-note.PNG': '' })
    await Promise.all([paste(), paste(), paste({ name: '../<b>[x]#.png' })])
    expect(happened.links).toEqual(['IMG/Field-note%202.png', 'IMG/Field-note%203.png', 'IMG/b-x.png'])
})

test('a file named images sends the picture beside the note', async () => {
    const { happened, paste } = setUp({ 'a/images': '' })
    await paste()
    expect(happened.links).toEqual(['Field-note.png'])
})

test.each([
    [{ failure: FAILURE.noSpace }, {}, { kind: NOTICE.pictureFailed, failure: FAILURE.noSpace }],
    [{}, { size: 60e6 }, { kind: NOTICE.pictureFailed, failure: FAILURE.tooLarge }],
    [{ isLinking: false }, {}, { kind: NOTICE.pictureNotLinked, name: 'images/Field-note.png' }]
])('with %j and %j the note gets no link, and the user is told', async (faults, source, notice) => {
    const { happened, paste } = setUp({}, faults)
    await paste(source)
    expect(happened).toMatchObject({ links: [], notices: [notice], discarded: 1 })
})

test('the spot is marked before the picker opens, and the picture is linked there', async () => {
    const { happened, pick } = setUp()
    const picked = pick()
    expect(happened.spots).toHaveLength(1)
    await picked
    expect(happened.linkedAt).toEqual(happened.spots)
})
