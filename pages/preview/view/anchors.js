import { slug } from 'github-slugger'
import { ID_PREFIX } from '../markdown/renderer'
import { md } from '../markdown/parser'

/**
 * The viewport's target for the part of a link after `#`, or null if the note has no such place.
 * Besides an id, that may be a heading as it is written, which is how Obsidian links.
 */
export function targetOfAnchor(note, fragment) {
    note.readTo(Infinity)
    const { anchors } = note.crossReferences
    const written = md.utils.lib.mdurl.decode(fragment, '').replace(ID_PREFIX, '')
    const name = [written, slug(written), slug(written.normalize('NFC')), slug(written.normalize('NFD'))].find((each) => anchors.has(each))
    if (name === undefined) return written === '' || written === 'top' ? { line: 0 } : null

    const id = CSS.escape(ID_PREFIX + name)
    let isUnfolded = false
    function find(element) {
        const found = element.querySelector(`#${id}, [name=${id}]`) ?? element
        for (let fold = found.closest('details'); fold && !isUnfolded; fold = fold.parentElement.closest('details')) fold.open = true
        isUnfolded = true
        return found
    }
    return { block: anchors.get(name), find }
}
