// Counts a formula's equation numbers as KaTeX gives them, without the cost of typesetting it.

const NUMBERED = /^(?:equation|align|alignat|gather)$/
const MARKS
    = /\\(begin|end|label|tag)\*?\s*\{((?:[^{}]|\{[^{}]*\})*)\}|\\(?:[a-zA-Z]+|[^])|%.*|[{}]/g
const ENDS_ROW = new Set(['\\\\', '\\cr'])
const DROPS_NUMBER = new Set(['\\nonumber', '\\notag'])

const createRow = () => ({ hasNumber: true, tag: undefined, labels: [] })

/**
 * Numbers the equations of a display formula, after the `before` that are above it.
 * Gives the new count of `equations`, and those that are `labelled` as `{ label, number }`.
 */
export function numberEquations(tex, before) {
    const labelled = []
    let equations = before
    // The environment whose rows are being counted, and how many other groups are open.
    let environment = null
    let depth = 0
    let row = createRow()

    function endRow() {
        const isCounted = NUMBERED.test(environment ?? '') && row.hasNumber && row.tag === undefined
        const number = isCounted ? String(++equations) : row.tag
        if (number !== undefined) row.labels.forEach((label) => labelled.push({ label, number }))
        row = createRow()
    }

    for (const [mark, command, argument] of tex.matchAll(MARKS)) {
        // An environment within braces is the body of a macro that is being defined.
        const isOutermost = command === 'begin' && !environment && depth === 0
        const hasRows = depth === 0 && environment && !environment.startsWith('equation')
        if (isOutermost && NUMBERED.test(argument.replace('*', ''))) {
            environment = argument
        } else if (command === 'end' && argument === environment) {
            endRow()
            environment = null
        } else if (ENDS_ROW.has(mark) && hasRows) {
            endRow()
        } else if (command === 'label') {
            row.labels.push(argument.trim())
        } else if (command === 'tag') {
            row.tag = argument
        } else if (DROPS_NUMBER.has(mark)) {
            row.hasNumber = false
        } else if (command === 'begin' || mark === '{') {
            depth++
        } else if (command === 'end' || mark === '}') {
            depth--
        }
    }
    environment = null
    endRow()
    return { equations, labelled }
}
