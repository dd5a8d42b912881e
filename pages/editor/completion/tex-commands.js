// What a backslash and some letters may be the start of. A command is `{ name, tex, symbol }`.
import KATEX_COMMANDS from './katex-commands.json'

const MOST_OFFERED = 12

/** In the order in which they are offered. */
const COMMON = `
    alpha beta frac cdot times pi Delta theta text infty leq geq approx int partial sqrt sum lambda
    mu sigma rho omega gamma delta epsilon phi tau eta nabla neq pm to in left( mathbf mathrm mathbb
    mathcal vec hat bar dot ldots cdots lim log ln sin cos tan exp prod quad rightarrow Rightarrow
    Omega Sigma forall exists begin{aligned} begin{pmatrix} begin{bmatrix} begin{cases}
`.trim().split(/\s+/)

const ENVIRONMENTS = 'aligned pmatrix bmatrix cases align equation matrix vmatrix'.split(' ')
const DEFINER = String.raw`\\(?:(?:re)?newcommand|providecommand|[gex]?def|let)\*?\s*`
const DEFINITION = new RegExp(String.raw`${DEFINER}\{?\\([a-zA-Z]+)\}?(?:\[(\d)\]|((?:#\d)*))`, 'g')

const withSlots = (name, slots) => ({ name, tex: `\\${name}${'{}'.repeat(slots)}` })

const environment = (name) => ({ name: `begin{${name}}`, tex: `\\begin{${name}}  \\end{${name}}` })

/** The file gives a command's count of slots, or else the symbol that it stands for. */
function builtIn([name, meaning]) {
    if (typeof meaning === 'number') return withSlots(name, meaning)
    return { ...withSlots(name, 0), symbol: meaning }
}

const rankOf = ({ name }) => (COMMON.includes(name) ? COMMON.indexOf(name) : COMMON.length)

export const BUILT_IN = [
    ...Object.entries(KATEX_COMMANDS).map(builtIn),
    ...ENVIRONMENTS.map(environment),
    { name: 'left(', tex: '\\left(  \\right)' },
    { name: 'left[', tex: '\\left[  \\right]' }
].map((command) => ({ ...command, rank: rankOf(command) }))
    .sort((one, other) => one.rank - other.rank || one.name.length - other.name.length)

function readMacros(text) {
    return [...text.matchAll(DEFINITION)].map(([, name, count, parameters]) => {
        const slots = count ? Number(count) : parameters.length / '#1'.length
        return { ...withSlots(name, slots), rank: 0 }
    })
}

const knownMacros = new WeakMap()

/** A `Text`'s untouched branches outlive an edit, so only the edited one is read again. */
function macrosIn(text) {
    if (!knownMacros.has(text)) {
        knownMacros.set(text, text.children?.flatMap(macrosIn) ?? readMacros(text.toString()))
    }
    return knownMacros.get(text)
}

/** The commands that start with `typed`: the note's macros, the common ones, then the shortest. */
export function commandsStartingWith(doc, typed) {
    const matching = [...macrosIn(doc), ...BUILT_IN].filter(({ name }) => name.startsWith(typed))
    const isWhole = ({ tex }) => tex === `\\${typed}`
    // After `\pi` the user wants the bar's keys back, and not `\pitchfork`.
    const wantsCommonOnly = matching.some(isWhole)
    return matching.filter(({ rank }) => !wantsCommonOnly || rank < COMMON.length)
        .slice(0, MOST_OFFERED * 2)
        .filter(({ name }, index, all) => all.findIndex((other) => other.name === name) === index)
        .filter((command) => !isWhole(command))
        .slice(0, MOST_OFFERED)
        .map(({ name, tex, symbol }) => ({ name, tex, symbol }))
}
