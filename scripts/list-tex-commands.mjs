// Writes the list of KaTeX's commands that the editor completes. Run it after changing KaTeX's version.
// KaTeX publishes no such list, so each name in its source is tried, and kept if it typesets.
import { readFile, writeFile } from 'node:fs/promises'
import path from 'node:path'
import katex from 'katex'
import { root } from './shell.mjs'

const MOST_SLOTS = 3
const OPTIONS = { output: 'mathml', displayMode: true, strict: 'ignore' }
// These typeset, but write to the console or need the `trust` option.
const UNWANTED = /^(message|errmessage|show|html[A-Z].*|href|url|includegraphics)$/

/** The text of a formula's MathML, or null if KaTeX refuses it. */
function typeset(tex) {
    try {
        return katex.renderToString(tex, OPTIONS).replace(/<annotation.*<\/annotation>|<[^>]*>/gs, '')
    } catch (error) {
        if (error instanceof katex.ParseError) return null
        throw error
    }
}

/** The number of slots that a command takes, or the one character that it stands for. */
function describe(name) {
    for (let slots = 0; slots <= MOST_SLOTS; slots++) {
        const text = typeset(`{\\${name}${'{a}'.repeat(slots)}}`)
        if (text !== null) return slots === 0 && /^[^\s\w\p{C}\p{M}]$/u.test(text) ? text : slots
    }
    return null
}

const source = await readFile(path.join(root, 'node_modules/katex/dist/katex.mjs'), 'utf8')
const names = new Set([...source.matchAll(/"\\\\([a-zA-Z]{2,})"/g)].map(([, name]) => name))
const commands = [...names].filter((name) => !UNWANTED.test(name)).sort()
    .map((name) => [name, describe(name)])
    .filter(([, description]) => description !== null)
const json = JSON.stringify(Object.fromEntries(commands), null, 4)
await writeFile(path.join(root, 'pages/editor/completion/katex-commands.json'), `${json}\n`)
