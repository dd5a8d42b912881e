// `$$…$$` in a diagram's labels is measured before Mermaid's layout, and put in afterwards.
import { createElement } from './dom'
import { typesetInto } from './formulas'

/** Each formula in `source`, typeset, as `{ tex, width, height, baseline, html }`. */
export async function measureFormulas(source, scope) {
    const sources = new Set([...source.matchAll(/\$\$(.+?)\$\$/g)].map((match) => match[1]))
    if (sources.size === 0) return []
    const labels = [...sources].map((tex) => {
        const label = createElement('span', 'diagram-formula')
        // Mermaid's documentation doubles each backslash of a line break.
        typesetInto(label, tex.replaceAll('\\\\\\\\', '\\\\'), true, scope)
        return { tex, label, baselineMark: createElement('span', 'baseline-mark') }
    })
    const rows = labels.map((each) => createElement('div', '', each.label, each.baselineMark))
    const bench = createElement('div', 'measuring', ...rows)
    document.body.append(bench)
    // Layout starts the loading of the fonts that the formulas use.
    bench.getBoundingClientRect()
    await document.fonts.ready
    const boxes = labels.map(({ tex, label, baselineMark }) => {
        const { width, height, top } = label.getBoundingClientRect()
        const baseline = baselineMark.getBoundingClientRect().bottom - top
        return { tex, width, height, baseline, html: label.outerHTML }
    })
    bench.remove()
    return boxes
}

/**
 * Lays the formulas over a diagram that is in the page. They are not put in a `foreignObject`,
 * where WebKit draws KaTeX's positioned parts at the picture's corner.
 */
export function placeFormulas(svg, boxes) {
    const rooms = [...svg.querySelectorAll('.formula-room')]
    if (rooms.length === 0) return
    const { x, y, width, height } = svg.viewBox.baseVal
    const toPicture = svg.getScreenCTM().inverse()
    const labels = rooms.map((room) => {
        const onScreen = svg.createSVGPoint().matrixTransform(room.getScreenCTM())
        const corner = onScreen.matrixTransform(toPicture)
        const label = createElement('span', 'diagram-label')
        label.innerHTML = boxes[room.dataset.id].html
        label.style.left = `${(corner.x - x) / width * 100}%`
        label.style.top = `${(corner.y - y) / height * 100}%`
        label.style.color = getComputedStyle(room).fill
        return label
    })
    svg.after(...labels)
}
