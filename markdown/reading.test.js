import { Text } from '@codemirror/state'
import * as fc from 'fast-check'
import { drawnBlocks, nestedNote } from '../test/editor/notes'
import * as parser from './parser'
import { BLOCK, Reading } from './reading'

const textOf = (note) => Text.of(note.split('\n'))

const KINDS = {
    th: BLOCK.table, td: BLOCK.table, dt: BLOCK.term, code_block: BLOCK.indentedCode,
    formula_block: BLOCK.formula, html_block: BLOCK.html
}

function allLines(reading) {
    return reading.line(1).downTo(reading.line(reading.doc.lines)).map(({ path, prefix, textFrom }) => {
        return `${path.map(({ kind, firstLine }) => kind + firstLine)} ${prefix} ${textFrom}`
    })
}

// Within one quote or item there is no place to restart, so stretches end in the middle of blocks.
const longNote = fc.tuple(
    fc.array(nestedNote, { minLength: 6, maxLength: 12 }),
    fc.constantFrom(['', ''], ['> ', '> '], ['- a\n\n  ', '  '], ['!!! note\n    ', '    '])
).map(([notes, [first, rest]]) => first + notes.join('\n').replaceAll('\n', `\n${rest}`))

test.each([
    ['> - [x] a', '>   ', 'a'],
    ['>1.  ## a', '>     ', 'a'],
    ['[^a]: b', '    ', 'b'],
    ['Term\n:   b', '    ', 'b'],
    ['> [!tip]- Title', '> ', 'Title'],
    ['- a\n\t- ', '\t  ', ''],
    ['> ```\n> > - a', '> ', '> - a'],
    ['a\n2. b', '', '2. b']
])('in %j, the last line goes on with %j and has the words %j', (note, prefix, words) => {
    const line = new Reading(textOf(note)).lineAt(note.length)
    expect([line.prefix, note.slice(line.textFrom)]).toEqual([prefix, words])
})

test('each line is in the block and the containers that one parse of the whole note gives', () => {
    fc.assert(fc.property(longNote, (note) => {
        const reading = new Reading(textOf(note))
        for (const { type, lines, containers } of drawnBlocks(note)) {
            if (type === 'callout_title') continue
            const { block } = reading.line(lines[1])
            expect([block.kind, block.depth - countTerms(block)]).toEqual([KINDS[type] ?? type, containers.length])
            if (block.kind !== BLOCK.table) expect([block.firstLine - 1, block.last.number]).toEqual(lines)
        }
    }), { seed: 21, numRuns: 60 })
})

const countTerms = (block) => (block ? countTerms(block.parent) + Number(block.kind === BLOCK.terms) : 0)

test('after any edit, the reading is that of a fresh start', () => {
    const inserted = fc.constantFrom('', 'a', '\n', '```\n', '$$\n', '> ', '- ', ':::\n', '::: tip\n', '|-|\n')
    fc.assert(fc.property(longNote, fc.nat(), fc.nat(9), inserted, (note, anywhere, cut, insert) => {
        const before = new Reading(textOf(note))
        allLines(before)
        const { from, number } = before.doc.line(anywhere % before.doc.lines + 1)
        const doc = textOf(note.slice(0, from) + insert + note.slice(from + cut))
        expect(allLines(before.after(doc, number))).toEqual(allLines(new Reading(doc)))
    }), { seed: 21, numRuns: 60 })
})

function countParsedLines(read) {
    const parse = jest.spyOn(parser, 'parseBlocks')
    read()
    const count = parse.mock.calls.flatMap(([source]) => source.split('\n')).length
    parse.mockRestore()
    return count
}

test.each([
    ['list', '', '- item\n'], ['table', '| a |\n|-|\n', '| row |\n'], ['fence', '```\n', 'code\n\n'],
    ['paragraph', '', 'words\n'], ['note', '', 'Some words.\n\n']
])('after an edit in the middle of a long %s, only the lines near it are parsed', (_, top, line) => {
    const doc = textOf(top + line.repeat(5000))
    const before = new Reading(doc)
    const { block } = before.line(2502 - Number(line.startsWith('Some')))
    const parsedLines = countParsedLines(() => {
        const after = before.after(doc, 2500).line(2502 - Number(line.startsWith('Some')))
        expect(after.block.firstLine).toBe(block.firstLine)
    })
    expect(parsedLines).toBeGreaterThan(0)
    expect(parsedLines).toBeLessThan(200)
})

test('under an unclosed ::: little more is parsed than the lines that could close it', () => {
    const reading = new Reading(textOf(`::: tip\n${'Some words.\n\n'.repeat(5000)}`))
    expect(countParsedLines(() => reading.line(2))).toBeLessThan(2700)
})

test('a reading that may skip parses little for far lines, in any order, and reads them right', () => {
    const doc = textOf('## Title\n\n```\n# code\n\n```\n\n> - a\n>   b\n\n'.repeat(3000))
    const numbers = [29_998, 15_004, 13_999, 14_016, 4]
    const read = (reading) => numbers.map((number) => {
        return reading.line(number).path.map(({ kind, firstLine }) => kind + firstLine)
    })
    const whole = read(new Reading(doc))
    const skipping = new Reading(doc, { maySkip: true })
    expect(countParsedLines(() => expect(read(skipping)).toEqual(whole))).toBeLessThan(5000)
})
