import { barKeys, NO_CONTEXT } from './bar-keys'
import { CONTEXT } from './messages'

const namesIn = (context, noteNames = []) => {
    const { keys } = barKeys({ language: 'markdown', context: { ...NO_CONTEXT, ...context }, noteNames })
    return keys.map(({ name, text }) => text ?? name)
}

test.each([
    ['prose', {}, [], 'bold'],
    ['a formula', { kind: CONTEXT.formula }, [], '\\'],
    ['a command', { kind: CONTEXT.formula, texChoices: [{ name: 'pi', tex: '\\pi' }] }, [], '\\'],
    ['a table', { kind: CONTEXT.table }, [], 'addRow'],
    ['a new diagram', { kind: CONTEXT.diagram, offersStarters: true }, [], 'diagram'],
    ['code', { kind: CONTEXT.code }, [], 'code'],
    ['a wiki link', {}, ['Valves'], 'Valves']
])('in %s, Undo keeps its place before the keys that follow the caret', (_, context, noteNames, next) => {
    expect(namesIn(context, noteNames).slice(0, 2)).toEqual(['undo', next])
})
