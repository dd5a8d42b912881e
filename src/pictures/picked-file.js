import { randomUUID } from 'expo-crypto'
import { File, Paths } from 'expo-file-system'

/** A pasted picture is decoded by way of a file, since JavaScript is far slower at it. */
export async function readFile(uri) {
    if (!uri.startsWith('data:')) return new File(uri).bytes()
    const file = new File(Paths.cache, randomUUID())
    try {
        file.write(uri.slice(uri.indexOf(',') + 1), { encoding: 'base64' })
        return await file.bytes()
    } finally {
        discardFile(file.uri)
    }
}

export function discardFile(uri) {
    const file = new File(uri)
    if (file.exists) file.delete()
}
