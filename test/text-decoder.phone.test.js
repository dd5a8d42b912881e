// On a phone, TextDecoder is Expo's own JavaScript. Every file passes through it, so it must agree with a real one.
import { TextDecoder as NodeDecoder } from 'node:util'
import { TextDecoder as ExpoDecoder } from 'expo/src/winter/TextDecoder'
import * as fc from 'fast-check'

// The bytes at which UTF-8's rules change, and those of a byte-order mark.
const EDGES = [
    0x00, 0x7f, 0x80, 0x8f, 0x90, 0x9f, 0xa0, 0xbb, 0xbf, 0xc0, 0xc2, 0xdf, 0xe0, 0xed, 0xef, 0xf0, 0xf4, 0xf5,
    0xff
]

const encoded = (text) => [...Buffer.from(text)]

function outcomeOf(Decoder, bytes) {
    try {
        return new Decoder('utf-8', { fatal: true, ignoreBOM: true }).decode(bytes)
    } catch {
        return null
    }
}

test('a phone accepts and refuses the same bytes as Node, and reads them alike', () => {
    const piece = fc.oneof(
        fc.array(fc.constantFrom(...EDGES), { maxLength: 4 }),
        fc.string({ unit: 'binary' }).map(encoded),
        fc.constant(encoded('\ufeff'))
    )
    fc.assert(fc.property(fc.array(piece, { maxLength: 3 }), (pieces) => {
        const bytes = Uint8Array.from(pieces.flat())
        expect(outcomeOf(ExpoDecoder, bytes)).toBe(outcomeOf(NodeDecoder, bytes))
    }), { seed: 1, numRuns: 3000 })
})

test('a long text keeps the characters that fall between the decoder\'s chunks', () => {
    const text = 'aé日🙂'.repeat(50_000)
    expect(outcomeOf(ExpoDecoder, Uint8Array.from(encoded(text)))).toBe(text)
})
