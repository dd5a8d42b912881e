import { FAILURE, FolderError } from '@/folders/errors'
import { createMemoryFolder } from '@/folders/memory-folder'
import { NOTICE } from '@/inbox'
import { createPictures } from './pictures'

const bytesOf = (text) => Uint8Array.from(text, (char) => char.charCodeAt(0))

function setUp(files, { isLinking = true, failure } = {}) {
    const folder = createMemoryFolder({ 'a/Field note.md': '', ...files })
    const happened = { written: {}, links: [], notices: [], discarded: 0 }
    const pictures = createPictures({
        folderOf: () => folder,
        notify: (notice) => happened.notices.push(notice),
        library: {
            read: async ({ uri }) => bytesOf(uri),
            check: async () => {},
            redraw: async (_, format) => bytesOf(`redrawn ${format}`),
            discard: () => happened.discarded++
        },
        documents: {
            getSnapshot: () => ({ tabs: [{ id: 't', workspaceId: 'w', relPath: 'a/Field note.md' }] }),
            async writeFile({ relPath }, bytes) {
                if (failure) throw new FolderError(failure, relPath)
                if (relPath.startsWith('a/images/')) await folder.createFolder('a/images')
                await folder.createFile(relPath)
                happened.written[relPath] = String.fromCharCode(...bytes)
            }
        },
        editor: { linkPicture: async (_, { address }) => isLinking && happened.links.push(address) > 0 }
    })
    return { happened, paste: (source) => pictures.paste('t', { uri: '\x89PNG', type: 'image/png', ...source }) }
}

test.each([
    ['a PNG with no metadata', 'image/png', '\x89PNG pixels', 'png', '\x89PNG pixels'],
    ['a GIF', 'image/gif', 'GIF89a frames', 'gif', 'GIF89a frames'],
    ['a drawing', 'image/svg+xml', '<svg/>', 'svg', '<svg/>'],
    ['a PNG with Exif far into it', 'image/png', `\x89PNG${'.'.repeat(8186)}eXIf`, 'png', 'redrawn png'],
    ['a WebP with XMP', 'image/webp', 'RIFF....WEBP XMP ', 'png', 'redrawn png'],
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

test('a double tap opens one picker, and a cancelled one can be opened again at once', async () => {
    const pick = jest.fn(async () => null)
    const pictures = createPictures({ library: { pick } })
    await Promise.all([pictures.pick('t'), pictures.pick('t')])
    expect(pick).toHaveBeenCalledTimes(1)
    await pictures.pick('t')
    expect(pick).toHaveBeenCalledTimes(2)
})
