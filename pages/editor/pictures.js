// Copying a picture takes time. Its spot is marked when the user asks, and follows their edits.
import { isolateHistory } from '@codemirror/commands'
import { StateEffect, StateField } from '@codemirror/state'
import { linkPicture } from './commands/pictures'
import { keepWriting } from './commands/unfinished'
import { isMarkdown } from './markdown'

const ADDRESS = /^[a-z]+:\S+$/

const setSpot = StateEffect.define()

/** The position of each spot, by its id. */
export const pictureSpots = StateField.define({
    create: () => new Map(),
    update(spots, { changes, effects }) {
        const kept = [...spots].map(([id, at]) => [id, changes.mapPos(at)])
        const set = effects.filter((effect) => effect.is(setSpot)).map(({ value }) => value)
        return new Map([...kept, ...set])
    }
})

/** A page that has started anew has lost its spots, and takes the caret. */
const spotOf = (state, id) => state.field(pictureSpots).get(id) ?? state.selection.main.to

export const isWaitingAt = (state, id) => spotOf(state, id) === state.selection.main.to

export function markSpot({ state, dispatch }, id) {
    dispatch(state.update({ effects: setSpot.of([id, state.selection.main.to]) }))
}

/** Links a picture at its spot. The caret goes on behind it only if it is still waiting there. */
export function linkAtSpot({ state, dispatch }, { spotId, words, address }) {
    const at = spotOf(state, spotId)
    const isLate = !isWaitingAt(state, spotId)
    const atSpot = isLate ? state.update({ selection: { anchor: at }, filter: false }).state : state

    function apply({ changes, newSelection }) {
        // Other pictures that wait for this spot come after this one.
        const moved = [...state.field(pictureSpots)]
            .filter(([, position]) => position === at)
            .map(([id]) => setSpot.of([id, newSelection.main.head]))
        const caretSpec = isLate
            ? { effects: [...moved, keepWriting(state)] }
            : { effects: moved, selection: newSelection, userEvent: 'input', scrollIntoView: true }
        dispatch(state.update({ changes, ...caretSpec, annotations: isolateHistory.of('full') }))
    }

    return linkPicture({ state: atSpot, dispatch: apply }, { words, address, isLate })
}

function readSource(file) {
    // Every browser calls a copied picture "image".
    const name = /^image\.\w+$/.test(file.name) ? null : file.name
    return new Promise((resolve) => {
        const reader = new FileReader()
        reader.onloadend = () => {
            // A file that cannot be read goes on as an empty one, which the app then reports.
            resolve({ uri: reader.result ?? 'data:,', type: file.type, name, size: file.size })
        }
        reader.readAsDataURL(file)
    })
}

/**
 * Office programs put a picture of copied text beside that text, and then the text is meant.
 * A file manager only names its files, and a browser gives its picture's address.
 */
function hasOwnText(clipboard) {
    const html = new DOMParser().parseFromString(clipboard.getData('text/html'), 'text/html')
    const isCaption = (line) => ADDRESS.test(line) && html.body.textContent.trim() === ''
    const isName = (line) => [...clipboard.files].some(({ name }) => line.endsWith(name))
    const lines = clipboard.getData('text/plain').split(/[\r\n]/).map((line) => line.trim())
    return lines.some((line) => line !== '' && !isName(line) && !isCaption(line))
}

/** For each picture that a paste brings into a note, a promise of `{ uri, type, name, size }`. */
export function picturesIn(state, clipboard) {
    const files = [...clipboard?.files ?? []].filter(({ type }) => type.startsWith('image/'))
    if (files.length === 0 || state.readOnly || !isMarkdown(state)) return []
    return hasOwnText(clipboard) ? [] : files.map(readSource)
}
