import { searchPattern } from '@/text/search-pattern'

/**
 * Finds literal text, within lines, in a CodeMirror `Text`. That is a tree of whole lines whose
 * untouched branches outlive an edit, so counts are kept by branch and an edit recounts only its own.
 */
export class Matcher {
    #counts = new WeakMap()
    #places = new WeakMap()

    constructor(search) {
        this.pattern = searchPattern(search)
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
        if (text.children) return branches(text, offset).flatMap(({ branch, start }) => this.within(branch, range, start))
        const { starts, ends } = this.#inLeaf(text)
        return this.#slice(text, countBelow(ends, range.from - offset + 1), countBelow(starts, range.to - offset), offset)
    }

    #countAnew(text) {
        return text.children ? sum(text.children, (branch) => this.count(branch)) : this.#inLeaf(text).starts.length
    }

    #inLeaf(leaf) {
        if (this.#places.has(leaf)) return this.#places.get(leaf)
        const places = { starts: [], ends: [] }
        for (const match of leaf.toString().matchAll(this.pattern)) {
            places.starts.push(match.index)
            places.ends.push(match.index + match[0].length)
        }
        this.#places.set(leaf, places)
        return places
    }

    #slice(leaf, first, last, offset) {
        const { starts, ends } = this.#inLeaf(leaf)
        return starts.slice(first, last).map((start, index) => ({ from: offset + start, to: offset + ends[first + index] }))
    }
}

function countBelow(rising, limit) {
    const index = rising.findIndex((value) => value >= limit)
    return index < 0 ? rising.length : index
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
