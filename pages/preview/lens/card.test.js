import { fitInto } from './card'

const ROOM = { width: 300, height: 100 }
const fit = (width, height, x = 0, y = 0) => fitInto({ width, height }, ROOM, { x, y }, 0.5)

test('what fits is in the middle at its own size, and what nearly fits is shrunk', () => {
    expect(fit(100, 40)).toEqual({ scale: 1, x: 100, y: 30 })
    expect(fit(400, 40)).toEqual({ scale: 0.75, x: 0, y: 35 })
})

test('what would be too small to read shows the part that is being typed, and no empty edge', () => {
    expect(fit(2000, 40, 0.5)).toMatchObject({ scale: 0.5, x: -350 })
    expect(fit(2000, 40, 0).x).toBe(0)
    expect(fit(2000, 40, 1).x).toBe(-700)
    expect(fit(100, 1000, 0, 1)).toEqual({ scale: 0.5, x: 125, y: -400 })
})
