import * as fc from 'fast-check'
import { decode, encode } from './content'
import { describeDifferences } from './difference'
import { merge } from './merge'

const open = (text) => decode(Buffer.from(text))

function merged(base, mine, theirs) {
    const content = merge({ base: open(base), mine: open(mine), theirs: open(theirs) })
    return content && Buffer.from(encode(content)).toString()
}

test.each([
    ['lines apart', 'a\nb\nc\n', 'A\nb\nc\n', 'a\nb\nC\n', 'A\nb\nC\n'],
    ['neighbouring lines', 'a\nb\n', 'A\nb\n', 'a\nB\n', 'A\nB\n'],
    ['lines that both add at the end', 'a\n', 'a\nmine\n', 'a\ntheirs\n', 'a\ntheirs\nmine\n'],
    ['a deletion beside an edit', 'a\nb\nc\n', 'a\nc\n', 'a\nb\nC\n', 'a\nC\n'],
    ['the same edit on both sides', 'a\nb\nc\n', 'A\nb\nc\n', 'A\nb\nC\n', 'A\nb\nC\n'],
    ['a last line with no ending', 'a\r\nb', 'a\r\nb\r\nmine', 'a\r\nB', 'a\r\nB\r\nmine'],
    ['endings converted elsewhere', 'a\nb\n', 'a\nb\nmine\n', '\ufeffa\r\nb\r\n', '\ufeffa\r\nb\r\nmine\n'],
    ['edits of one line', 'a\nb\n', 'A\nb\n', 'a!\nb\n', null],
    ['an edit of a deleted line', 'a\nb\nc\n', 'a\nB\nc\n', 'a\nc\n', null],
    ['a line added among deleted ones', 'a\nb\nc\n', 'a\nmine\nb\nc\n', 'c\n', null]
])('merging %s', (_, base, mine, theirs, expected) => {
    expect(merged(base, mine, theirs)).toBe(expected)
})

test('a merge has every line that either side changed, with its ending, and no line that either deleted', () => {
    const ending = fc.constantFrom('\n', '\r\n', '\r')
    const deed = fc.constantFrom('keep', 'keep', 'keep', 'keep', 'keep', 'edit', 'delete', 'add')
    const row = fc.record({ ending, mine: deed, theirs: deed, newEnding: ending })
    let mergedCount = 0

    fc.assert(fc.property(fc.array(row, { maxLength: 10 }), (rows) => {
        const baseLines = rows.map((each, index) => `base${index}${each.ending}`)
        const linesOf = (side) => rows.flatMap((each, index) => {
            const fresh = `${side}${index}${each.newEnding}`
            return { keep: [baseLines[index]], edit: [fresh], delete: [], add: [fresh, baseLines[index]] }[each[side]]
        })
        const [mine, theirs] = [linesOf('mine'), linesOf('theirs')]
        const result = merged(baseLines.join(''), mine.join(''), theirs.join(''))

        const touchOneLine = rows.some((each) => [each.mine, each.theirs].every((one) => /edit|delete/.test(one)))
        const hasAdded = rows.some((each) => [each.mine, each.theirs].includes('add'))
        if (result === null) return touchOneLine || hasAdded

        mergedCount++
        const lines = result.match(/\w+(\r\n|\r|\n)/g) ?? []
        const isKept = (line) => !baseLines.includes(line) || (mine.includes(line) && theirs.includes(line))
        expect(lines.join('')).toBe(result)
        expect([...lines].sort()).toEqual([...new Set([...mine, ...theirs])].filter(isKept).sort())
        for (const side of [mine, theirs]) {
            expect(lines.filter((line) => side.includes(line))).toEqual(side.filter(isKept))
        }
    }), { seed: 1, numRuns: 2000 })

    expect(mergedCount).toBeGreaterThan(1000)
})

describe('the lines that differ', () => {
    const between = (file, mine) => describeDifferences(open(file).text, open(mine).text)

    test('come with their side and number, whatever their endings', () => {
        expect(between('a\r\nb\r\nc\r\n', 'new\na\nB\nc\n')).toEqual({
            passages: [
                { side: 'mine', number: 1, lines: ['new'] },
                { side: 'file', number: 2, lines: ['b'] },
                { side: 'mine', number: 3, lines: ['B'] }
            ],
            more: 0
        })
    })

    test('show where two long lines part', () => {
        const [file, mine] = ['left', 'right'].map((word) => `${'😀'.repeat(400)} ${word} ${'😀'.repeat(400)}`)
        const texts = between(file, mine).passages.flatMap(({ lines }) => lines)
        expect(texts).toEqual([expect.stringMatching(/^…😀+ left 😀+…$/u), expect.stringMatching(/^…😀+ right 😀+…$/u)])
    })

    test('are few for texts with nothing in common, and both sides are among them', () => {
        const [file, mine] = ['a', 'b'].map((letter) => Array.from({ length: 5000 }, (_, n) => letter + n).join('\n'))
        const { passages, more } = between(file, mine)
        expect(passages.map(({ side, lines }) => [side, lines.length])).toEqual([['file', 10], ['mine', 10]])
        expect(more).toBe(9980)
    })
})
