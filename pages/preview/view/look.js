import { setLineBreaks } from '@markdown/parser'
import { applyLook } from '../../theme'

/** What the app last sent in `configure`. */
export const look = { theme: 'light', fontSize: 14, phrases: null }

/** Takes on a `configure` message. True if that moves the text, and does not only colour it. */
export function changeLook(message) {
    const { theme, fontSize, lineBreaks = false, proportionalFont = false, phrases } = message
    const layout = { fontSize, lineBreaks, proportionalFont }
    const movesText = Object.keys(layout).some((name) => layout[name] !== look[name])
    Object.assign(look, layout, { theme, phrases })
    applyLook(look)
    setLineBreaks(lineBreaks)
    document.documentElement.classList.toggle('is-proportional', proportionalFont)
    return movesText
}
