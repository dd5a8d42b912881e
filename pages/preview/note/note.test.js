/** @jest-environment jsdom */
import { ChangeSet, Text } from '@codemirror/state'
import * as fc from 'fast-check'
import { anyNote, anySteps, fitEdits } from '../../../test/preview/edits'
import { describeDom, renderByBlocks, renderWhole } from '../../../test/preview/render'
import english from '@/translations/en.json'
import { createNote } from './note'
import { typeset } from './tex-scope'

const RUNS = { seed: 4, numRuns: 200 }

function edit(note, source, edits) {
    const changes = ChangeSet.of(edits, source.length)
    note.edit(changes.toJSON())
    return changes.apply(Text.of(source.split('\n'))).toString()
}

function stateOf(note) {
    const html = renderByBlocks(note).innerHTML
    return { html, lines: note.blocks.map((block) => (block.host ?? block).line), headings: note.headings }
}

const paragraphs = (count) => Array.from({ length: count }, (_, index) => `Paragraph ${index}\n\n`).join('')

test('after any series of edits, a note equals a fresh one of the same text', () => {
    fc.assert(fc.property(anyNote, anySteps, (first, steps) => {
        const note = createNote(first)
        let source = first
        for (const step of steps) {
            renderByBlocks(note)
            source = edit(note, source, fitEdits(step, source))
            expect(stateOf(note)).toEqual(stateOf(createNote(source)))
        }
    }), RUNS)
})

test('rendering block by block equals rendering the whole text', () => {
    fc.assert(fc.property(anyNote, (source) => {
        expect(describeDom(renderByBlocks(createNote(source)))).toBe(describeDom(renderWhole(source)))
    }), { ...RUNS, numRuns: RUNS.numRuns * 2 })
})

test('a long note that is read in steps equals one that is read at once', () => {
    fc.assert(fc.property(fc.array(anyNote, { minLength: 20, maxLength: 20 }), (parts) => {
        const source = parts.join('')
        const [inSteps, atOnce] = [createNote(source), createNote('')]
        while (inSteps.linesRead < inSteps.lineCount) inSteps.readAhead(() => true)
        edit(atOnce, '', { from: 0, insert: source })
        expect(stateOf(inSteps)).toEqual(stateOf(atOnce))
    }), { ...RUNS, numRuns: RUNS.numRuns / 40 })
})

test('a long note that is edited while it is read equals a fresh one', () => {
    const part = fc.tuple(anyNote, fc.nat(300).map(paragraphs))
    fc.assert(fc.property(fc.array(part, { minLength: 4, maxLength: 4 }), anySteps, (parts, steps) => {
        let source = parts.flat().join('')
        const note = createNote(source)
        for (const step of steps) source = edit(note, source, fitEdits(step, source))
        expect(stateOf(note)).toEqual(stateOf(createNote(source)))
    }), { ...RUNS, numRuns: RUNS.numRuns / 40 })
})

test('an edit at either end of a long note does not read the rest', () => {
    const source = paragraphs(5000)
    const note = createNote(source)
    edit(note, source, [{ from: 0, insert: 'Top\n\n' }, { from: source.length, insert: 'End' }])
    expect(note.linesRead).toBeLessThan(1000)
    note.readTo(Infinity)
    expect([note.blocks[0].tokens[1].content, note.blocks.at(-1).tokens[1].content]).toEqual(['Top', 'End'])
})

describe('definitions far below the first screen', () => {
    const TOP = 'One[^b] two[^a] [link] [^none]\n\n'
    const DEFINITIONS = '[^a]: A\n[^b]: B\n    more\n\n[Link]: /to "Title"\n'
    const topOf = (note) => note.render(note.blocks[0], english.preview).html

    test('are in force before the note is read to its end', () => {
        const note = createNote(TOP + paragraphs(5000) + DEFINITIONS)
        expect(topOf(note)).toBe(topOf(createNote(TOP + DEFINITIONS)))
        expect(note.linesRead).toBeLessThan(1000)
    })

    test('count for nothing once they turn out to be code', () => {
        const note = createNote(`${TOP}${paragraphs(5000)}~~~\n${DEFINITIONS}~~~`)
        const guessed = note.crossReferences
        expect(topOf(note)).toContain('href="/to"')
        note.readTo(Infinity)
        expect(topOf(note)).toBe(topOf(createNote(TOP)))
        expect(note.crossReferences).not.toBe(guessed)
    })

    test('do not hide the footnote that a line is in', () => {
        const note = createNote(`[^a]: Early\n\n${paragraphs(5000)}Late[^a]`)
        expect(note.render(note.blockAt(0), english.preview).html).toContain('Early')
    })
})

