import { isMarkdown } from './markdown'

function readAsAddress(file) {
    return new Promise((resolve) => {
        const reader = new FileReader()
        // A file that cannot be read goes on as an empty one, which the app then reports.
        reader.onloadend = () => resolve(reader.result ?? 'data:,')
        reader.readAsDataURL(file)
    })
}

/**
 * A promise of the picture that a paste brings into a note, as `{ uri, type, name, size }`, or null.
 * Office programs put a picture of copied text beside that text, and then the text is meant.
 */
export function pictureIn(state, transfer) {
    const file = [...transfer?.files ?? []].find(({ type }) => type.startsWith('image/'))
    if (!file || state.readOnly || !isMarkdown(state)) return null
    const text = transfer.getData('text/plain').trim()
    const isOnlyItsName = text === '' || text.endsWith(file.name) || /^[a-z]+:\S+$/.test(text)
    if (!isOnlyItsName) return null
    // Every browser calls a copied picture "image".
    const name = /^image\.\w+$/.test(file.name) ? null : file.name
    return readAsAddress(file).then((uri) => ({ uri, type: file.type, name, size: file.size }))
}
