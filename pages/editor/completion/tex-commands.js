// What a backslash and some letters may be the start of. A command is `{ name, tex, symbol }`.
import KATEX_COMMANDS from './katex-commands.json'
import { macrosIn } from './macros'

const MOST_OFFERED = 12

/** In the order in which they are offered. */
const COMMON = `
    alpha beta frac cdot times pi Delta theta text infty leq geq approx int partial sqrt sum lambda mu sigma
    rho omega gamma delta epsilon phi tau eta nabla neq pm to in left( mathbf mathrm mathbb mathcal vec hat bar dot
    ldots cdots lim log ln sin cos tan exp prod quad rightarrow Rightarrow Omega Sigma forall exists
    begin{aligned} begin{pmatrix} begin{bmatrix} begin{cases}
`.trim().split(/\s+/)

const withSlots = (name, slots) => ({ name, tex: `\\${name}${'{}'.repeat(slots)}` })

const environment = (name) => ({ name: `begin{${name}}`, tex: `\\begin{${name}}  \\end{${name}}` })

export const BUILT_IN = [
    ...Object.entries(KATEX_COMMANDS).map(([name, meaning]) => {
        return typeof meaning === 'number' ? withSlots(name, meaning) : { ...withSlots(name, 0), symbol: meaning }
    }),
    ...['aligned', 'pmatrix', 'bmatrix', 'cases', 'align', 'equation', 'matrix', 'vmatrix'].map(environment),
    { name: 'left(', tex: '\\left(  \\right)' },
    { name: 'left[', tex: '\\left[  \\right]' }
].map((command) => ({ ...command, rank: COMMON.includes(command.name) ? COMMON.indexOf(command.name) : COMMON.length }))
    .sort((one, other) => one.rank - other.rank || one.name.length - other.name.length)

/** The commands that start with `typed`: the note's own macros, the common ones, and then the shortest. */
export function commandsStartingWith(doc, typed) {
    const macros = macrosIn(doc).map(({ name, slots }) => ({ ...withSlots(name, slots), rank: 0 }))
    const matching = [...macros, ...BUILT_IN].filter(({ name }) => name.startsWith(typed))
    const isWhole = ({ tex }) => tex === `\\${typed}`
    // After `\pi` the user wants the bar's keys back, and not `\pitchfork`.
    const wanted = matching.some(isWhole) ? matching.filter(({ rank }) => rank < COMMON.length) : matching
    const isFirstOfItsName = ({ name }, index) => wanted.findIndex((other) => other.name === name) === index
    return wanted.slice(0, MOST_OFFERED * 2).filter(isFirstOfItsName).filter((command) => !isWhole(command))
        .slice(0, MOST_OFFERED)
        .map(({ name, tex, symbol }) => ({ name, tex, symbol }))
}