test('an edit replaces only the block that it is in, and leaves the cross references alone', () => {
    const source = `# Title\n\n${paragraphs(100)}`
    const note = createNote(source)
    const [before, crossReferences] = [note.blocks, note.crossReferences]
    edit(note, source, { from: source.indexOf('Paragraph 0'), insert: 'One more\nline. ' })
    expect(note.blocks.filter((block) => !before.includes(block))).toHaveLength(1)
    expect(note.blocks.map((block) => block.slot)).toEqual(before.map((block) => block.slot))
    expect(note.crossReferences).toBe(crossReferences)
})

test('a macro inside an HTML comment serves nothing, and one after it does', () => {
    const note = createNote('<div><!--\n\n$\\def\\one{1}$\n\n</p>--></div>\n\n$\\def\\two{2}$\n\nEnd')
    const scope = note.scopeAt(note.blocks.at(-1))
    expect(['\\one', '\\two'].filter((name) => typeset(name, false, scope).html)).toEqual(['\\two'])
})

describe('a huge block', () => {
    const lines = (count, make) => Array.from({ length: count }, (_, index) => make(index)).join('\n')
    const HUGE = {
        table: `| a | b |\n|---|--:|\n${lines(600, (index) => `| row | ${index} |`)}`,
        list: lines(1000, (index) => `- item ${index}`),
        'nested list': `- top\n${lines(1000, (index) => `  - item ${index}`)}`,
        quote: lines(1000, (index) => `> words ${index}\n>`),
        fence: `\`\`\`\n${lines(4000, (index) => `line ${index}`)}\n\`\`\``,
        paragraph: lines(4000, (index) => `line ${index}`),
        line: 'some words. '.repeat(4000),
        'run of raw HTML': `<div align="center">\n\n${paragraphs(1000)}</div>`,
        'raw table on one line': `<table>${'<tr><td>a </td><td>b </td></tr>'.repeat(2000)}</table>`,
        'run of spans': lines(1000, (index) => `<span title="a b">line ${index}</span><br>`),
        'line after a picture': `![a](data:image/png;base64,${'A'.repeat(5000)}) ${'some words. '.repeat(4000)}`,
        container: `::: tip\n${paragraphs(900)}:::`,
        'raw table': `<table>\n${lines(2000, (index) => `<tr><td>${index}</td></tr>`)}\n</table>`
    }
    const wordsOf = (holder) => holder.textContent.replace(/\s+/g, ' ').trim()

    test.each(Object.keys(HUGE))('that is a %s is cut into pieces that lose no text, each in its own place', (name) => {
        const note = createNote(HUGE[name])
        expect(wordsOf(renderByBlocks(note))).toBe(wordsOf(renderWhole(HUGE[name])))
        expect(new Set(note.blocks.map((block) => block.line)).size).toBeGreaterThan(8)
    })

    test('that is a numbered list counts on through its pieces', () => {
        const source = lines(600, (index) => `3. ${index + 3}\n   - inner`)
        const lists = renderByBlocks(createNote(source)).querySelectorAll('ol')
        const items = [...lists].flatMap((list) => [...list.children].map((item, index) => [list.start + index, item]))
        const numbered = items.filter(([, item]) => !item.hasAttribute('data-cut-start'))
        expect(lists.length).toBeGreaterThan(8)
        expect(numbered.map(([number]) => number)).toEqual(numbered.map(([, item]) => parseInt(item.textContent)))
    })

    test('with no space in it is cut all the same, but a picture written into the text is not', () => {
        const run = 'A'.repeat(100_000)
        expect(createNote(run).blocks.length).toBeGreaterThan(8)
        const picture = renderByBlocks(createNote(`![a b](data:image/png;base64,${run})`)).querySelector('img')
        expect(picture.src).toContain(run)
    })

    test('of formulas is cut between them, and long before it has many', () => {
        const note = createNote('$a > b. c$ '.repeat(1000))
        const counts = note.blocks.map((block) => block.tokens[1].content.split('$').length - 1)
        expect(counts.every((count) => count % 2 === 0 && count < 100)).toBe(true)
    })

    test('keeps the raw tags that are open around it', () => {
        const holder = renderByBlocks(createNote(HUGE['run of raw HTML']))
        expect(holder.querySelectorAll('[align=center] > p')).toHaveLength(1000)
    })
})
