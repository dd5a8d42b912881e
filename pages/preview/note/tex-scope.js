// A scope is what a formula inherits: the `macros` and the count of numbered `equations` above it,
// and `numberOf(label)` for an equation anywhere in its note. A scope never changes.
import { MAX_DEPTH } from '@markdown/parser'
import { parseWithinBudget, renderWithinBudget } from './tex-budget'
import { numberEquations } from './tex-numbers'

const DEFINES = /\\(?:(?:re)?newcommand|providecommand|[gex]?def|(?:future)?let)(?![a-zA-Z])/
const NUMBERS = /\\begin\s*\{(?:equation|align|alignat|gather)\}|\\label\b/
const REFERENCE = /\\(?:eq)?ref\s*\{([^{}]*)\}/g
const COMMAND = /\\[a-zA-Z]+/g

const MAX_SOURCE = 20_000
const MAX_HTML = 1_000_000
const OPTIONS = { strict: 'ignore', globalGroup: true, maxExpand: 1000, maxSize: 100 }

// Macros are a stack of layers, each larger than the one above, so that adding one copies little.
const layer = (defined, below) => ({ defined, below })

const FIRST_MACROS = layer(new Map([
    // Notes for MathJax define names such as \R, which KaTeX has already and would refuse.
    ['\\newcommand', '\\providecommand{#1}{}\\renewcommand{#1}'],
    ['\\label', '\\@firstoftwo{}{#1}']
]), null)

function findMacro(macros, name) {
    for (let each = macros; each; each = each.below) {
        if (each.defined.has(name)) return each.defined.get(name)
    }
    return undefined
}

/** The macros with those of the Map `defined` added. */
function withMacros(macros, defined) {
    if (defined.size === 0) return macros
    let top = layer(defined, macros)
    while (top.below && top.below.defined.size <= top.defined.size) {
        top = layer(new Map([...top.below.defined, ...top.defined]), top.below.below)
    }
    return top
}

/** KaTeX's `macros` option. It reads through `find(name)`, and writes to the Map `defined`. */
function asKatexMacros(find, defined) {
    const read = (name) => (defined.has(name) ? defined.get(name) : find(name))
    return new Proxy({}, {
        get: (_, name) => read(name),
        set: (_, name, macro) => Boolean(defined.set(name, macro)),
        deleteProperty: (_, name) => defined.delete(name) || true,
        getOwnPropertyDescriptor: (_, name) =>
            read(name) === undefined ? undefined : { configurable: true }
    })
}

export const mayChangeScope = (tex) =>
    tex.includes('\\') && (DEFINES.test(tex) || NUMBERS.test(tex))

/** The scope at the start of a note. `labelled` lists the labels of the formula just above. */
export function createScope(numberOf = () => undefined) {
    return { macros: FIRST_MACROS, equations: 0, labelled: [], numberOf, next: null }
}

/** The numbers that a formula cites, as one text. When that changes, it must be typeset again. */
export function citedNumbers(tex, scope) {
    return [...tex.matchAll(REFERENCE)].map(([, label]) => scope.numberOf(label.trim())).join()
}

function isTooLarge(tex) {
    if (tex.length > MAX_SOURCE) return true
    let depth = 0
    const braces = tex.match(/(?<!\\)[{}]/g) ?? []
    return braces.some((brace) => (depth += brace === '{' ? 1 : -1) > MAX_DEPTH)
}

/** KaTeX keeps tokens last first. */
const textOf = (tokens, gap) => tokens.map(({ text }) => text).reverse().join(gap)

/** The macro for `\ref` or `\eqref`. A label that has no number is shown as it is written. */
function citing(name, numberOf) {
    if (name !== '\\ref' && name !== '\\eqref') return undefined
    return (expander) => {
        const label = textOf(expander.consumeArgs(1)[0], '').trim()
        const number = numberOf(label) ?? label.replace(/[\\{}$%&#^_~]/g, '-')
        return name === '\\ref' ? `\\text{${number}}` : `\\text{(${number})}`
    }
}

function optionsFor(displayMode, { macros, numberOf }, defined) {
    const find = (name) => findMacro(macros, name) ?? citing(name, numberOf)
    return { ...OPTIONS, displayMode, macros: asKatexMacros(find, defined) }
}

/** `{ html }`, `{ error }` with KaTeX's message, or `{ isTooLarge }`. */
export function typeset(tex, displayMode, scope) {
    if (isTooLarge(tex)) return { isTooLarge: true }
    try {
        const html = renderWithinBudget(tex, optionsFor(displayMode, scope, new Map()))
        return html.length > MAX_HTML ? { isTooLarge: true } : { html }
    } catch (error) {
        return error instanceof RangeError ? { isTooLarge: true } : { error: error.message }
    }
}

function macrosAfter({ macros }, tex, displayMode) {
    if (!DEFINES.test(tex) || isTooLarge(tex)) return macros
    const defined = new Map()
    try {
        parseWithinBudget(tex, optionsFor(displayMode, { macros, numberOf: () => '' }, defined))
    } catch {
        // A broken formula defines nothing. Its error shows where it is typeset.
        return macros
    }
    // KaTeX keeps a formula's own tag and colour as macros with an @.
    return withMacros(macros, new Map([...defined].filter(([name]) => !name.includes('@'))))
}

/** Spells out the macros without arguments, since `\nn` often stands for `\nonumber`. */
function withPlainMacros(tex, macros) {
    return tex.replace(COMMAND, (name) => {
        const macro = findMacro(macros, name)
        return macro?.numArgs === 0 ? `${textOf(macro.tokens, '')} ` : name
    })
}

function advance(scope, tex, displayMode) {
    const macros = macrosAfter(scope, tex, displayMode)
    const isNumbered = displayMode && NUMBERS.test(tex)
    const numbers = numberEquations(isNumbered ? withPlainMacros(tex, macros) : '', scope.equations)
    return { ...scope, ...numbers, macros, next: null }
}

/** The scope below a formula. It stays the same object while the formulas above stay the same. */
export function scopeAfter(scope, tex, displayMode) {
    if (!mayChangeScope(tex)) return scope
    if (scope.next?.tex !== tex || scope.next.displayMode !== displayMode) {
        scope.next = { tex, displayMode, after: advance(scope, tex, displayMode) }
    }
    return scope.next.after
}
