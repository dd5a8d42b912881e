/** @jest-environment jsdom */
import { run, start, written } from '../../test/editor/marked-text'
import { COMMANDS, enter } from './commands'
import { finishedText } from './commands/unfinished'
import { linkAtSpot, markSpot, picturesIn } from './pictures'

const ask = (state, id = 'a') => run(state, markSpot, id)
const land = (state, id = 'a') => run(state, linkAtSpot, { spotId: id, words: id, address: 'p.png' })
const type = (state, keys) => [...keys].reduce((before, key) => {
    return key === '\n' ? run(before, enter) : run(before, COMMANDS.insert, key)
}, state)
const tapAt = (state, anchor) => state.update({ selection: { anchor }, userEvent: 'select' }).state

test('writing goes on behind a picture that the user waited for', () => {
    expect(written(land(ask(start('One‸'))))).toBe('One\n\n![a](p.png)\n\n‸')
})

test.each([
    ['One‸', ' two\n\nthr', 'One two\n\n![a](p.png)\n\nthr‸'],
    ['One‸', ' tw', 'One tw‸\n\n![a](p.png)'],
    ['One\n\n‸', 'tw', 'One\n\n![a](p.png)\n\ntw‸']
])('asked for in %j, a picture leaves the caret in the %j typed meanwhile', (text, keys, after) => {
    expect(written(land(type(ask(start(text)), keys)))).toBe(after)
})

test('its spot follows edits above it', () => {
    const edited = type(tapAt(ask(start('One\n\nTwo‸\n\nThree')), 0), 'Zer')
    expect(written(land(edited))).toBe('Zer‸One\n\nTwo\n\n![a](p.png)\n\nThree')
})

test('marks that are being written stay unfinished in the page only', () => {
    const writing = type(run(type(ask(start('One‸')), '\n\n'), COMMANDS.bold), 'two ')
    expect(written(land(writing))).toBe('One\n\n![a](p.png)\n\n**two ‸**')
    expect(finishedText(land(writing)).toString()).toBe('One\n\n![a](p.png)\n\n**two** ')
})

test('pictures for one spot keep their order', () => {
    const asked = ask(ask(start('‸'), 'a'), 'b')
    expect(written(land(land(asked, 'a'), 'b'))).toBe('![a](p.png)\n\n![b](p.png)\n\n‸')
    expect(written(land(land(type(asked, 'x'), 'a'), 'b'))).toBe('![a](p.png)\n\n![b](p.png)\n\nx‸')
})

const CELL = (text) => `<table><tr><td>${text}</td></tr></table>`

test.each([
    ['a screenshot', ['image.png'], '', '', 1],
    ['two files', ['a.png', 'b.png'], 'a.png\r/Users/me/b.png', '', 2],
    ['a picture from a web page', ['image.png'], 'https://a.example/b', '<img src="b">', 1],
    ['cells of a spreadsheet', ['image.png'], '1\t2\n3\t4', CELL(1), 0],
    ['a cell with an address', ['image.png'], 'https://a.example', CELL('https://a.example'), 0]
])('pasting %s adds the pictures that are meant', (_, names, text, html, count) => {
    const files = names.map((name) => new File(['x'], name, { type: 'image/png' }))
    const getData = (format) => (format === 'text/plain' ? text : html)
    expect(picturesIn(start('‸'), { files, getData })).toHaveLength(count)
})
