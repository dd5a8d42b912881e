import { createTapGuard, DOUBLE_TAP_MS } from './tap-guard'

beforeEach(() => jest.useFakeTimers())

test('a second tap is refused only near the first, and only for a moment', () => {
    const guard = createTapGuard()
    expect(guard.takeTap({ x: 100, y: 100 })).toBe(true)
    jest.advanceTimersByTime(DOUBLE_TAP_MS - 1)
    expect(guard.takeTap({ x: 110, y: 90 })).toBe(false)
    jest.advanceTimersByTime(1)
    expect(guard.takeTap({ x: 110, y: 90 })).toBe(true)
    expect(guard.takeTap({ x: 154, y: 90 })).toBe(true)
})

test('a tap that misses the drawn box, however narrowly, is taken', () => {
    const guard = createTapGuard()
    guard.takeTap({ x: 100, y: 100 })
    const { top, height } = guard.getSnapshot()
    expect(guard.takeTap({ x: 100, y: top + height })).toBe(true)
})

test('a cover lasts its own time, whatever came just before it', () => {
    const guard = createTapGuard()
    guard.coverEverything()
    jest.advanceTimersByTime(DOUBLE_TAP_MS - 1)
    guard.coverEverything()
    jest.advanceTimersByTime(DOUBLE_TAP_MS - 1)
    expect(guard.takeTap({ x: 100, y: 100 })).toBe(false)
})

test('what has just come up takes no tap anywhere, but takes a press with no finger', () => {
    const guard = createTapGuard()
    guard.coverEverything()
    expect([guard.takeTap({ x: 900, y: 5 }), guard.takeTap({})]).toEqual([false, true])
    jest.advanceTimersByTime(DOUBLE_TAP_MS)
    expect(guard.getSnapshot()).toBeNull()
})
