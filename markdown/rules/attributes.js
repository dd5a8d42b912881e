// Attribute lists such as `{#id .class width=100}`, as Pandoc, MkDocs and VitePress write them.

const VALUE = String.raw`"[^"\n]*"|'[^'\n]*'|[^\s{}"']+`
const ITEM = String.raw`[#.][^\s{}#.,][^\s{},]*|-|[a-z][\w-]+=(?:${VALUE})`
const LIST = new RegExp(String.raw`\{:? *(?:${ITEM})(?: +(?:${ITEM}))* *\}`, 'y')
const PARTS = new RegExp(String.raw`([#.])([^\s{}]+)|([\w-]+)=(${VALUE})`, 'g')

export const unquote = (text) => text.replace(/^(["'])(.*)\1$/, '$2')

/**
 * The list that starts at `at`, as `{ to, id, classes, values }`, or null. A set such as `{1, 2}`
 * is none.
 */
export function attributesAt(text, at) {
    LIST.lastIndex = at
    const list = LIST.exec(text)?.[0]
    if (!list) return null
    const attributes = { to: at + list.length, id: undefined, classes: [], values: new Map() }
    for (const [, sign, name, key, value] of list.matchAll(PARTS)) {
        if (sign === '#') attributes.id = name
        else if (sign === '.') attributes.classes.push(name)
        else attributes.values.set(key, unquote(value))
    }
    return attributes
}
