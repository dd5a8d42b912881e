import { ChangeSet } from '@codemirror/state'

export const isCount = (value) => Number.isInteger(value) && value >= 0

/** In a ChangeSet's JSON: a length to keep, or a length to replace and the lines to put there. */
function isSection(section) {
    const [length, ...lines] = [section].flat()
    return isCount(length) && lines.every((line) => typeof line === 'string')
}

/** Null unless `json` is a ChangeSet that fits `text`. */
export function parseChanges(json, text) {
    if (!Array.isArray(json) || !json.every(isSection)) return null
    const changes = ChangeSet.fromJSON(json)
    return changes.length === text.length ? changes : null
}
