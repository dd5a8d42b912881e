/** Front matter closes within this many lines, so an edit further down cannot make or break it. */
export const FRONT_MATTER_LINES = 300

const YAML = { opener: /^---\s*$/, closer: /^(---|\.\.\.)\s*$/, key: /^ *[^\s:#][^:]*:(\s|$)/ }
const TOML = { opener: /^\+\+\+\s*$/, closer: /^\+\+\+\s*$/, key: /^\s*(\[.+\]\s*$|[\w."'-]+\s*=)/ }
const BLANK_OR_COMMENT = /^\s*(#|$)/

const formatOf = (firstLine) => [YAML, TOML].find(({ opener }) => opener.test(firstLine))

export const mayOpenFrontMatter = (firstLine) => formatOf(firstLine) !== undefined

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
