import DOMPurify from 'dompurify'
import { MAX_DEPTH } from '@markdown/parser'
import { createProblem } from './dom'
import { look } from './look'

const CONFIG = {
    RETURN_DOM_FRAGMENT: true,
    SANITIZE_NAMED_PROPS: true,
    FORBID_TAGS: [
        'style', 'form', 'button', 'select', 'option', 'optgroup', 'datalist', 'textarea', 'dialog',
        'template', 'main', 'audio', 'video', 'source', 'track', 'map', 'area'
    ],
    FORBID_ATTR: ['srcset', 'background', 'popover', 'contenteditable', 'tabindex']
}

// One of these with no closing tag, as in "the <script> tag", would swallow the text after it.
const SWALLOWING_NAMES = [
    'audio', 'iframe', 'math', 'noembed', 'noframes', 'noscript', 'plaintext', 'script', 'style',
    'svg', 'template', 'textarea', 'title', 'video', 'xmp'
]
const SWALLOWING_TAG = new RegExp(String.raw`<(?=(${SWALLOWING_NAMES.join('|')})[\s/>])`, 'gi')

function escapeUnclosed(html) {
    const lower = html.toLowerCase()
    const lastCloser = {}
    return html.replace(SWALLOWING_TAG, (bracket, written, at) => {
        const name = written.toLowerCase()
        lastCloser[name] ??= lower.lastIndexOf(`</${name}`)
        return lastCloser[name] > at ? bracket : '&lt;'
    })
}

function isTooDeep(root) {
    let level = [root]
    for (let depth = 0; level.length > 0; depth++) {
        if (depth > MAX_DEPTH * 2) return true
        level = level.flatMap((element) => [...element.children])
    }
    return false
}

function sanitize(html) {
    const fragment = DOMPurify.sanitize(escapeUnclosed(html), CONFIG)
    if (isTooDeep(fragment)) fragment.replaceChildren(createProblem(look.phrases.tooDeep))
    for (const input of fragment.querySelectorAll('input')) {
        if (input.type === 'checkbox') input.disabled = true
        else input.remove()
    }
    // An anchor often has the same id as the heading below it. As a name, it may repeat.
    for (const anchor of fragment.querySelectorAll('a[id]:not([href], [name])')) {
        anchor.setAttribute('name', anchor.id)
        anchor.removeAttribute('id')
    }
    return fragment
}

/** A block as DOM that has loaded nothing. What markdown-it wrote itself is escaped already. */
export function toFragment({ html, isRaw }) {
    if (isRaw) return sanitize(html)
    const template = document.createElement('template')
    template.innerHTML = html
    return template.content
}
