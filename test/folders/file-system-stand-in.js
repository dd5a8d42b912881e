// Stands in for the native half of expo-file-system, under its real JavaScript.
// It follows that package's Kotlin and Swift.
import fs from 'node:fs'
import path from 'node:path'

const uriOf = (file) => `file://${file.split('/').map(encodeURIComponent).join('/')}`

class FileSystemPath {
    constructor(uri) {
        this.uri = uri
    }

    get file() {
        return decodeURIComponent(this.uri.replace('file://', '').replace(/\/$/, ''))
    }

    get stats() {
        return fs.existsSync(this.file) ? fs.statSync(this.file) : null
    }

    /** Android hands the URI to java.net.URI, which refuses these. */
    validatePath() {
        if (/[ [\]^|{}]/.test(this.uri)) throw new Error(`Illegal character in path: ${this.uri}`)
    }

    async move(destination) {
        await new Promise(setImmediate)
        fs.renameSync(this.file, destination.file)
    }

    delete() {
        fs.rmSync(this.file, { recursive: true })
    }
}

class FileSystemFile extends FileSystemPath {
    get exists() {
        return this.stats?.isFile() ?? false
    }

    get size() {
        return this.stats.size
    }

    get modificationTime() {
        return Math.floor(this.stats.mtimeMs)
    }

    create() {
        fs.writeFileSync(this.file, '', { flag: 'wx' })
    }

    write(content, { encoding } = {}) {
        fs.writeFileSync(this.file, content, encoding)
    }

    async bytes() {
        return Uint8Array.from(fs.readFileSync(this.file))
    }

    async base64() {
        return fs.readFileSync(this.file, 'base64')
    }

    open() {
        const bytes = Uint8Array.from(fs.readFileSync(this.file))
        const handle = {
            offset: 0,
            size: bytes.length,
            readBytes: (length) => bytes.slice(handle.offset, handle.offset + length),
            close: () => {}
        }
        return handle
    }
}

class FileSystemDirectory extends FileSystemPath {
    get exists() {
        return this.stats?.isDirectory() ?? false
    }

    create({ idempotent } = {}) {
        if (!(idempotent && this.exists)) fs.mkdirSync(this.file)
    }

    listAsRecords() {
        return fs.readdirSync(this.file, { withFileTypes: true })
            .map((child) => ({ isDirectory: child.isDirectory(), uri: uriOf(path.join(this.file, child.name)) }))
    }
}

export const FileSystem = { FileSystemFile, FileSystemDirectory, documentDirectory: null }

export function keepDocumentsIn(folder) {
    FileSystem.documentDirectory = `${uriOf(folder)}/`
}
