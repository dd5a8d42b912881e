import { t } from 'i18next'

// What a folder's path on iOS, or its provider's authority on Android, tells of where it is kept.
// The first match counts.
const PROVIDERS = [
    ['icloud', /\/Mobile Documents\/|\/CloudStorage\/iCloud/],
    ['drive', /\/LiveFiles\//],
    ['device', /\/Containers\/Data\/Application\/|^com\.android\.(externalstorage|providers\.downloads)\./],
    ['googleDrive', /\/CloudStorage\/GoogleDrive|^com\.google\.android\.apps\.docs\./],
    ['dropbox', /\/CloudStorage\/Dropbox|^com\.dropbox\./],
    ['oneDrive', /\/CloudStorage\/OneDrive|^com\.microsoft\.skydrive\./],
    ['nextcloud', /\/CloudStorage\/Nextcloud|^org\.nextcloud\./]
]

export function providerLabelOf(location) {
    const [key] = PROVIDERS.find(([, pattern]) => pattern.test(location)) ?? ['files']
    return t(`providers.${key}`)
}
