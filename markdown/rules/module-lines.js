// MDX's `import` and `export` lines. They are folded and not dropped, as a plain note may hold such lines too.
import { firstCharacterOf, lineAt, pushLeaf } from './lines'

const IMPORT = /^import (?:[\w$*{][^'"]* from )?(['"])[^'"]+\1;?\s*$|^import (?:[\w$]+, )?\{\s*$/
const EXPORT = /^export (?:(?:const|let) [\w$]+ =|(?:default )?function\b[^(]*\(|default [A-Z{(]|\{.*\}.*$)/

function moduleLines(state, startLine, endLine) {
    const first = firstCharacterOf(state, startLine)
    if (state.level > 0 || (first !== 'i' && first !== 'e')) return false
    const text = lineAt(state, startLine)
    if (!IMPORT.test(text) && !EXPORT.test(text)) return false
    let line = startLine + 1
    while (line < endLine && !state.isEmpty(line)) line++
    const content = state.getLines(startLine, line, 0, false)
    return pushLeaf(state, 'module_lines', startLine, line - startLine, { content, markup: text.split(' ')[0] })
}

export function mdxModuleLines(md) {
    md.block.ruler.before('table', 'module_lines', moduleLines)
}
