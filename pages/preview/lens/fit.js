/** How far to move something of `size` in a `room`: to its middle or, if it is larger, to show the point at `focus`. */
function offsetFor(size, room, focus) {
    if (size <= room) return (room - size) / 2
    return Math.max(room - size, Math.min(0, room / 2 - focus * size))
}

/**
 * Places `content` in `room`, both `{ width, height }`, as `{ scale, x, y }`. It shrinks to fit, but no further than
 * `leastScale`. What is still too large shows the part around `focus`, whose `x` and `y` run from 0 to 1.
 */
export function fitInto(content, room, focus, leastScale) {
    const whole = Math.min(room.width / content.width, room.height / content.height)
    const scale = Math.max(leastScale, Math.min(1, whole))
    return {
        scale,
        x: offsetFor(content.width * scale, room.width, focus.x),
        y: offsetFor(content.height * scale, room.height, focus.y)
    }
}
