import { ID_PREFIX } from '../markdown/renderer'

const LEADS_TO_WEB = /^(https?:\/\/|mailto:|tel:)/i

/** Where a link leads in a file that stands alone, or null if that is nowhere. */
function targetOf(href, note) {
    const url = href.trim().replace(/^\/\//, 'https://')
    if (LEADS_TO_WEB.test(url)) return url
    if (!url.startsWith('#')) return null
    const anchor = note.findAnchor(url.slice(1))
    if (anchor) return `#${ID_PREFIX}${anchor.name}`
    return ['#', '#top'].includes(url) ? url : null
}

/** Points links within the note at their ids, and turns links to other files into plain text. */
export function settleLinks(element, note) {
    for (const link of element.querySelectorAll('a')) {
        const attribute = ['href', 'xlink:href'].find((name) => link.hasAttribute(name))
        if (!attribute) continue
        const target = targetOf(link.getAttribute(attribute), note)
        if (target) link.setAttribute(attribute, target)
        // In a diagram a link also places what it holds, and in a note it may be the target of another.
        else if (link.matches('svg a, [id], [name]')) link.removeAttribute(attribute)
        else link.replaceWith(...link.childNodes)
    }
}
