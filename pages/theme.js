import { PALETTES } from '@/constants/tokens'

/** Sets `--fontSize`, and each colour token as a CSS variable of its name (`--accentText`). */
export function applyLook({ theme, fontSize }) {
    const { style, dataset } = document.documentElement
    for (const [name, color] of Object.entries(PALETTES[theme])) {
        style.setProperty(`--${name}`, color)
    }
    style.setProperty('--fontSize', `${fontSize}px`)
    style.colorScheme = theme
    dataset.theme = theme
}
