import { PALETTES } from '@/constants/tokens'
import { md } from '@markdown/parser'
import { look } from '../view/look'
import { THEME } from './diagrams-ahead'

// Whatever opens the file, it runs nothing and fetches nothing but the pictures that the note has on the web.
const POLICY = `default-src 'none'; style-src 'unsafe-inline'; font-src data:; img-src data: http: https:`

export const END = '</main></body></html>\n'

/** The start of an exported file, up to its first block. */
export function headOf({ title, styles }) {
    const colours = Object.entries(PALETTES[THEME]).map(([name, colour]) => `--${name}:${colour}`)
    return [
        '<!doctype html>',
        `<html class="${look.proportionalFont ? 'export is-proportional' : 'export'}" data-theme="${THEME}">`,
        '<head><meta charset="utf-8">',
        `<meta http-equiv="Content-Security-Policy" content="${POLICY}">`,
        '<meta name="viewport" content="width=device-width,initial-scale=1">',
        '<meta name="referrer" content="no-referrer">',
        `<title>${md.utils.escapeHtml(title)}</title>`,
        `<style>${styles}:root{${colours.join(';')}}</style>`,
        '</head><body><main class="exported">'
    ].join('\n')
}
