import { searchPattern } from '@/text/search-pattern'
import { LONG_LINE } from '../screen-tokens'
import { NO_PLACES, countBelow, findPlaces } from './places'

/**
 * Finds literal text, within lines, in a CodeMirror `Text`. That is a tree of whole lines whose
 * untouched branches outlive an edit, so counts are kept by branch and an edit recounts only its own.
 */
export class Matcher {
    #counts = new WeakMap()
    #places = new WeakMap()
    #lastLongLeaf = NO_PLACES

    constructor(search) {
        this.pattern = searchPattern(search)
        // The pattern spells out every form that a match can have.
        this.reach = this.pattern.source.length
    }

    count(text) {
        if (!this.#counts.has(text)) this.#counts.set(text, this.#countAnew(text))
        return this.#counts.get(text)
    }

    /** How many matches start before a position. */
    countBefore(text, position) {
        if (position <= 0) return 0
        if (position >= text.length) return this.count(text)
        if (!text.children) return countBelow(this.#inLeaf(text).starts, position)
        return sum(branches(text, 0), ({ branch, start }) => this.countBefore(branch, position - start))
    }

    /** The match with this index, counted from 0, as `{ from, to }`. */
    at(text, index, offset = 0) {
        if (!text.children) return this.#slice(text, index, index + 1, offset)[0]
        let left = index
        for (const { branch, start } of branches(text, offset)) {
            if (left < this.count(branch)) return this.at(branch, left, start)
            left -= this.count(branch)
        }
    }

    /** The matches that overlap a range. */
    within(text, range, offset = 0) {
        if (offset >= range.to || offset + text.length <= range.from) return []
        if (text.children) {
            return branches(text, offset).flatMap(({ branch, start }) => this.within(branch, range, start))
        }
        const { starts, ends } = this.#inLeaf(text)
        const first = countBelow(ends, range.from - offset + 1)
        return this.#slice(text, first, countBelow(starts, range.to - offset), offset)
    }

    #countAnew(text) {
        return text.children ? sum(text.children, (branch) => this.count(branch)) : this.#inLeaf(text).starts.length
    }

    #inLeaf(leaf) {
        if (this.#places.has(leaf)) return this.#places.get(leaf)
        const isLong = leaf.length > LONG_LINE
        const places = findPlaces(leaf.toString(), this, isLong ? this.#lastLongLeaf : NO_PLACES)
        if (isLong) this.#lastLongLeaf = places
        this.#places.set(leaf, places)
        return places
    }

    #slice(leaf, first, last, offset) {
        const { starts, ends } = this.#inLeaf(leaf)
        const rangeOf = (start, index) => ({ from: offset + start, to: offset + ends[first + index] })
        return starts.slice(first, last).map(rangeOf)
    }
}

const sum = (items, valueOf) => items.reduce((total, item) => total + valueOf(item), 0)

function branches(text, offset) {
    let next = offset
    return text.children.map((branch) => {
        const start = next
        next += branch.length + 1
        return { branch, start }
    })
}
