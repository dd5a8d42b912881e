// An export holds only the fonts that its text is set in.

const FONT_FACE = /@font-face\s*\{[^}]*\}/g
// Mermaid sets its labels in the system's fonts, and MathML is only for screen readers.
const SKIPPED = new Set(['svg', 'math'])

const unquote = (name) => name.trim().replace(/^["']|["']$/g, '')

function readFace(css) {
    const valueOf = (name) => new RegExp(`${name}:([^;}]*)`).exec(css)?.[1].trim() ?? 'normal'
    const weight = valueOf('font-weight')
    return {
        css,
        family: unquote(valueOf('font-family')),
        isItalic: valueOf('font-style') !== 'normal',
        isBold: weight === 'bold' || parseInt(weight) > 400
    }
}

/** The face that a browser takes for a style: the right slant comes before the right weight. */
function faceFor(faces, { fontFamily, fontStyle, fontWeight }) {
    const family = unquote(fontFamily.split(',')[0])
    const isItalic = fontStyle !== 'normal'
    const isBold = Number(fontWeight) > 400
    const distance = (face) => 2 * (face.isItalic !== isItalic) + (face.isBold !== isBold)
    const ofFamily = faces.filter((face) => face.family === family)
    return ofFamily.sort((a, b) => distance(a) - distance(b))[0]
}

/** Gives the page's `styles`, with only the fonts of the elements that it has been shown. */
export function createFontFilter() {
    const sheets = [...document.head.querySelectorAll('style')]
    const styles = sheets.map(({ textContent }) => textContent).join('')
    const faces = (styles.match(FONT_FACE) ?? []).map(readFace)
    const used = new Set()
    // A computed style is slow to get, and a font follows from the parent's font and a few names.
    const fonts = new Map()
    const start = { children: new Map() }

    function fontOf(element, parentFont) {
        const key = `${element.parentNode.className}>${element.localName}.${element.className}`
        const hasOwnFont = element.getAttribute('style')?.includes('font')
        if (!hasOwnFont && parentFont.children.has(key)) return parentFont.children.get(key)
        const style = getComputedStyle(element)
        const name = `${style.fontStyle} ${style.fontWeight} ${style.fontFamily}`
        if (!fonts.has(name)) fonts.set(name, { face: faceFor(faces, style), children: new Map() })
        if (!hasOwnFont) parentFont.children.set(key, fonts.get(name))
        return fonts.get(name)
    }

    function visit(element, parentFont) {
        const font = fontOf(element, parentFont)
        // A list item has its bullet or number.
        if (element.localName === 'li') used.add(font.face)
        for (let child = element.firstChild; child; child = child.nextSibling) {
            if (child.nodeType === Node.TEXT_NODE) {
                if (!used.has(font.face) && child.data.trim()) used.add(font.face)
            } else if (child.nodeType === Node.ELEMENT_NODE && !SKIPPED.has(child.localName)) {
                visit(child, font)
            }
        }
    }

    return {
        /** `element` must be in the page. */
        addUsedIn: (element) => visit(element, start),

        get styles() {
            const kept = faces.filter((face) => used.has(face)).map(({ css }) => css)
            return kept.join('') + styles.replace(FONT_FACE, '')
        }
    }
}
