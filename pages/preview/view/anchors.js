import { ID_PREFIX } from '../markdown/renderer'
import { unfold } from './folds'

/**
 * The viewport's target for the part of a link after `#`, or null if the note has no such place.
 * Besides an id, that may be a heading as it is written, which is how Obsidian links.
 */
export function targetOfAnchor(note, fragment) {
    const anchor = note.findAnchor(fragment)
    if (!anchor) return fragment === '' || fragment === 'top' ? { line: 0 } : null

    const id = CSS.escape(ID_PREFIX + anchor.name)
    let isUnfolded = false
    function find(element) {
        const found = element.querySelector(`#${id}, [name=${id}]`) ?? element
        if (!isUnfolded) unfold(found)
        isUnfolded = true
        return found
    }
    return { block: anchor.block, find }
}
