import { File } from 'expo-file-system'

export const readFile = (uri) => new File(uri).bytes()

export function discardFile(uri) {
    const file = new File(uri)
    if (file.exists) file.delete()
}
