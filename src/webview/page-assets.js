import { Asset } from 'expo-asset'

const MODULES = {
    editor: require('../../pages/built/editor.html'),
    preview: require('../../pages/built/preview.html')
}

/** The asset of a page that `npm run pages` has built. */
export const assetOfPage = (page) => Asset.fromModule(MODULES[page])

/** The script that the HTML preview adds to a user's page, as text. */
export const SITE_SCRIPT = require('../../pages/built/site.json')
