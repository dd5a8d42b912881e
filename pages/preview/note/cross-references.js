// What reaches across blocks: link definitions, footnote numbers, heading ids, anchors and TeX scopes.
import Slugger, { slug } from 'github-slugger'
import { parseInline } from '../markdown/parser'
import { callAnchor, footnoteAnchor } from '../markdown/renderer'
import { mayReachOn, scopeAfter } from './tex-scope'

const RAW_ANCHOR = /\s(?:id|name)\s*=\s*(?:"([^"]*)"|'([^']*)'|([^\s>]+))/gi
const WORDS = new Set(['text', 'code_inline', 'formula'])
const NO_MARKS = { slugs: [], calls: [] }

export const affectsOthers = (block) => block.reaches || block.links.length > 0 || block.footnotes.length > 0

function readFacts(block, definitions) {
    const facts = { headings: [], calls: [], anchors: [], formulas: [] }
    let isInComment = false
    function read({ type, content, markup, meta }) {
        if (type === 'footnote_call') facts.calls.push(meta.key)
        if (type.startsWith('formula') && !isInComment && mayReachOn(content)) {
            facts.formulas.push({ tex: content.trim(), displayMode: type === 'formula_block' || markup === '$$' })
        }
        if (type.startsWith('html_')) {
            for (const [mark] of content.matchAll(/<!(?=--)|-->/g)) isInComment = mark !== '-->'
            for (const [, ...forms] of content.matchAll(RAW_ANCHOR)) facts.anchors.push(forms.join(''))
        }
    }
    block.tokens.forEach((token, at) => {
        if (token.type !== 'inline') return read(token)
        const children = parseInline(token, definitions)
        children.forEach(read)
        if (block.tokens[at - 1].type !== 'heading_open') return
        facts.headings.push(slug(children.filter(({ type }) => WORDS.has(type)).map(({ content }) => content).join('')))
    })
    return facts
}

/** The first definition of each label counts. */
function gatherDefinitions(blocks) {
    const references = Object.create(null)
    const footnotes = new Map()
    for (const block of blocks) {
        for (const { label, link } of block.links) references[label] ??= link
        for (const footnote of block.footnotes) {
            if (!footnotes.has(footnote.key)) footnotes.set(footnote.key, footnote)
        }
    }
    return { references, footnotes, labels: JSON.stringify([Object.keys(references), [...footnotes.keys()]]) }
}

/** Reads a note's blocks in order. Blocks that the `previous` result has read are not parsed again. */
export function readCrossReferences(blocks, previous) {
    const involved = blocks.filter(affectsOthers)
    const definitions = gatherDefinitions(involved)
    // What a block's text means depends on which labels are defined, and on nothing else outside it.
    const factsOf = previous?.labels === definitions.labels ? previous.factsOf : new WeakMap()
    const slugger = new Slugger()
    const marks = new Map()
    const anchors = new Map()
    const called = new Map()
    const queue = involved.filter((block) => block.reaches)

    function addAnchor(name, block) {
        if (!anchors.has(name)) anchors.set(name, block)
    }

    function call(key, block) {
        if (!called.has(key)) {
            const footnote = definitions.footnotes.get(key)
            called.set(key, { footnote, number: called.size + 1, calls: 0 })
            addAnchor(footnoteAnchor(called.size), footnote)
            queue.push(footnote)
        }
        const mark = { number: called.get(key).number, repeat: called.get(key).calls++ }
        addAnchor(callAnchor(mark), block)
        return mark
    }

    // The queue grows by each footnote as it is first called, and a footnote can call others.
    for (const block of queue) {
        if (!factsOf.has(block)) factsOf.set(block, readFacts(block, definitions))
        const facts = factsOf.get(block)
        const slugs = facts.headings.map((heading) => slugger.slug(heading))
        for (const name of [...slugs, ...facts.anchors]) addAnchor(name, block)
        marks.set(block, { slugs, calls: facts.calls.map((key) => call(key, block)), number: called.get(block.key)?.number })
    }
    const withFormulas = queue.filter((block) => factsOf.get(block).formulas.length > 0)
    const numberOf = (block) => marks.get(block)?.number ?? 0

    return {
        labels: definitions.labels,
        factsOf,
        /** Each anchor's name, and the block that has it. */
        anchors,
        /** The footnotes that are called, in order. */
        footnotes: [...called.values()].map(({ footnote }) => footnote),

        contextOf: (block) => ({ ...definitions, ...marks.get(block) ?? NO_MARKS }),

        /** The TeX scope at the start of a block, given the one at the start of the note. */
        scopeAt(block, first) {
            let scope = first
            for (const above of withFormulas) {
                if (above === block || above.line > block.line || (block.host && numberOf(above) > numberOf(block))) break
                for (const { tex, displayMode } of factsOf.get(above).formulas) scope = scopeAfter(scope, tex, displayMode)
            }
            return scope
        }
    }
}
