// Tokens to HTML. Formulas and diagrams come out as their source, in an element that the view
// fills.
import hljs from 'highlight.js/lib/common'
import { fenceLanguage, makeToken, md, parseInline } from '@markdown/parser'
import { emojis } from './emojis'
import { rawHeadingsIn } from './raw-headings'

/**
 * Starts every id, as the sanitiser does for raw HTML, so that a heading named "Title" hides no DOM
 * property.
 */
export const ID_PREFIX = 'user-content-'

// No heading's slug has a colon.
export const footnoteAnchor = (number) => `fn:${number}`
export const callAnchor = ({ number, repeat }) => `fnref:${number}:${repeat}`

const { escapeHtml } = md.utils
const attributes = (token) => md.renderer.renderAttrs(token)

// As in VitePress's `js [config.js]` and MkDocs' `py title="setup.py"`.
const CODE_TITLE = /(?:^|\s)(?:\[([^\]]+)\]|title="([^"]+)")/

// Some grammars are slow on minified code.
const OVERLONG_LINE = /^.{1000}/m

/** Code as HTML, coloured when its language is known. */
function highlight(code, label) {
    // The name may come with options, as in `js{1,3}`, `rust,ignore` or `{python}`.
    const language = /[\w+#-]+/.exec(label)?.[0]
    if (!hljs.getLanguage(language) || OVERLONG_LINE.test(code)) return escapeHtml(code)
    return hljs.highlight(code, { language, ignoreIllegals: true }).value
}

function renderCode(token, language) {
    const name = language ? ` class="language-${escapeHtml(language)}"` : ''
    const title = token.attrGet('data-cut-start') === null
        && CODE_TITLE.exec(token.info)?.slice(1).join('')
    const caption = title ? `<p class="code-title">${escapeHtml(title)}</p>` : ''
    const code = `<code${name}>${highlight(token.content, language)}</code>`
    return `${caption}<pre${attributes(token)}>${code}</pre>\n`
}

function renderCalloutKind({ content }, { phrases }) {
    const kind = content.toLowerCase()
    const name = Object.hasOwn(phrases.alerts, kind)
        ? phrases.alerts[kind]
        : kind.replaceAll('-', ' ')
    return escapeHtml(name[0].toUpperCase() + name.slice(1))
}

/** What a note says to its tools, and not to its reader. */
function renderFolded(title, content) {
    if (!content) return ''
    const summary = `<summary>${escapeHtml(title)}</summary>`
    return `<details class="front-matter">${summary}<pre>${escapeHtml(content)}</pre></details>\n`
}

function renderCall(token, env) {
    const call = env.calls.shift()
    const id = ID_PREFIX + callAnchor(call)
    const link = `<a id="${id}" href="#${footnoteAnchor(call.number)}">[${call.number}]</a>`
    return `<sup class="footnote-call">${link}</sup>`
}

function renderFootnoteStart(token, { number }) {
    return `<ol class="footnote" start="${number}"><li id="${ID_PREFIX}${footnoteAnchor(number)}">`
}

function renderWayBack(token, { number, phrases }) {
    const href = `#${callAnchor({ number, repeat: 0 })}`
    const label = escapeHtml(phrases.backToText)
    return `<a class="footnote-back" href="${href}" aria-label="${label}">\u21a9\ufe0e</a>`
}

/** `data-task` counts the block's tasks from 0. */
function renderCheckbox({ meta: { task } }, env) {
    const isDone = task !== ' '
    const sign = /[ xX]/.test(task) ? '' : ` data-state="${escapeHtml(task)}"`
    const state = `data-task="${env.tasks++}"${isDone ? ' checked' : ''}${sign}`
    const label = escapeHtml(isDone ? env.phrases.taskDone : env.phrases.taskOpen)
    return `<input type="checkbox" disabled ${state} aria-label="${label}"> `
}

function renderWidget(tag, className, kind, token) {
    const source = escapeHtml(kind === 'formula' ? token.content.trim() : token.content)
    const opening = `${tag} class="${className}" data-widget="${kind}"${attributes(token)}`
    return `<${opening}>${source}</${tag}>`
}

const RENDERERS = {
    fence: (token) => renderCode(token, fenceLanguage(token)),
    code_block: (token) => renderCode(token, ''),
    callout_kind: renderCalloutKind,
    checkbox: renderCheckbox,
    comment: () => '',
    emoji: ({ content }) => content,
    anchor: ({ content }) => `<a name="${ID_PREFIX}${escapeHtml(content)}"></a>`,
    block_id: ({ content }) => `<a class="block-id" name="${ID_PREFIX}${content}">${content}</a>`,
    front_matter: ({ content, meta }, { phrases }) => {
        return renderFolded(`${phrases.properties} · ${meta.keyCount}`, content)
    },
    module_lines: ({ content, markup }) => renderFolded(markup, content),
    formula: (token) => {
        const className = token.meta.isDisplay ? 'formula display' : 'formula'
        return renderWidget('span', className, 'formula', token)
    },
    formula_block: (token) => `${renderWidget('div', 'formula display', 'formula', token)}\n`,
    diagram: (token) => `${renderWidget('div', 'diagram', 'diagram', token)}\n`,
    footnote_call: renderCall,
    footnote_start: renderFootnoteStart,
    footnote_back: renderWayBack,
    footnote_end: () => '</li></ol>\n',
    too_deep: (token, { phrases }) => `<span class="problem">${escapeHtml(phrases.tooDeep)}</span>`
}

md.use(emojis)

for (const [type, render] of Object.entries(RENDERERS)) {
    md.renderer.rules[type] = (tokens, at, options, env) => render(tokens[at], env)
}

// markdown-it would leave formulas and emoji out of a picture's alt text.
const renderAsText = md.renderer.renderInlineAsText.bind(md.renderer)
function asText(token) {
    if (token.type === 'formula') return { type: 'text', content: `\\(${token.content}\\)` }
    return token.type === 'emoji' ? { type: 'text', content: token.content } : token
}
md.renderer.renderInlineAsText = (tokens, ...rest) => renderAsText(tokens.map(asText), ...rest)

/** Gives each heading in raw HTML its line, and an anchor, since it may have an id of its own. */
function markRawHeadings(token, ids, firstLine) {
    let [html, copied] = ['', 0]
    for (const { tagEnd, mapLine } of rawHeadingsIn(token)) {
        const line = mapLine > firstLine ? ` data-line="${mapLine - firstLine}"` : ''
        const anchor = RENDERERS.anchor({ content: ids.next().value })
        html += `${token.content.slice(copied, tagEnd)}${line}>${anchor}`
        copied = tagEnd + 1
    }
    return { type: 'html_block', content: html + token.content.slice(copied) }
}

/**
 * A block's HTML, not yet sanitised, and whether any of it `isRaw` HTML from the note.
 * `context` is the block's part of the cross references.
 * Elements get a `data-line` that counts from the block's first line.
 */
export function renderBlock({ tokens, firstLine }, context, phrases) {
    const ids = context.ids.values()
    let isRaw = false
    const filled = tokens.map((token) => {
        if (token.type === 'inline') {
            const children = parseInline(token, context)
            isRaw ||= children.some((child) => child.type === 'html_inline')
            if (token.meta) children.unshift(makeToken('checkbox', { meta: token.meta }))
            return { type: 'inline', children }
        }
        isRaw ||= token.type === 'html_block'
        if (token.type === 'html_block') return markRawHeadings(token, ids, firstLine)
        if (token.type === 'heading_open') token.attrSet('id', ID_PREFIX + ids.next().value)
        if (token.map?.[0] > firstLine) token.attrSet('data-line', token.map[0] - firstLine)
        return token
    })
    const env = { phrases, number: context.number, calls: [...context.calls], tasks: 0 }
    return { html: md.renderer.render(filled, md.options, env), isRaw }
}
