// Tokens to HTML. Formulas and diagrams come out as their source, in an element that the view fills.
import { highlight } from './highlight'
import { languageOf, makeToken, md, parseInline } from './parser'

/** Starts every id, as the sanitiser does for raw HTML, so that a heading named "Title" hides no DOM property. */
export const ID_PREFIX = 'user-content-'

// No heading's slug has a colon.
export const footnoteAnchor = (number) => `fn:${number}`
export const callAnchor = ({ number, repeat }) => `fnref:${number}:${repeat}`

const { escapeHtml } = md.utils
const attributes = (token) => md.renderer.renderAttrs(token)

function renderCode(token, language) {
    const name = language ? ` class="language-${escapeHtml(language)}"` : ''
    return `<pre${attributes(token)}><code${name}>${highlight(token.content, language)}</code></pre>\n`
}

function renderQuote(token, { phrases }) {
    const alert = token.meta?.alert
    const heading = alert ? `<p class="alert-title">${escapeHtml(phrases.alerts[alert])}</p>` : ''
    return `<blockquote${attributes(token)}>\n${heading}`
}

function renderCall(token, env) {
    const call = env.calls.shift()
    return `<sup class="footnote-call"><a id="${ID_PREFIX}${callAnchor(call)}" href="#${footnoteAnchor(call.number)}">[${call.number}]</a></sup>`
}

function renderWayBack(token, { number, phrases }) {
    const href = `#${callAnchor({ number, repeat: 0 })}`
    return `<a class="footnote-back" href="${href}" aria-label="${escapeHtml(phrases.backToText)}">\u21a9\ufe0e</a>`
}

function renderCheckbox({ meta: { done } }, { phrases }) {
    return `<input type="checkbox" disabled${done ? ' checked' : ''} aria-label="${escapeHtml(done ? phrases.taskDone : phrases.taskOpen)}"> `
}

const RENDERERS = {
    fence: (token) => renderCode(token, languageOf(token)),
    code_block: (token) => renderCode(token, ''),
    blockquote_open: renderQuote,
    checkbox: renderCheckbox,
    front_matter: (token) => `<pre class="front-matter">${escapeHtml(token.content)}</pre>\n`,
    formula: (token) => `<span class="formula${token.markup === '$$' ? ' display' : ''}" data-widget="formula">${escapeHtml(token.content)}</span>`,
    formula_block: (token) => `<div class="formula display" data-widget="formula"${attributes(token)}>${escapeHtml(token.content.trim())}</div>\n`,
    diagram: (token) => `<div class="diagram" data-widget="diagram"${attributes(token)}>${escapeHtml(token.content)}</div>\n`,
    footnote_call: renderCall,
    footnote_start: (token, { number }) => `<ol class="footnote" start="${number}"><li id="${ID_PREFIX}${footnoteAnchor(number)}">`,
    footnote_back: renderWayBack,
    footnote_end: () => '</li></ol>\n',
    too_deep: (token, { phrases }) => `<span class="problem">${escapeHtml(phrases.tooDeep)}</span>`
}

for (const [type, render] of Object.entries(RENDERERS)) {
    md.renderer.rules[type] = (tokens, at, options, env) => render(tokens[at], env)
}

// markdown-it would leave formulas out of a picture's alt text.
const renderAsText = md.renderer.renderInlineAsText.bind(md.renderer)
const formulaAsText = (token) => (token.type === 'formula' ? { type: 'text', content: `\\(${token.content}\\)` } : token)
md.renderer.renderInlineAsText = (tokens, ...rest) => renderAsText(tokens.map(formulaAsText), ...rest)

/**
 * A block's HTML, not yet sanitised, and whether any of it `isRaw` HTML from the note.
 * `context` is the block's part of the cross references. Elements get a `data-line` that counts from the block's first line.
 */
export function renderBlock({ tokens, firstLine }, context, phrases) {
    const slugs = [...context.slugs]
    let isRaw = false
    const filled = tokens.map((token) => {
        if (token.type === 'inline') {
            const children = parseInline(token, context)
            isRaw ||= children.some((child) => child.type === 'html_inline')
            if (token.meta) children.unshift(makeToken('checkbox', { meta: token.meta }))
            return { type: 'inline', children }
        }
        isRaw ||= token.type === 'html_block'
        if (token.type === 'heading_open') token.attrSet('id', ID_PREFIX + slugs.shift())
        if (token.map?.[0] > firstLine) token.attrSet('data-line', token.map[0] - firstLine)
        return token
    })
    const html = md.renderer.render(filled, md.options, { phrases, number: context.number, calls: [...context.calls] })
    return { html, isRaw }
}
