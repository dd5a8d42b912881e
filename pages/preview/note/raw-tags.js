// Follows a note's raw HTML tags, so that the blocks between two that match stay together.
import { parseInline } from '@markdown/parser'

const words = (list) => new Set(list.split(' '))

// Tags that need no closing tag, and those whose content is not HTML.
const NEVER_OPEN = words('area base br col embed hr img input link meta param source track wbr '
    + 'body caption colgroup dd dt head html li option p rp rt tbody td tfoot th thead tr '
    + 'iframe noembed noframes noscript plaintext script style textarea title xmp')

// The end of a paragraph closes any other tag that was opened in it, as in `List<String>`.
const OUTLIVE_PARAGRAPH = words('a b big code em font i s small strike strong tt u '
    + 'article aside blockquote center details div dl figure footer h1 h2 h3 h4 h5 h6 header nav '
    + 'ol pre section summary table ul')

const SKIPPED = String.raw`<!(?=--)[^]*?(?:-->|$)|<(script|style|textarea)\b[^]*?(?:<\/\1|$)`
// Passing over the commonest tags that are never open is much quicker in a huge table.
const NAME = String.raw`(?!(?:t[dhr]|br|li|p)[\s/>])([a-z][\w-]*)(?=[\s/>])`
const TAG = String.raw`<(\/?)${NAME}(?:"[^"<]*"|'[^'<]*'|[^<>"'])*>`
const SKIPPED_OR_TAG = new RegExp(`${SKIPPED}|${TAG}`, 'gi')
const OUTLIVING_TAG = new RegExp(`<(?:!|(?:${[...OUTLIVE_PARAGRAPH].join('|')})[\\s/>])`, 'i')
const ESCAPE_CODE_OR_COMMENT = /\\.|`[^`]*`|<!(?=--)(?:[^<]*?-->)?/g

/** In longer text, tags are found without parsing it. */
const MAX_PARSED = 2000

const COMMENT = { name: '!--', tag: '<!--' }

function follow(open, html, isInline) {
    const text = open.at(-1) === COMMENT ? open.pop().tag + html : html
    for (const [tag, , closes, written] of text.matchAll(SKIPPED_OR_TAG)) {
        if (tag.startsWith(COMMENT.tag) && !tag.endsWith('-->')) open.push(COMMENT)
        const name = written?.toLowerCase()
        if (!name || NEVER_OPEN.has(name)) continue
        if (closes) {
            const at = open.findLastIndex((each) => each.name === name)
            if (at >= 0) open.splice(at, 1)
        } else if (name === 'a' && !/\shref/i.test(tag)) {
            // An anchor is often left open, and has nothing to pass on.
            continue
        } else if (OUTLIVE_PARAGRAPH.has(name) || !(isInline || tag.endsWith('/>'))) {
            open.push({ name, tag })
        }
    }
}

/** Brings `open`, a list of `{ name, tag }`, up to date with one block token. */
export function followRawTags(open, token) {
    const { type, content } = token
    if (type === 'html_block') follow(open, content, false)
    if (type !== 'inline' || !content.includes('<')) return
    if (open.length === 0 && !OUTLIVING_TAG.test(content)) return
    if (content.length > MAX_PARSED && open.at(-1) !== COMMENT) {
        follow(open, content.replace(ESCAPE_CODE_OR_COMMENT, ''), true)
        return
    }
    for (const child of parseInline(token)) {
        if (child.type === 'html_inline') follow(open, child.content, true)
    }
}
