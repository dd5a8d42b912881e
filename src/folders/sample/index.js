import { FAILURE } from '../errors'
import { PICTURE } from './picture'
import { SAMPLE_PAGE, SAMPLE_SCRIPT, SAMPLE_STYLE } from './site'
import { WELCOME } from './welcome'

/** The folder that the app brings along. Its name is also its name on disk. */
export const SAMPLE = { bookmark: 'sample', name: 'Sample' }

const FOLDERS = ['pictures', 'site']

const SAMPLE_FILES = {
    'Welcome.md': WELCOME,
    'pictures/pendulum.svg': PICTURE,
    'site/index.html': SAMPLE_PAGE,
    'site/style.css': SAMPLE_STYLE,
    'site/script.js': SAMPLE_SCRIPT
}

async function unlessTaken(create) {
    try {
        await create()
    } catch (error) {
        if (error.kind !== FAILURE.exists) throw error
    }
}

/** Adds whichever sample files `folder` lacks, and leaves all others as they are. */
export async function fillSample(folder) {
    for (const relPath of FOLDERS) await unlessTaken(() => folder.createFolder(relPath))
    for (const [relPath, text] of Object.entries(SAMPLE_FILES)) {
        await unlessTaken(async () => {
            await folder.createFile(relPath)
            await folder.write(relPath, new TextEncoder().encode(text), { allowInPlace: true })
        })
    }
}
