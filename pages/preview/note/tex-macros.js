// A note's macros at one formula. The value never changes, and adding to it copies little: it is a stack of
// layers, each larger than the one above, so n definitions cost n log n and not n squared.

const layer = (defined, below) => ({ defined, below })

export const FIRST_MACROS = layer(new Map([
    // Notes written for MathJax define names such as \R, which KaTeX has already and would refuse.
    ['\\newcommand', '\\providecommand{#1}{}\\renewcommand{#1}'],
    ['\\label', '\\@firstoftwo{}{#1}']
]), null)

export function findMacro(macros, name) {
    for (let each = macros; each; each = each.below) {
        if (each.defined.has(name)) return each.defined.get(name)
    }
    return undefined
}

/** The macros with those of the Map `defined` added. */
export function withMacros(macros, defined) {
    if (defined.size === 0) return macros
    let top = layer(defined, macros)
    while (top.below && top.below.defined.size <= top.defined.size) {
        top = layer(new Map([...top.below.defined, ...top.defined]), top.below.below)
    }
    return top
}

export function listMacros(macros) {
    const names = new Set()
    for (let each = macros; each; each = each.below) {
        for (const name of each.defined.keys()) names.add(name)
    }
    return [...names].filter((name) => !FIRST_MACROS.defined.has(name))
}

/** An object for KaTeX's `macros` option. It reads through `find(name)`, and writes to the Map `defined`. */
export function asKatexMacros(find, defined) {
    const read = (name) => (defined.has(name) ? defined.get(name) : find(name))
    return new Proxy({}, {
        get: (_, name) => read(name),
        set: (_, name, macro) => Boolean(defined.set(name, macro)),
        deleteProperty: (_, name) => defined.delete(name) || true,
        getOwnPropertyDescriptor: (_, name) => (read(name) === undefined ? undefined : { configurable: true })
    })
}
