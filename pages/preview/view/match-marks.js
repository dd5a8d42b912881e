// Marks a search's matches in the words of a block. A match may run across elements.
import { createElement } from './dom'

// A mark cannot stand among the rows of a table or the items of a list, nor in a drawing.
const TAKES_NO_MARK = 'table, thead, tbody, tr, ul, ol, dl, svg, svg *'

const skipWidgets = (node) => {
    if (node.nodeType === Node.TEXT_NODE) return NodeFilter.FILTER_ACCEPT
    return node.hasAttribute('data-widget') ? NodeFilter.FILTER_REJECT : NodeFilter.FILTER_SKIP
}

function textNodesOf(element) {
    const kinds = NodeFilter.SHOW_TEXT | NodeFilter.SHOW_ELEMENT
    const walker = document.createTreeWalker(element, kinds, skipWidgets)
    const nodes = []
    while (walker.nextNode()) nodes.push(walker.currentNode)
    return nodes
}

/** A line break in the source shows as a space, and is found as one. */
export const matchesIn = (words, pattern) => words.replaceAll('\n', ' ').matchAll(pattern)

export function unmarkMatches(element) {
    const marks = element.querySelectorAll('mark[data-match]')
    for (const mark of marks) mark.replaceWith(...mark.childNodes)
    if (marks.length > 0) element.normalize()
}

function wrap(node, from, to, index) {
    if (node.parentElement.matches(TAKES_NO_MARK)) return
    const mark = createElement('mark', 'match')
    mark.dataset.match = index
    const range = document.createRange()
    range.setStart(node, Math.max(0, from))
    range.setEnd(node, Math.min(node.length, to))
    range.surroundContents(mark)
}

/** Each mark's `data-match` is the index of its match within the block. */
export function markMatches(element, pattern) {
    const nodes = textNodesOf(element)
    const words = nodes.map(({ data }) => data).join('')
    const matches = [...matchesIn(words, pattern)]
    let index = matches.length - 1
    let start = words.length
    // From the end, since a mark splits its node.
    for (const node of nodes.reverse()) {
        const end = start
        start -= node.length
        for (; index >= 0; index--) {
            const from = matches[index].index
            const to = from + matches[index][0].length
            if (to <= start) break
            if (from < end) wrap(node, from - start, to - start, index)
            if (from < start) break
        }
    }
}
