// The bar's keys for a formula.
import { CONTEXT } from '@/editor/messages'
import { contextAt } from '../markdown'
import { leaveBlock } from './block-edges'
import { moveTo, rewrite } from './edits'
import { leaveLiterals, textOf } from './open-spans'

const EMPTY_SLOT = new RegExp([
    /(?<=\{)(?=\})/,
    /(?<=\\sqrt\[)(?=\])/,
    /(?<=\\begin\{[a-zA-Z*]+\} )(?= \\end)/,
    /(?<=\\left\S )(?= \\right)/
].map(({ source }) => source).join('|'))
/** What ends a slot, with the start of the next if one follows. */
const SLOT_END = /(?<!\\)\}\{?|\\right[)\]]/

export const isInFormula = (state) => contextAt(state)?.kind === CONTEXT.formula

/** Writes TeX in a range's place, with the caret in its first empty slot, or else behind it. */
export function writeTex(range, tex) {
    const slot = tex.search(EMPTY_SLOT)
    return slot < 0 ? rewrite(range, tex) : rewrite(range, tex.slice(0, slot), tex.slice(slot))
}

/** What is selected goes into the first slot. */
export function insertTex(state, tex) {
    const { main } = state.selection
    return writeTex(main, tex.replace(EMPTY_SLOT, () => textOf(state, main)))
}

/** Goes to the next empty slot, or else past the next closing brace, or else out of the formula. */
export function nextSlot(state) {
    if (!isInFormula(state)) return null
    const { to, marks, block } = contextAt(state)
    const { head } = state.selection.main
    const ahead = state.sliceDoc(head, marks[1]?.from ?? to)
    const slot = ahead.search(EMPTY_SLOT)
    if (slot >= 0) return moveTo(head + slot)
    const end = SLOT_END.exec(ahead)
    if (end) return moveTo(head + end.index + end[0].length)
    if (block) return leaveBlock(state)
    return marks.length === 2
        ? leaveLiterals(state)
        : rewrite({ from: head, to: head }, textOf(state, marks[0]))
}
