// Two ways to render a text, for comparison as DOM: the preview's own, and markdown-it's on the whole at once.
import Slugger from 'github-slugger'
import { md, parseBlocks, parseInline } from '../../pages/preview/markdown/parser'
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
    for (const block of note.blocks) whole.append(...readFormulas(parseHtml(note.render(block, phrases).html), note.scopeAt(block)).childNodes)
    return whole
}

function sortTokens(tokens) {
    const [references, footnotes, open] = [{}, new Map(), [[]]]
    for (const token of tokens) {
        if (token.type === 'reference_definition') {
            references[token.meta.label] ??= token.meta.link
        } else if (token.type === 'footnote_reference_open') {
            open.push([])
            if (!footnotes.has(token.meta.label.toLowerCase())) footnotes.set(token.meta.label.toLowerCase(), open.at(-1))
        } else if (token.type === 'footnote_reference_close') {
            open.pop()
        } else {
            open.at(-1).push(token)
        }
    }
    return { body: open[0], references, footnotes }
}

/** One parse and one pass from top to bottom, with no blocks, cross references or caches. */
export function renderWhole(source) {
    const { body, ...definitions } = sortTokens(parseBlocks(source, true).flatMap(({ tokens }) => tokens))
    const slugger = new Slugger()
    const calledKeys = []
    const allCalls = []

    function render(tokens, number) {
        const context = { ...definitions, number, slugs: [], calls: [] }
        tokens.forEach((token, at) => {
            const children = token.type === 'inline' ? parseInline(token, definitions) : []
            const words = children.filter(({ type }) => /^(text|code_inline|formula)$/.test(type)).map(({ content }) => content)
            if (tokens[at - 1]?.type === 'heading_open') context.slugs.push(slugger.slug(words.join('')))
            for (const { meta: { key } } of children.filter(({ type }) => type === 'footnote_call')) {
                if (!calledKeys.includes(key)) calledKeys.push(key)
                context.calls.push({ number: calledKeys.indexOf(key) + 1, repeat: allCalls.filter((each) => each === key).length })
                allCalls.push(key)
            }
        })
        return parseHtml(renderBlock({ tokens, firstLine: 0 }, context, phrases).html)
    }

    const whole = render(body)
    for (const [index, key] of calledKeys.entries()) {
        const Token = md.constructor.Token
        whole.append(...render([new Token('footnote_start'), ...definitions.footnotes.get(key), new Token('footnote_end')], index + 1).childNodes)
    }
    return readFormulas(whole, createScope())
}

/** A DOM as text, without what only places or styles it, and without white space between blocks. */
export function describeDom(holder) {
    const placing = / data-line="\d+"|<a class="footnote-back".*?<\/a>/g
    const blockTag = /\s*(<\/?(?:p|div|li|[ou]l|h\d|hr|br|pre|table|t[dhr]|thead|tbody|blockquote|details)\b[^>]*>)\s*/g
    return holder.innerHTML.replace(placing, '').replace(blockTag, '$1\n').trim()
}
