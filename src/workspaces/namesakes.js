import { foldName } from '@/folders/paths'

/** A workspace's place among those of its name, counted from 1, or null if no other has that name. */
export function namesakeNumber(workspace, allWorkspaces) {
    const namesakes = allWorkspaces.filter(({ name }) => foldName(name) === foldName(workspace.name))
    return namesakes.length > 1 ? namesakes.findIndex(({ id }) => id === workspace.id) + 1 : null
}
