// A command changes only what it is asked to, as judged by what the preview's parser makes of it.
import * as fc from 'fast-check'
import places from '../../../e2e/cases/places.json'
import { hasCorpus, readCorpus } from '../../../e2e/support/corpus'
import { run, start, written } from '../../../test/editor/marked-text'
import { drawnBlocks, nestedNote } from '../../../test/editor/notes'
import { COMMANDS, enter } from '.'
import { linkPicture } from './pictures'
import { finishedText } from './unfinished'

const INLINE_MARKS = { bold: '**', italic: '*', strikethrough: '~~', code: '`', formula: '$' }
const NAMES = [
    ...Object.keys(INLINE_MARKS), 'heading', 'quote', 'list', 'numberedList', 'task', 'link',
    'table', 'diagram', 'addRow', 'addColumn', 'nextCell', 'indent', 'outdent', 'enter', 'picture'
]
const picture = (target) => linkPicture(target, { words: 'new', address: 'new.png' })
const ACTIONS = { ...COMMANDS, enter, picture }

const countItems = (block) => block?.containers.filter(({ look }) => look === 'list_item').length

/** Presses a button, and types a word if that left the caret on a line with none. */
function act(state, name) {
    const pressed = run(state, ACTIONS[name])
    const { text } = pressed.doc.lineAt(pressed.selection.main.head)
    const needsWord = name !== 'enter' && pressed.doc !== state.doc && !/\p{L}/u.test(text)
    return { pressed, typed: needsWord ? run(pressed, COMMANDS.insert, 'new') : pressed }
}

/** The first block, besides the caret's own, that is no longer drawn as it was and where it was. */
function findHarmed(state, after, name) {
    const line = state.doc.lineAt(state.selection.main.head).number - 1
    const isOwn = ({ lines }) => lines[0] <= line && line < lines[1]
    const before = drawnBlocks(state.doc.toString())
    const left = drawnBlocks(finishedText(after).toString())
    const own = before.findLast(isOwn)

    // These take an item's children along, or a footnote's or a callout's.
    const endsItem = countItems(left.find(({ content }) => content === own?.content)) < countItems(own)
    const movesItem = endsItem || ['quote', 'indent', 'outdent'].includes(name)
    const isMoved = ({ containers }) => movesItem && containers.some((each) => each.line === line)
    // Quote takes the caret's line out of its quote, which parts that in two.
    const isQuote = ({ look }) => look.startsWith('>') || look === 'blockquote'
    const endsQuote = name === 'quote' && own?.containers.some(isQuote)
    const placeOf = ({ containers }) => containers
        .filter((each) => !endsQuote || !isQuote(each))
        .map(({ look }) => look).join()

    return before.filter((block) => !isOwn(block)).find((block) => {
        const at = left.findIndex(({ type, content }) => type === block.type && content === block.content)
        const [kept] = left.splice(0, at + 1).slice(-1)
        return !kept || (!isMoved(block) && placeOf(kept) !== placeOf(block))
    })
}

function expectHarmless(state, name) {
    const { pressed, typed } = act(state, name)
    const harmed = findHarmed(state, typed, name)
    const { head } = state.selection.main
    const near = (each) => written(each).slice(Math.max(0, head - 300), head + 300)
    if (harmed) throw new Error(`${name} harmed ${harmed.content} in\n${near(state)}\n-----\n${near(typed)}`)
    return pressed
}

/** In a paragraph, the text is the same once the button's sign is taken out of both. */
function expectOnlyMarks(state, pressed, name) {
    const line = state.doc.lineAt(state.selection.main.head).number - 1
    const isParagraph = ({ type, lines }) => type === 'paragraph' && lines[0] <= line && line < lines[1]
    if (!INLINE_MARKS[name] || !drawnBlocks(state.doc.toString()).some(isParagraph)) return
    const signs = new RegExp(`[ ${INLINE_MARKS[name]}${name === 'bold' || name === 'italic' ? '_' : ''}]`, 'g')
    expect(pressed.doc.toString().replace(signs, '')).toBe(state.doc.toString().replace(signs, ''))
}

const withCaret = (note, at) => `${note.slice(0, at)}‸${note.slice(at)}`

test('in notes of nested containers, an action changes no other block', () => {
    const choices = [nestedNote, fc.nat(), fc.boolean(), fc.constantFrom(...NAMES), fc.constantFrom(2, 4)]
    fc.assert(fc.property(...choices, (note, index, isAtEnd, name, tabWidth) => {
        const words = [...note.matchAll(/w\d+z/g)]
        const word = words[index % words.length].index
        const state = start(withCaret(note, isAtEnd ? note.indexOf('\n', word) : word + 1), { tabWidth })
        expectOnlyMarks(state, expectHarmless(state, name), name)
    }), { seed: 21, numRuns: 2000 })
})

test.each(places)('in $name, each button leaves the blocks in their containers', ({ note }) => {
    const state = start(note.replace('¦', '‸'), { tabWidth: 2 })
    const placeOfCaret = ({ doc }) => drawnBlocks(doc.toString())
        .find(({ content }) => content.includes('some '))
        .containers.map(({ look }) => look).join()
    for (const name of NAMES) {
        const pressed = expectHarmless(state, name)
        const mark = INLINE_MARKS[name]
        if (mark) expect(pressed.doc.toString()).toBe(note.replace('word¦', `${mark}word${mark}`))
        const leavesQuote = name === 'quote' && note.includes('> some')
        if (!leavesQuote) expect(placeOfCaret(pressed).startsWith(placeOfCaret(state))).toBe(true)
    }
})

const CORPUS_NOTES = ['convexity', 'katex-supported', 'linear-algebra', 'random-variables']
const withCorpus = hasCorpus ? test : test.skip

withCorpus.each(CORPUS_NOTES)('in %s, an action changes no other block', (title) => {
    const sections = readCorpus(`notes/${title}.md`).split(/^(?=##+ )/m)
    const spots = sections.flatMap((text) => [...text.matchAll(/(?<=\S)(?: |$)/gm)].map(({ index }) => [text, index]))
    fc.assert(fc.property(fc.nat(spots.length - 1), fc.constantFrom(...NAMES), (spot, name) => {
        const state = start(withCaret(...spots[spot]))
        expectOnlyMarks(state, expectHarmless(state, name), name)
    }), { seed: 21, numRuns: 250, endOnFailure: true })
})
