import { createFlags, createSiteFolder } from '@/server'
import { createFileLists } from '@/workspaces/files'

/** A folder of the file-access interface, as the servers are given it. */
export function asSiteFolder(folder) {
    const folderOf = () => folder
    return createSiteFolder({ folderOf, fileLists: createFileLists({ folderOf, onFiles() {} }) }, 'w')
}

/** Flags over a Map, which a test can fill beforehand and keep across a relaunch. */
export function createTestFlags(stored = new Map()) {
    return createFlags({
        getItem: async (key) => stored.get(key) ?? null,
        setItem: async (key, value) => stored.set(key, value)
    })
}
