// A picture's size, as `![alt|100x50](a.png)`, `![alt](a.png =100x50)` or
// `![alt](a.png){width=100}`.
import { attributesAt } from './attributes'
import { matchAt } from './lines'

const SIZE_AFTER_BAR = /\|\s*(\d+)(?:x(\d+))?\s*$/
const SIZE_IN_TARGET = / +=(?=x?\d)(\d+%?)?(?:x(\d+%?)?)?( +"[^"\n]*")? *\)/y
const TITLE = / +"[^"\n]*"/y
const LENGTH = /^(\d+(?:\.\d+)?)(px|%|in|cm|mm|em)?$/

function setLength(image, name, written) {
    const [, number, unit = 'px'] = LENGTH.exec(written ?? '') ?? []
    if (!number) return
    if (unit === 'px') image.attrSet(name, number)
    else image.attrJoin('style', `${name}:${number}${unit};`)
}

function setSize(image, width, height) {
    setLength(image, 'width', width)
    setLength(image, 'height', height)
}

/** Gives an image the size that ends its `label`, and gives the rest of the label. */
export function takeSize(image, label) {
    const size = SIZE_AFTER_BAR.exec(label)
    if (size) setSize(image, size[1], size[2])
    return size ? label.slice(0, size.index) : label
}

function takeSizesFromAltTexts({ tokens }) {
    for (const token of tokens) {
        const last = token.type === 'image' && token.children.at(-1)
        if (last?.type === 'text') last.content = takeSize(token, last.content)
    }
}

/** Runs where markdown-it has found no picture. */
function pictureWithSizeInTarget(state, silent) {
    const { src, pos, posMax, md } = state
    if (src[pos] !== '!' || src[pos + 1] !== '[') return false
    const labelEnd = md.helpers.parseLinkLabel(state, pos + 1, false)
    if (labelEnd < 0 || src[labelEnd + 1] !== '(') return false
    const target = md.helpers.parseLinkDestination(src, labelEnd + 2, posMax)
    const sizeAt = target.pos + (matchAt(TITLE, src, target.pos)?.[0].length ?? 0)
    const size = target.ok && matchAt(SIZE_IN_TARGET, src, sizeAt)
    if (!size || sizeAt + size[0].length > posMax) return false

    const [written, width, height, title = ''] = size
    const plain = []
    md.inline.parse(`${src.slice(pos, sizeAt)}${title})`, md, state.env, plain)
    if (plain.length !== 1 || plain[0].type !== 'image') return false
    if (!silent) {
        const { attrs, children, content } = plain[0]
        const image = Object.assign(state.push('image', 'img', 0), { attrs, children, content })
        setSize(image, width, height)
    }
    state.pos = sizeAt + written.length
    return true
}

// What an attribute list may follow directly.
const TAKES_ATTRIBUTES = new Set(['image', 'link_close', 'code_inline', 'softbreak'])

/**
 * Takes the attribute list that follows a picture or another element. Only an id and a picture's
 * size are used.
 */
function attributeList(state, silent) {
    const { src, pos, pending } = state
    if (silent || src[pos] !== '{' || pending) return false
    const last = state.tokens.at(-1)
    // Emphasis is still only its marks here.
    const followsElement = TAKES_ATTRIBUTES.has(last?.type)
        || (last?.type === 'text' && /^[*_]$/.test(last.content))
    const attributes = followsElement && attributesAt(src, pos)
    if (!attributes || attributes.to > state.posMax) return false
    if (last.type === 'softbreak' && src[pos + 1] !== ':') return false

    if (last.type === 'image') {
        setSize(last, attributes.values.get('width'), attributes.values.get('height'))
    }
    if (attributes.id) state.push('anchor', '', 0).content = attributes.id
    state.pos = attributes.to
    return true
}

export function pictureSizes(md) {
    md.inline.ruler.after('image', 'sized_image', pictureWithSizeInTarget)
    md.inline.ruler.push('attributes', attributeList)
    md.inline.ruler2.push('alt_sizes', takeSizesFromAltTexts)
}
