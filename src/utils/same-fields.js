export function hasSameFields(a, b) {
    if (!a || !b) return a === b
    const keys = Object.keys(a)
    return keys.length === Object.keys(b).length && keys.every((key) => a[key] === b[key])
}

/** Keeps the identity of an object or array that has not changed. */
export const reuse = (old, next) => hasSameFields(old, next) ? old : next
