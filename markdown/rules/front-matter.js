import { frontMatterAt } from '../front-matter'
import { lookAt, pushLeaf } from './lines'

function frontMatterRule(state, startLine, endLine) {
    if (startLine > 0 || state.level > 0 || state.env.continuesNote) return false
    const found = frontMatterAt((line) => {
        lookAt(state, line)
        return line < endLine ? state.src.slice(state.bMarks[line], state.eMarks[line]) : undefined
    })
    if (!found) return false
    const { lines, lineCount, keyCount } = found
    return pushLeaf(state, 'front_matter', 0, lineCount, { content: lines.join('\n'), meta: { keyCount } })
}

export function frontMatter(md) {
    md.block.ruler.before('table', 'front_matter', frontMatterRule)
}
