// Generated notes of nested containers, and what the preview's parser makes of a note.
import * as fc from 'fast-check'
import { parseBlocks } from '@markdown/parser'

// Each `%` becomes a word that stands nowhere else in the note.
const LEAVES = [
    '% and %', '%\n% again', '% `%` $%$ [%](a.md)', '# %', '%\n===', '$$\n%\n$$', '    %',
    '```js\n%\n\n> %\n```', '~~~math\n%\n~~~', '```{mermaid}\n%\n```', '<div>\n%\n</div>',
    '| % | b |\n|---|---|\n| $P(%|B)$ | [[a|b]] |\n| % | d |', '% | b\n-|-\n% | d'
]

const prefixed = (first, rest) => (text) => text.split('\n')
    .map((line, index) => ((index === 0 ? first : rest) + line).trimEnd())
    .join('\n')

const indented = prefixed('    ', '    ')
const quoted = prefixed('> ', '> ')
const item = (marks, rest) => (body) => prefixed(marks, rest)(`%\n\n${body}`)

const CONTAINERS = [
    quoted,
    (body) => quoted(`[!tip] %\n\n${body}`),
    (body) => `!!! note "%"\n${indented(body)}`,
    (body) => `::: tip %\n${body}\n:::`,
    (body) => `- %\n${item('- [ ] ', '  ')(body)}\n- %`,
    (body) => `8. %\n${item('9. ', '   ')(body)}\n10. %`,
    (body) => `* %\n${indented('* %\n* %')}\n${item('* ', '    ')(body)}`,
    (body) => `1. %\n\t1. %\n\t2. %\n${item('2.  ', '    ')(body)}`,
    (body) => `[^%]: %\n\n${indented(body)}`,
    (body) => `%\n${item(':   ', '    ')(body)}`
]

const { blocks } = fc.letrec((tie) => ({
    blocks: fc.array(tie('block'), { minLength: 1, maxLength: 3 }).map((each) => each.join('\n\n')),
    block: fc.oneof(
        { maxDepth: 3, depthSize: 'medium' },
        fc.constantFrom(...LEAVES),
        fc.tuple(fc.constantFrom(...CONTAINERS), tie('blocks')).map(([wrap, body]) => wrap(body))
    )
}))

export const nestedNote = blocks.map((text) => {
    let count = 0
    return `${text.replaceAll('%', () => `w${count++}z`)}\n`
})

const CONTAINER = /^(blockquote|list_item|footnote_reference|dd|box|callout)_(?:open|close)$/

/**
 * The blocks that hold text, each as `{ type, content, lines, containers }`. Lines count from 0.
 * A container is `{ look, line }`. Lists are none, as turning one item parts a list or joins two.
 */
export function drawnBlocks(note) {
    const drawn = []
    const containers = []
    const tokens = parseBlocks(note, true).flatMap((top) => top.tokens)
    let row = null
    tokens.forEach((token, at) => {
        const { type, nesting, map, content, markup } = token
        if (type === 'tr_open') row = map
        const [, name] = CONTAINER.exec(type) ?? []
        if (name && nesting < 0) containers.pop()
        if (name && nesting > 0) {
            const look = name === 'callout' ? `${markup}${token.attrGet('class')}` : name
            containers.push({ look, line: (map ?? tokens[at + 1].map)?.[0] })
        }
        if (nesting !== 0 || !content || type === 'callout_kind') return
        const holder = type === 'inline' ? tokens[at - 1] : token
        const titleLine = containers.at(-1)?.line
        const isTitle = holder.type === 'callout_title_open'
        drawn.push({
            type: holder.type.replace('_open', ''),
            content: content.replace(/^[ \t]+/gm, ''),
            lines: isTitle ? [titleLine, titleLine + 1] : holder.map ?? row,
            containers: [...containers]
        })
    })
    return drawn
}
