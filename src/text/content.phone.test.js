import { TextDecoder } from 'expo/src/winter/TextDecoder'
import cases from '../../e2e/cases/saving.json'
import { decode, encode } from './content'

// Phones decode with Expo's own class, where Node and browsers have a built-in one.
beforeAll(() => Object.defineProperty(globalThis, 'TextDecoder', { value: TextDecoder }))

const texts = cases.filter(({ refused }) => !refused).map(({ before }) => before)

test.each([...texts, '\ufeff\ufeffa', '\ufffd😀'])('%j keeps its bytes on a phone', (text) => {
    expect([...encode(decode(Buffer.from(text)))]).toEqual([...Buffer.from(text)])
})

// Latin-1, UTF-16, a cut character, an overlong form, a surrogate and a code point past the last.
const BROKEN = ['636166e90a', 'fffe6800', '61e282', 'c080', 'eda080', 'f4908080']

test.each(BROKEN)('the bytes %s are refused on a phone', (hex) => {
    expect(() => decode(Buffer.from(hex, 'hex'), 'a.md')).toThrow(hex === 'fffe6800' ? 'utf16' : 'notUtf8')
})
