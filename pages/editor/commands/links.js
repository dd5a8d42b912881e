import { caretLine, selectedLines } from '../markdown/lines'
import { LITERALS } from '../markdown/paired-marks'
import { nodeFinder } from '../markdown/syntax'
import { inTurn, isTyping, moveTo, rewrite } from './edits'
import {
    isAtEndOf, isInAddress, leaveLiterals, leaveSpan, leaveSpansWhile, spansAround, textOf
} from './open-spans'
import { findTargets, startApart, wrap } from './spans'

const WEB_ADDRESS = /^(https?:\/\/|mailto:|www\.)\S+$/i

const isLink = ({ name }) => name === 'Link'

/** An address as it must stand between a link's brackets. */
function asAddress(text) {
    const isBalanced = !/[()]/.test(text.replace(/\([^()]*\)/g, ''))
    const escaped = isBalanced ? text : text.replaceAll('(', '%28').replaceAll(')', '%29')
    return escaped.replace(/^www\./i, 'https://$&')
}

const unlink = ({ marks: [opening], to }, wordsTo) => [opening, { from: wordsTo, to }]

/** Goes from a link's words to its address if that is empty, and otherwise out of the link. */
function goToAddressOrOut(state) {
    const link = spansAround(state).find(isLink)
    if (!link) return null
    const hasWords = textOf(state, link.label).trim() !== ''
    const needsAddress = !isInAddress(state, link) && textOf(state, link.address) === ''
    return hasWords && needsAddress ? moveTo(link.address.from) : leaveSpan(state, link)
}

const leaveToLink = leaveSpansWhile(([innermost]) => !isLink(innermost))

export const stepThroughLink = inTurn(leaveToLink, goToAddressOrOut)

function pressInside(state, link) {
    const isAtEnd = isAtEndOf(state, link) || state.selection.main.head === link.label.to
    if (isTyping(state) || isAtEnd) return stepThroughLink(state)
    return link.isPicture ? moveTo(link.to) : { changes: unlink(link, link.label.to) }
}

function linkTargets(state) {
    const targets = findTargets(state, 'Link')
    const unlinked = targets.filter(({ inside }) => !(inside?.marks.length > 2))
    const [first] = targets
    const [bracketed] = nodeFinder(state)(['Autolink'], first)
    if (bracketed && targets.length === 1) {
        return rewrite(bracketed, '[', `](${textOf(state, bracketed).slice(1, -1)})`)
    }
    const holdsLink = first.name && /\]\(|\]\]/.test(textOf(state, first))
    if (holdsLink) return startApart(state, '[', ']()')
    if (unlinked.length === 0) {
        return { changes: targets.map(({ inside }) => unlink(inside, inside.marks[1].from)) }
    }
    const [only] = unlinked.length === 1 ? unlinked : []
    const text = only ? textOf(state, only) : ''
    if (WEB_ADDRESS.test(text)) return rewrite(only, '[', `](${asAddress(text)})`)
    const linked = wrap(state, unlinked, '[', ']()')
    return text ? { ...linked, ...moveTo(only.to + '[]('.length) } : linked
}

/** A new link has the caret in the part that is still empty. Removing one keeps its words. */
export function link(state) {
    const own = spansAround(state).find(isLink)
    return own ? pressInside(state, own) : inTurn(leaveLiterals, linkTargets)(state)
}

/** A web address that is pasted over some words of prose makes them a link. */
export function linkOnPaste(state, pasted) {
    const { main } = state.selection
    const address = pasted.trim()
    if (main.empty || !WEB_ADDRESS.test(address) || selectedLines(state).length > 1) return null
    const [target] = findTargets(state, 'Link')
    const words = textOf(state, target)
    const taken = nodeFinder(state)([...LITERALS, 'Link', 'Image', 'URL', 'HTMLTag'], main)
    const isProse = caretLine(state).isProse
        && !taken.some(({ from, to }) => from < main.to && to > main.from)
    return isProse && words && !WEB_ADDRESS.test(words)
        ? rewrite(target, `[${words}](${asAddress(address)})`)
        : null
}
