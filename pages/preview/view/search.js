// Searches what the preview shows, in the blocks that have no DOM too.
import { searchPattern } from '@/text/search-pattern'
import { md } from '@markdown/parser'
import { forEachInSteps, readWhole } from '../steps'
import { buildBlock } from './block-view'
import { unfold } from './folds'
import { look } from './look'
import { markMatches, matchesIn } from './match-marks'
import { revealSideways } from './wide-parts'

const WIDGETS_AND_TAGS = /<[^>]* data-widget=[^>]*>[^<]*|<[^>]*>/g
const ESCAPES = /&(?:amp|lt|gt|quot|#x27);/g

// By block: `{ crossReferences, words }`.
const wordsByBlock = new WeakMap()

/** What a reader sees, but for formulas, diagrams and pictures. Only raw HTML needs DOM. */
function wordsOf(rendered) {
    if (rendered.isRaw) return buildBlock(rendered).textContent
    return rendered.html.replace(WIDGETS_AND_TAGS, '').replace(ESCAPES, md.utils.unescapeAll)
}

function wordsIn(note, block) {
    const { crossReferences } = note
    if (wordsByBlock.get(block)?.crossReferences !== crossReferences) {
        const words = wordsOf(note.render(block, look.phrases))
        wordsByBlock.set(block, { crossReferences, words })
    }
    return wordsByBlock.get(block).words
}

/** `onCount({ current, total })` counts from 1. */
export function createNoteSearch(viewport, onCount) {
    let note = null
    let pattern = null
    // The blocks with a match, in order, as `{ block, count }`. Null while they are counted.
    let hits = null
    // `{ slot, index }`: a block's slot outlives an edit of it.
    let current = null
    let latestCount = null
    // The steps that the user has asked for while the matches were counted.
    let earlySteps = []

    const isCurrent = ({ block }) => block.slot === current?.slot
    const sum = (some) => some.reduce((total, { count }) => total + count, 0)

    function report() {
        const at = hits.findIndex(isCurrent)
        const isThere = at >= 0 && current.index < hits[at].count
        const number = isThere ? sum(hits.slice(0, at)) + current.index + 1 : 0
        onCount({ current: number, total: sum(hits) })
    }

    function goTo(block, index) {
        current = { slot: block.slot, index }
        const find = (element) => unfold(element.querySelector('.match-current')) ?? element
        viewport.redraw()
        viewport.reveal({ block, find })
        const mark = block.slot.element?.querySelector('.match-current')
        if (mark) revealSideways(mark)
    }

    /** Counts from the screen on and then from the top, so that the nearest match comes first. */
    async function count({ goesToFirst }) {
        const [thisCount, counted] = [latestCount = {}, note]
        hits = null
        await readWhole(counted)
        const { blocks } = counted
        const start = viewport.topIndex
        const counts = new Map()
        let hasGone = !goesToFirst
        await forEachInSteps([...blocks.slice(start), ...blocks.slice(0, start)], (block) => {
            if (latestCount !== thisCount) return
            counts.set(block, [...matchesIn(wordsIn(counted, block), pattern)].length)
            if (hasGone || counts.get(block) === 0) return
            hasGone = true
            goTo(block, 0)
        })
        if (latestCount !== thisCount) return
        hits = blocks.filter((block) => counts.get(block) > 0)
            .map((block) => ({ block, count: counts.get(block) }))
        report()
        earlySteps.splice(0).forEach(takeStep)
    }

    /** With no current match, a step goes to the nearest one on that side of the screen's top. */
    function indexOfHitToLeave(step) {
        const below = new Set(note.blocks.slice(viewport.topIndex))
        const firstBelow = Math.max(0, hits.findIndex(({ block }) => below.has(block)))
        return step > 0 ? firstBelow - 1 : firstBelow
    }

    function takeStep(step) {
        if (hits.length === 0) return
        const at = hits.findIndex(isCurrent)
        const index = at < 0 ? -1 : current.index + step
        if (index >= 0 && index < hits[at].count) {
            goTo(hits[at].block, index)
        } else {
            const next = hits.at(((at < 0 ? indexOfHitToLeave(step) : at) + step) % hits.length)
            goTo(next.block, step > 0 ? 0 : next.count - 1)
        }
        report()
    }

    return {
        /** An empty query ends the search. With `keepsStill`, the page stays where it is. */
        find({ query, caseSensitive, keepsStill }) {
            if (!pattern && !query) return
            pattern = query ? searchPattern({ query, caseSensitive }) : null
            current = latestCount = hits = null
            earlySteps = []
            viewport.redraw()
            if (pattern && note) count({ goesToFirst: !keepsStill })
        },

        /** Takes the note that is shown now, or has just been edited. */
        follow(shownNote) {
            if (note !== shownNote) earlySteps = []
            note = shownNote
            if (pattern) count({ goesToFirst: false })
        },

        /** Goes one match on for a `step` of 1, or back for -1, round the ends. */
        step({ step }) {
            if (hits) takeStep(step)
            else if (pattern) earlySteps.push(step)
        },

        /** Marks the matches in a block that has just been brought up to date. */
        mark({ slot }) {
            if (!pattern) return
            markMatches(slot.element, pattern)
            if (slot !== current?.slot) return
            for (const mark of slot.element.querySelectorAll(`[data-match="${current.index}"]`)) {
                mark.classList.add('match-current')
            }
        }
    }
}
