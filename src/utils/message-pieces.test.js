import { createJoiner, PIECE_LENGTH, postInPieces } from './message-pieces'

function piecesOf(json) {
    const pieces = []
    postInPieces(json, (piece) => pieces.push(piece))
    return pieces
}

const joined = (pieces) => pieces.map(createJoiner()).filter((json) => json !== null)

const LONG = JSON.stringify({ text: '<+>'.repeat(PIECE_LENGTH) })

test.each([-1, 0, 1, PIECE_LENGTH, PIECE_LENGTH + 1])('a piece and %i characters arrive whole', (more) => {
    const json = JSON.stringify('x'.repeat(PIECE_LENGTH + more - 2))
    const pieces = piecesOf(json)
    expect(pieces).toHaveLength(Math.ceil(json.length / PIECE_LENGTH))
    expect(joined(pieces)).toEqual([json])
})

test.each(['', 'x'])('no piece ends in half an emoji, after "%s"', (shift) => {
    const json = JSON.stringify(shift + '🙂'.repeat(PIECE_LENGTH))
    expect(joined(piecesOf(json).map((piece) => Buffer.from(piece).toString()))).toEqual([json])
})

test('a message that lacks its start or its end is dropped, and the next ones arrive', () => {
    const pieces = piecesOf(LONG)
    const broken = [...pieces.slice(1), ...pieces.slice(0, -1)]
    expect(joined([...broken, '{}', ...pieces])).toEqual(['{}', LONG])
})
