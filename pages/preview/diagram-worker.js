// The one file that knows Mermaid. It runs in a worker, so that no diagram delays a key or scroll.
import { parse, registerPlugins, render } from 'mermaid'
import { PALETTES } from '@/constants/tokens'
import { withPlainLabels } from './diagram-labels'

let formulaBoxes = []

// Mermaid has no DOM here. It leaves room for each formula, which the page measures and fills.
const formulaRoom = {
    open: '$$',
    close: '$$',
    box(tex) {
        const index = formulaBoxes.findIndex((box) => box.tex === tex)
        if (index < 0) return undefined
        const { width, height, baseline } = formulaBoxes[index]
        const node = { tag: 'g', attrs: { class: 'formula-room', 'data-id': String(index) } }
        return { width, height, baseline, node }
    }
}
const registered = registerPlugins([{ kind: 'extension', id: 'formulas', inline: [formulaRoom] }])

const CONFIG = {
    securityLevel: 'strict',
    // An enormous diagram is refused before it is laid out.
    maxEdges: 1000,
    // Otherwise colours are written in a CSS syntax that iOS 16 and 17 misread.
    output: { cssVariables: false },
    flowchart: { minNodeWidth: 40 }
}

function appLook(theme) {
    const { surface, raised, text, muted } = PALETTES[theme]
    return {
        theme: theme === 'dark' ? 'dark' : 'default',
        themeVariables: {
            background: surface,
            edgeLabelBackground: surface,
            mainBkg: raised,
            nodeBorder: muted,
            primaryBorderColor: muted,
            lineColor: text,
            strokeWidth: 1,
            dropShadow: 'none'
        }
    }
}

/** A diagram with a theme or colours of its own keeps them, on the `paper` that they suit. */
async function draw(id, source, theme) {
    const { config: own } = await parse(source)
    const hasOwnLook = own.theme ? own.theme !== 'auto' : Boolean(own.themeVariables)
    const config = hasOwnLook ? CONFIG : { ...CONFIG, ...appLook(theme) }
    const { svg, width } = await render(id, source, { config })
    const isDark = own.theme?.includes('dark') || own.themeVariables?.darkMode
    return { svg, width, paper: hasOwnLook ? PALETTES[isDark ? 'dark' : 'light'].raised : '' }
}

self.onmessage = async ({ data: { id, source, theme, boxes } }) => {
    await registered
    formulaBoxes = boxes
    try {
        self.postMessage(await draw(id, withPlainLabels(source), theme))
    } catch (error) {
        self.postMessage({ error: error.shortMessage ?? error.message, line: error.line })
    }
}
