import { t } from 'i18next'
import { Platform } from 'react-native'
import { PickedFolders } from '../../modules/picked-folders'
import { createAppFolder, documentsUriOf } from './app-folder'
import { FolderError } from './errors'
import { createPickedFolder, kindOfNativeError } from './picked-folder'
import { fillSample, SAMPLE } from './sample'

// What a folder's path on iOS, or its provider's authority on Android, tells of where it is kept.
// The first match counts.
const PROVIDERS = [
    ['icloud', /\/Mobile Documents\/|\/CloudStorage\/iCloud/],
    ['drive', /\/LiveFiles\//],
    ['device', /\/Containers\/Data\/Application\//],
    ['device', /^com\.android\.(externalstorage|providers\.downloads)\./],
    ['googleDrive', /\/CloudStorage\/GoogleDrive|^com\.google\.android\.apps\.docs\./],
    ['dropbox', /\/CloudStorage\/Dropbox|^com\.dropbox\./],
    ['oneDrive', /\/CloudStorage\/OneDrive|^com\.microsoft\.skydrive\./],
    ['nextcloud', /\/CloudStorage\/Nextcloud|^org\.nextcloud\./]
]

function providerLabelOf(location) {
    const [key] = PROVIDERS.find(([, pattern]) => pattern.test(location)) ?? ['files']
    return t(`providers.${key}`)
}

const isSample = (bookmark) => bookmark === SAMPLE.bookmark

const locationOf = (bookmark) => isSample(bookmark) ? documentsUriOf(SAMPLE.name) : bookmark

function rethrow(error) {
    throw new FolderError(kindOfNativeError(error), '', error)
}

/**
 * Where folders come from. A bookmark is a string that reaches its folder again after a relaunch.
 */
export const folderProvider = {
    /**
     * Opens the system's picker. Gives `{ bookmark, name, providerLabel }`, or null when it is
     * cancelled.
     */
    async pick() {
        const picked = await PickedFolders.pick().catch(rethrow)
        if (!picked) return null
        const { bookmark, name, location } = picked
        return { bookmark, name, providerLabel: providerLabelOf(location) }
    },

    /**
     * Asks the user to allow a folder again without picking it, and gives true if they do. They may
     * allow other folders with it. Only a browser can ask so.
     */
    askAgain: async () => false,

    /**
     * Hears the `{ from, to }` of a move that an earlier run left half done, as only a browser can.
     */
    onPartlyMoved() {},

    /** As `pick`, for the sample folder. Its missing files are made, and edited ones are kept. */
    async sample() {
        await fillSample(folderProvider.open(SAMPLE.bookmark))
        return { ...SAMPLE, providerLabel: t('providers.device') }
    },

    /**
     * The file-access interface. Once access is lost, each of its calls fails as `stale` or
     * `denied`.
     */
    open(bookmark) {
        return isSample(bookmark) ? createAppFolder(SAMPLE.name) : createPickedFolder(bookmark)
    },

    /**
     * Checks access. Gives the bookmark to keep, which may be a new one, or fails as `stale` or
     * `denied`.
     */
    async renew(bookmark) {
        return isSample(bookmark) ? bookmark : PickedFolders.renew(bookmark).catch(rethrow)
    },

    /**
     * The relPath of the `inner` folder within the `outer` one, which is '' for the same folder:
     * each pick makes a new bookmark. Null if it lies elsewhere, or if the platform cannot tell.
     */
    async locate(outer, inner) {
        if (outer === inner) return ''
        // Only iOS shows the sample folder in its picker.
        if (Platform.OS !== 'ios' && [outer, inner].some(isSample)) return null
        const names = await PickedFolders.locate(...[outer, inner].map(locationOf)).catch(rethrow)
        return names ? names.join('/') : null
    },

    /**
     * Gives up a bookmark. Other bookmarks of the same folder go on working, and no file is
     * touched.
     */
    async release(bookmark) {
        if (!isSample(bookmark)) await PickedFolders.release(bookmark).catch(rethrow)
    }
}
