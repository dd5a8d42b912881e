// Two ways to render a text, for comparison as DOM: the preview's own, and markdown-it's on the whole at once.
import Slugger from 'github-slugger'
import { makeToken, parseBlocks, parseInline } from '@markdown/parser'
import { renderBlock } from '../../pages/preview/markdown/renderer'
import { createScope, scopeAfter, typeset } from '../../pages/preview/note/tex-scope'
import english from '@/translations/en.json'

const { preview: phrases } = english

export function parseHtml(html) {
    const holder = document.createElement('div')
    holder.innerHTML = html
    return holder
}

/** Puts in each formula's place what it means: the text of its MathML, and the number that its equations start from. */
function readFormulas(holder, firstScope) {
    let scope = firstScope
    for (const formula of holder.querySelectorAll('.formula')) {
        const [tex, isDisplay] = [formula.textContent, formula.classList.contains('display')]
        const { html = 'error' } = typeset(tex, isDisplay, scope)
        formula.textContent = `${html.replace(/<[^>]*>/g, '')} after ${scope.equations}`
        scope = scopeAfter(scope, tex, isDisplay)
    }
    return holder
}

/** Each block is parsed as HTML on its own, as it is in the page. */
export function renderByBlocks(note) {
    note.readTo(Infinity)
    const whole = parseHtml('')
    for (const block of note.blocks) {
        const holder = parseHtml(note.render(block, phrases).html)
        whole.append(...readFormulas(holder, note.scopeAt(block)).childNodes)
    }
    return whole
}

function sortTokens(tokens) {
    const [references, footnotes, open] = [{}, new Map(), [[]]]
    for (const token of tokens) {
        if (token.type === 'reference_definition') {
            references[token.meta.label] ??= token.meta.link
        } else if (token.type === 'footnote_reference_open') {
            open.push([])
            const key = token.meta.label.toLowerCase()
            if (!footnotes.has(key)) footnotes.set(key, open.at(-1))
        } else if (token.type === 'footnote_reference_close') {
            open.pop()
        } else {
            open.at(-1).push(token)
        }
    }
    return { body: open[0], references, footnotes }
}

function inlineFootnote(text) {
    const paragraph = (nesting) => makeToken('paragraph', { tag: 'p', nesting })
    return [paragraph(1), makeToken('inline', { content: text }), paragraph(-1)]
}

/** The number of each `\label`, from one pass over all formulas. */
function findLabels(holder) {
    const numbers = new Map()
    let scope = createScope()
    for (const formula of holder.querySelectorAll('.formula')) {
        scope = scopeAfter(scope, formula.textContent, formula.classList.contains('display'))
        for (const { label, number } of scope.labelled) numbers.set(label, numbers.get(label) ?? number)
    }
    return numbers
}

/** One parse and one pass from top to bottom, with no blocks, cross references or caches. */
export function renderWhole(source) {
    const { body, ...definitions } = sortTokens(parseBlocks(source, true).flatMap(({ tokens }) => tokens))
    const slugger = new Slugger()
    const called = []
    const allCalls = []

    function call({ meta: { key, text } }) {
        const footnote = key ? definitions.footnotes.get(key) : inlineFootnote(text)
        if (!called.includes(footnote)) called.push(footnote)
        const repeat = allCalls.filter((each) => each === footnote).length
        allCalls.push(footnote)
        return { number: called.indexOf(footnote) + 1, repeat }
    }

    function render(tokens, number) {
        const context = { ...definitions, number, ids: [], calls: [] }
        tokens.forEach((token, at) => {
            const children = token.type === 'inline' ? parseInline(token, definitions) : []
            const words = children
                .filter(({ type }) => /^(text|code_inline|formula|emoji)$/.test(type))
                .map(({ type, content, markup }) => (type === 'emoji' ? markup : content))
            const parent = tokens[at - 1]
            if (parent?.type === 'heading_open') context.ids.push(slugger.slug(parent.meta?.id ?? words.join('')))
            context.calls.push(...children.filter(({ type }) => type === 'footnote_call').map(call))
        })
        return parseHtml(renderBlock({ tokens, firstLine: 0 }, context, phrases).html)
    }

    const whole = render(body)
    for (const [index, footnote] of called.entries()) {
        const tokens = [makeToken('footnote_start'), ...footnote, makeToken('footnote_end')]
        whole.append(...render(tokens, index + 1).childNodes)
    }
    const numbers = findLabels(whole)
    return readFormulas(whole, createScope((label) => numbers.get(label)))
}

/** A DOM as text, without what only places or styles it, and without white space between blocks. */
export function describeDom(holder) {
    const placing = / data-(?:line|task)="\d+"|<a class="footnote-back".*?<\/a>/g
    const blockNames = 'p|div|li|[dou]l|d[dt]|h\\d|hr|br|pre|table|t[dhr]|thead|tbody|blockquote|details|summary'
    const blockTag = new RegExp(`\\s*(</?(?:${blockNames})\\b[^>]*>)\\s*`, 'g')
    return holder.innerHTML.replace(placing, '').replace(blockTag, '$1\n').trim()
}
