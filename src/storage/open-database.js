import { Directory, File } from 'expo-file-system'
import { defaultDatabaseDirectory, openDatabaseAsync } from 'expo-sqlite'
import { Platform } from 'react-native'
import { excludeFromBackups } from '../../modules/backups'
import { asideFolderName, DATABASE_FILES, DATABASE_NAME } from './database-files'

let opened = null

// On iOS the default is in Documents, where users could delete it from the Files app.
// The native side parses the directory as a URL, and before iOS 17 a bare space makes that fail.
function directoryUrl() {
    const hidden = 'Library/Application Support/SQLite'
    const path = defaultDatabaseDirectory.replace(/Documents\/SQLite$/, hidden)
    return `file://${encodeURI(Platform.OS === 'ios' ? path : defaultDatabaseDirectory)}`
}

export async function openDatabase() {
    const isIos = Platform.OS === 'ios'
    // Drafts hold users' text, which must not be copied to a cloud unasked. Android has
    // `allowBackup: false`.
    if (isIos) await excludeFromBackups(directoryUrl())
    opened = await openDatabaseAsync(DATABASE_NAME, {}, isIos ? directoryUrl() : undefined)
    return opened
}

/**
 * Moves the database's files, unchanged, to a new folder beside them. The next `openDatabase`
 * starts a new one.
 */
export async function setDatabaseAside() {
    await opened?.closeAsync()
    opened = null
    const aside = new Directory(directoryUrl(), asideFolderName())
    aside.create()
    for (const name of DATABASE_FILES) {
        const file = new File(directoryUrl(), name)
        if (file.exists) await file.move(new File(aside, name))
    }
}
