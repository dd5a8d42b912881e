// Paths are relative to the project's folder.
import { readdirSync, statSync } from 'node:fs'
import { join } from 'node:path'
import { root } from './shell.mjs'

const changedAt = (path) => statSync(join(root, path), { throwIfNoEntry: false })?.mtimeMs ?? 0

/** A folder and all that it holds. Folders count too, because deleting a file changes only its folder's time. */
export const treeOf = (folder) => [
    folder,
    ...readdirSync(join(root, folder), { recursive: true }).map((path) => join(folder, path))
]

/** True if `result` is missing, or older than any of its `inputs`. */
export const isOutdated = (result, inputs) => inputs.some((input) => changedAt(input) > changedAt(result))
