// A note may bring backgrounds of its own. Text on one takes the theme that suits it.
import { PALETTES } from '@/constants/tokens'
import { createElement } from './dom'

const WITH_BACKGROUND = '[bgcolor], [style*=background i]'
const COLOUR = String.raw`((?:rgb|hsl)a?\([^)]*\)|#[\da-f]+|[a-z]+)`
// A sequence diagram's `rect` and `box`, and a style's `fill` with no text colour beside it.
const BEFORE_FILL = String.raw`\s*(?:rect|box)\s+|(?!.*\bcolor:).*\bfill:\s*`
const DIAGRAM_FILLS = new RegExp(`^(?:${BEFORE_FILL})${COLOUR}`, 'gim')
const MIDDLE_BRIGHTNESS = 135

let canvas = null

/** The theme whose text can be read on a CSS colour. Null if it is none, or is see-through. */
function themeFor(colour) {
    canvas ??= createElement('canvas').getContext('2d', { willReadFrequently: true })
    canvas.clearRect(0, 0, 1, 1)
    // A canvas ignores what is no colour, and keeps the one before.
    canvas.fillStyle = 'transparent'
    canvas.fillStyle = colour
    canvas.fillRect(0, 0, 1, 1)
    const [red, green, blue, alpha] = canvas.getImageData(0, 0, 1, 1).data
    if (alpha < 128) return null
    return 0.299 * red + 0.587 * green + 0.114 * blue > MIDDLE_BRIGHTNESS ? 'light' : 'dark'
}

/** Gives `data-paper` to each element that has a background of its own. */
export function markOwnBackgrounds(fragment) {
    for (const element of fragment.querySelectorAll(WITH_BACKGROUND)) {
        // Browsers take `bgcolor` without its `#` too.
        const written = element.getAttribute('bgcolor')?.replace(/^(?=[\da-f]{6}$)/i, '#')
        const theme = themeFor(element.style.backgroundColor || written)
        if (theme) element.dataset.paper = theme
    }
}

/** The theme that all of a diagram's own fills call for, or else the app's. */
export function themeOfDiagram(source, appTheme) {
    const themes = new Set(Array.from(source.matchAll(DIAGRAM_FILLS), (fill) => themeFor(fill[1])))
    themes.delete(null)
    return themes.size === 1 ? [...themes][0] : appTheme
}

/** Defines the colour tokens under each `data-paper`, and the light backing of pictures. */
export function definePapers() {
    const rules = Object.entries(PALETTES).map(([theme, palette]) => {
        const tokens = Object.entries(palette).map(([name, colour]) => `--${name}:${colour};`)
        return `[data-paper=${theme}]{${tokens.join('')}color:var(--text)}`
    })
    rules.push(`html{--pictureBacking:${PALETTES.light.raised}}`)
    document.head.append(createElement('style', '', ...rules))
}
