const DEFINER = String.raw`\\(?:(?:re)?newcommand|providecommand|[gex]?def|let)\*?\s*`
const DEFINITION = new RegExp(String.raw`${DEFINER}\{?\\([a-zA-Z]+)\}?(?:\[(\d)\]|((?:#\d)*))`, 'g')

const known = new WeakMap()

function readDefinitions(text) {
    return [...text.matchAll(DEFINITION)].map(([, name, count, parameters]) => {
        return { name, slots: count ? Number(count) : parameters.length / '#1'.length }
    })
}

/**
 * The macros that a CodeMirror `Text` defines, each as `{ name, slots }`.
 * Its untouched branches outlive an edit, so only the edited one is read again.
 */
export function macrosIn(text) {
    if (!known.has(text)) known.set(text, text.children?.flatMap(macrosIn) ?? readDefinitions(text.toString()))
    return known.get(text)
}
