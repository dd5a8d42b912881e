// What a note says to its tools: front matter, and MDX's `import` and `export` lines.
import { firstCharacterOf, lineAt, lookAt, pushLeaf } from './lines'

/** Front matter closes within this many lines, so an edit further down cannot make or break it. */
export const FRONT_MATTER_LINES = 300

const YAML = { opener: /^---\s*$/, closer: /^(---|\.\.\.)\s*$/, key: /^ *[^\s:#][^:]*:(\s|$)/ }
const TOML = { opener: /^\+\+\+\s*$/, closer: /^\+\+\+\s*$/, key: /^\s*(\[.+\]\s*$|[\w."'-]+\s*=)/ }
const BLANK_OR_COMMENT = /^\s*(#|$)/

const formatOf = (firstLine) => [YAML, TOML].find(({ opener }) => opener.test(firstLine))

/** Text between two rules is front matter only if it is empty or starts with a key. */
function startsWithKey(lines, format) {
    const first = lines.find((line) => !BLANK_OR_COMMENT.test(line)) ?? ''
    return lines.length === 0 || format.key.test(first)
}

function countKeys(lines, format) {
    const indentOf = (line) => line.search(/\S/)
    const keys = lines.filter((line) => format.key.test(line) && !/^\s*- /.test(line))
    return keys.filter((line) => indentOf(line) === indentOf(keys[0])).length
}

/**
 * A note's YAML or TOML front matter as `{ lines, lineCount, keyCount }`, or null.
 * `lineCount` includes the two rules, and `lines` does not.
 * `lineAt(index)` gives a line of the note, or undefined past its end.
 */
export function frontMatterAt(lineAt) {
    const format = formatOf(lineAt(0) ?? '')
    if (!format) return null

    const lines = []
    for (let index = 1; index < FRONT_MATTER_LINES; index++) {
        const line = lineAt(index)
        if (line === undefined) break
        if (format.closer.test(line)) {
            if (!startsWithKey(lines, format)) break
            return { lines, lineCount: index + 1, keyCount: countKeys(lines, format) }
        }
        lines.push(line)
    }
    return null
}

function frontMatterRule(state, startLine, endLine) {
    if (startLine > 0 || state.level > 0 || state.env.continuesNote) return false
    const found = frontMatterAt((line) => {
        lookAt(state, line)
        return line < endLine ? state.src.slice(state.bMarks[line], state.eMarks[line]) : undefined
    })
    if (!found) return false
    const { lines, lineCount, keyCount } = found
    const content = lines.join('\n')
    return pushLeaf(state, 'front_matter', 0, lineCount, { content, meta: { keyCount } })
}

const IMPORT = /^import (?:[\w$*{][^'"]* from )?(['"])[^'"]+\1;?\s*$|^import (?:[\w$]+, )?\{\s*$/
const EXPORT
    = /^export (?:(?:const|let) [\w$]+ =|(?:default )?function\b[^(]*\(|default [A-Z{(]|\{.*\}.*$)/

/** These are folded and not dropped, as a plain note may hold such lines too. */
function moduleLines(state, startLine, endLine) {
    const first = firstCharacterOf(state, startLine)
    if (state.level > 0 || (first !== 'i' && first !== 'e')) return false
    const text = lineAt(state, startLine)
    if (!IMPORT.test(text) && !EXPORT.test(text)) return false
    let line = startLine + 1
    while (line < endLine && !state.isEmpty(line)) line++
    const content = state.getLines(startLine, line, 0, false)
    const [markup] = text.split(' ')
    return pushLeaf(state, 'module_lines', startLine, line - startLine, { content, markup })
}

export function frontMatter(md) {
    md.block.ruler.before('table', 'front_matter', frontMatterRule)
    md.block.ruler.before('table', 'module_lines', moduleLines)
}
