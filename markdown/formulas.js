// Finds formulas. No published plugin keeps prices, code spans and an unclosed `$$` all as text.
import { followFence, matchAt } from './rules/lines'

const CLOSERS = { $: '$', $$: '$$', '\\(': '\\)', '\\[': '\\]' }
const OPENER = /\$\$?|\\[([]/y
// GitHub's form, which is a code span between dollars.
const BACKTICKED = /\$`([^`$\s][^`]*)`\$(?![\w`])/y
const REFERENCE = /\\eqref\{[^{}\n]+\}/y
// An escape, or a group such as `\text{…}`, which may hold dollars and backticks of its own.
const TEX_ESCAPE = /\\(?:text[a-z]*|[a-z]+box|tag)(?:\{(?:[^{}]|\{[^{}]*\})*\})+|\\[^]/y
const TEX_COMMAND = /\\[a-zA-Z]/

const BARE_ENVIRONMENT = new RegExp(String.raw`^\\begin\{(`
    + String.raw`(?:equation|align(?:at|ed)?|gather(?:ed)?|split|`
    + String.raw`[dr]?cases|array|[pbBvV]?matrix|CD)\*?`
    + String.raw`)\}`)
const HEADING = /^#{1,6} /
/** A formula with a blank line in it closes within this many lines. */
const LOOSE_FORMULA_LINES = 200

// Each is tried on a would-be formula with its dollars, and one character on either side.
const PLAIN_DOLLARS = [
    // Pandoc's rule: a space just inside either dollar, or a digit after the second.
    /^.\$\s|\s\$.$|\d$/s,
    // Dollars after their amounts, as in `5$, 10$`.
    /^\d\$[.,;/)–-][^\\]*\d\$.$/s,
    // An amount, then a dollar just inside a bracket, emphasis or a link's target, as in
    // `$5 for **$n$**`.
    /^.\$\d[^\\]*(?:[([]|\s[*_~"]+|\]\([^()]*)\$.$/s,
    // An amount, then a formula, in a script that puts no space before it.
    /^.\$\d[^\\]*[\u3000-\u9fff\uff00-\uffef]\$[a-z\\]$/is,
    // Two variables, as in `${a}/${b}` or `$HOME/$USER`.
    /^.\$(?:\{.*\$\{|[A-Z_]{2,}[/:]\$[A-Z])$/s
]

/**
 * Whether the dollars at `first` and `second` are prices or variables, and not a formula's marks.
 */
function arePlainDollars(text, first, second) {
    const before = text[first - 1] ?? ' '
    const after = text[second + 1] ?? ' '
    const candidate = before + text.slice(first, second + 1) + after
    return PLAIN_DOLLARS.some((pattern) => pattern.test(candidate))
}

/** Where `closer` next stands, or -1 if a code span or another `opener` comes first. */
function findCloser(text, from, end, opener, closer) {
    for (let at = from; at + closer.length <= end; at++) {
        if (text.startsWith(closer, at)) return at
        if (text[at] === '`' || text.startsWith(opener, at)) return -1
        if (text[at] === '\\') at += (matchAt(TEX_ESCAPE, text, at)?.[0].length ?? 1) - 1
    }
    return -1
}

function hasLinesOfItsOwn(text, from, to) {
    return (text[from - 1] ?? '\n') === '\n' && (text[to] ?? '\n') === '\n'
}

function delimitedFormulaAt(text, from, end) {
    const opener = matchAt(OPENER, text, from)?.[0]
    if (!opener) return null
    const closer = CLOSERS[opener]
    const closerAt = findCloser(text, from + opener.length, end, opener, closer)
    if (closerAt < 0) return null

    const to = closerAt + closer.length
    const tex = text.slice(from + opener.length, closerAt).trim()
    if (!tex || (opener === '$' && arePlainDollars(text, from, closerAt))) return null
    if (opener === '\\[') {
        // Otherwise these are escaped brackets, as in `\[4\]`.
        const standsAlone = from > 0 && hasLinesOfItsOwn(text, from, to)
        if (!standsAlone && !TEX_COMMAND.test(tex)) return null
    }
    return { from, to, opener, closer, tex, isDisplay: opener === '$$' || opener === '\\[' }
}

/**
 * The formula that starts at `at` in a paragraph's text, as
 * `{ from, to, opener, closer, tex, isDisplay }`, or null. After a `$$` that opens nothing, skip
 * both dollars, or the second would open a formula.
 */
export function formulaAt(text, at, end = text.length) {
    if (text[at] !== '$' && text[at] !== '\\') return null
    const match = matchAt(text[at] === '$' ? BACKTICKED : REFERENCE, text, at)
    if (!match || at + match[0].length > end) return delimitedFormulaAt(text, at, end)

    const [whole, backticked] = match
    const [opener, closer] = backticked ? ['$`', '`$'] : ['', '']
    const tex = (backticked ?? whole).trim()
    return { from: at, to: at + whole.length, opener, closer, tex, isDisplay: false }
}

/** What a line opens: its marks, and the texts at which its lines `start` and `end`. */
function blockOpenedBy(line) {
    const opener = line.slice(0, 2)
    if (opener === '$$' || opener === '\\[') {
        return { opener, closer: CLOSERS[opener], start: opener, end: CLOSERS[opener] }
    }
    const [start, name] = BARE_ENVIRONMENT.exec(line) ?? []
    return start && { opener: '', closer: '', start, end: `\\end{${name}}` }
}

/** The lines down to the one that the block's `end` finishes, without its marks, or null. */
function readLines(lineAt, { opener, closer, start, end }, mayBeLoose) {
    const lines = []
    let isLoose = false
    for (let index = 0; !isLoose || index < LOOSE_FORMULA_LINES; index++) {
        const line = lineAt(index)?.slice(index === 0 ? opener.length : 0).trimEnd()
        if (line === undefined) break
        isLoose ||= index > 0 && line === ''
        if (isLoose && (!mayBeLoose || HEADING.test(line) || followFence(null, line))) break

        const endAt = line.indexOf(end)
        if (endAt >= 0) {
            const endsLine = endAt + end.length === line.length
            return endsLine ? [...lines, line.slice(0, line.length - closer.length)] : null
        }
        if (index > 0 && line.startsWith(start)) break
        lines.push(line)
    }
    return null
}

/** Whether every environment is closed, and every blank line is within one. */
function hasBlanksOnlyInEnvironments(tex) {
    let depth = 0
    for (const [mark] of tex.matchAll(/\\begin\b|\\end\b|\n\n/g)) {
        if (mark === '\n\n' && depth <= 0) return false
        if (mark !== '\n\n') depth += mark === '\\begin' ? 1 : -1
    }
    return depth === 0
}

/**
 * The formula that has lines of its own, as `{ lineCount, opener, tex, hasBlankLine }`, or
 * null. `lineAt(index)` counts from its first line. It gives a line without its indent or quote
 * marks, or undefined past the end of the note, quote or list item.
 *
 * A blank line may stand only at a formula's edge or in an environment, so an unclosed one swallows
 * nothing.
 */
export function formulaBlockAt(lineAt) {
    const block = blockOpenedBy(lineAt(0) ?? '')
    const lines = block && readLines(lineAt, block, true)
    const tex = lines?.join('\n').trim()
    if (!tex) return null

    const hasBlankLine = lines.slice(1, -1).includes('')
    if (hasBlankLine) {
        if (!hasBlanksOnlyInEnvironments(tex)) return null
        // The `$$` that seemed to close this formula may be the start of the next.
        const fromLast = (index) => lineAt(lines.length - 1 + index)
        if (fromLast(0).startsWith('$$') && readLines(fromLast, block, false)) return null
    }
    return { lineCount: lines.length, opener: block.opener, tex, hasBlankLine }
}
