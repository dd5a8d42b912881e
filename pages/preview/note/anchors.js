// Finds the block that a link's `#fragment` means.
import { slug } from 'github-slugger'
import { md } from '@markdown/parser'
import { callAnchor, footnoteAnchor, ID_PREFIX } from '../markdown/renderer'

const MAY_HAVE_ANCHOR = /\^|\{[^{}]*#|\s(?:id|name)\s*=/i

/** Tools differ in which signs of a heading they drop, but all keep its letters and digits. */
const lettersOf = (text) => text.normalize('NFKD').toLowerCase().replace(/[^\p{L}\p{N}]/gu, '')

/** Lists the anchors of `blocks`. `contextOf` and `factsOf` give a block's cross references. */
export function listAnchors(blocks, { contextOf, factsOf }) {
    const byName = new Map()
    const headings = []
    for (const block of blocks) {
        const { ids, calls, number } = contextOf(block)
        const mayHaveAnchor = block.tokens.some(({ content }) => MAY_HAVE_ANCHOR.test(content))
        const names = ids.concat(mayHaveAnchor ? factsOf(block).anchors : [], calls.map(callAnchor))
        if (number) names.push(footnoteAnchor(number))
        for (const name of names) byName.set(name, byName.get(name) ?? block)
        ids.forEach((name, at) => headings.push({ ...factsOf(block).headings[at], name, block }))
    }
    return { byName, headings }
}

/** Follows a path of headings as they are written, such as Obsidian's `Seals#Size`. */
function findHeading(headings, path) {
    let at = -1
    for (const written of path.split('#')) {
        const letters = lettersOf(written)
        const after = at
        at = headings.findIndex((each, index) => {
            each.letters ??= lettersOf(each.text)
            return index > after && each.letters === letters
        })
        if (at < 0 || !letters) return null
    }
    return { name: headings[at].name, block: headings[at].block }
}

/** Gives `{ name, block }`, or null. `ID_PREFIX + name` is the id or name of an element in it. */
export function findAnchor({ byName, headings }, fragment) {
    const written = md.utils.lib.mdurl.decode(fragment, '').replace(ID_PREFIX, '')
    const isBlockId = written.startsWith('^')
    const forms = isBlockId ? [] : [written, written.normalize('NFC'), written.normalize('NFD')]
    const name = [written, ...forms.map((form) => slug(form))].find((each) => byName.has(each))
    if (name !== undefined) return { name, block: byName.get(name) }
    return isBlockId ? null : findHeading(headings, written)
}
