// The way out of the app on a phone: a file in the cache, which goes to the system's share sheet.
import { randomUUID } from 'expo-crypto'
import { Directory, File, Paths } from 'expo-file-system'
import { getLocales } from 'expo-localization'
import { printToFileAsync } from 'expo-print'
import { shareAsync } from 'expo-sharing'
import mime from 'mime/lite'
import { PixelRatio, Platform } from 'react-native'

// In points. expo-print would use Letter everywhere.
const A4 = { width: 595, height: 842 }
const LETTER = { width: 612, height: 792 }
const LETTER_REGIONS = ['US', 'CA', 'MX', 'PH', 'CL', 'CO', 'VE']
// Only iOS reads these. Android takes the same margins from the file's `@page` rule.
const MARGINS = { top: 51, bottom: 51, left: 45, right: 45 }
// Android's WebView loads the HTML as a base64 address of 20 MiB at most, and else prints a blank.
const MAX_ANDROID_BYTES = 15_000_000
// Beyond this a line of paper would hold only a few words.
const MAX_TEXT_SCALE = 2

const outbox = () => new Directory(Paths.cache, 'Outbox')
// Where expo-print writes, also when it then fails.
const printFolder = () => new Directory(Paths.cache, 'Print')

/** The other app is shown the file's name, so each file has a folder to itself. */
function newFile(name) {
    outbox().create({ idempotent: true })
    const folder = new Directory(outbox(), `${randomUUID()}/`)
    folder.create()
    // expo-file-system would leave `[` and `|` as they are, and Android then refuses the URI.
    const file = new File(folder.uri + encodeURIComponent(name))
    const discard = () => folder.delete()

    // The file stays until the next launch, because the call ends too early on both platforms. On
    // Android it ends once an app is chosen, which may read much later. On iOS it ends when one is
    // cancelled, with the sheet still up.
    async function send() {
        await shareAsync(file.uri, { mimeType: mime.getType(name) ?? undefined }).catch((error) => {
            discard()
            throw error
        })
    }
    return { file, send, discard }
}

/** `writeFile` and `printToFile` give a file on which to call `send()` or `discard()`. */
export const outlet = {
    /** `content` is text or bytes. */
    async writeFile(name, content) {
        const ready = newFile(name)
        ready.file.write(content)
        return ready
    },

    /** The most HTML that can be printed, and how much larger the user wants text to be. */
    describePaper: () => ({
        maxBytes: Platform.OS === 'android' ? MAX_ANDROID_BYTES : Infinity,
        textScale: Math.min(MAX_TEXT_SCALE, Math.max(1, PixelRatio.getFontScale()))
    }),

    async printToFile(name, html) {
        const paper = LETTER_REGIONS.includes(getLocales()[0].regionCode) ? LETTER : A4
        // Android's own scaling of text breaks formulas, so the HTML has the scale already.
        const { uri } = await printToFileAsync({ html, ...paper, margins: MARGINS, textZoom: 100 })
        const ready = newFile(name)
        await new File(uri).move(ready.file)
        return ready
    },

    /** For a launch: removes what an earlier run had to leave. */
    async removeLeftovers() {
        for (const folder of [outbox(), printFolder()]) {
            if (folder.exists) folder.delete()
        }
    }
}
