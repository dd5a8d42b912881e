import { language } from '@codemirror/language'
import { createState, withLanguage } from './state'

const BIG = 'let a\n'.repeat(40_000)

const wholeFileParser = (state) => state.facet(language)?.name

test('a code file is parsed from its top only while it is small', () => {
    const small = createState({ text: 'let a', language: 'js' })
    expect(wholeFileParser(small)).toBe('javascript')
    expect(wholeFileParser(small.update({ changes: { from: 0, insert: BIG } }).state)).toBeUndefined()
    expect(wholeFileParser(createState({ text: BIG, language: 'js' }))).toBeUndefined()
})

test('a renamed code file takes its new language', () => {
    const state = createState({ text: 'a', language: 'js' })
    expect(wholeFileParser(state.update({ effects: withLanguage('css', state) }).state)).toBe('css')
})
