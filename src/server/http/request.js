export const MAX_HEAD_BYTES = 16 * 1024

const LF = 10
const CR = 13
const TOKEN = '[\\w!#$%&\'*+.^`|~-]+'
// The target may name the host first, as it does for a proxy.
const TARGET = '(?:http://[^/ ]+)?(/[^?# ]*)(\\?[^# ]*)?'
const REQUEST_LINE = new RegExp(`^(${TOKEN}) ${TARGET} HTTP/1\\.[01]$`)
const HEADER_LINE = new RegExp(`^(${TOKEN}):(.*)$`)
const CONTROL_CHARACTER = /[\x00-\x08\x0a-\x1f\x7f]/

const MALFORMED = { refusal: 400 }
const TOO_LARGE = { refusal: 431 }

function parseHead([requestLine, ...headerLines]) {
    const [, method, path, query = ''] = REQUEST_LINE.exec(requestLine)
    const headers = new Map()
    for (const line of headerLines) {
        const [, name, value] = HEADER_LINE.exec(line)
        headers.set(name.toLowerCase(), value.trim())
    }
    return { method, path, query, headers }
}

/**
 * Gathers one request's head from a connection's bytes, however they are split.
 * The returned function takes each piece, and gives null while it needs more. Then it gives
 * `{ method, path, query, headers }` with nothing decoded, or `{ refusal }` holding a status.
 */
export function createRequestReader() {
    const decoder = new TextDecoder()
    const lines = []
    let lineBytes = []
    let size = 0

    function endLine() {
        if (lineBytes[lineBytes.length - 1] === CR) lineBytes.pop()
        const line = decoder.decode(Uint8Array.from(lineBytes))
        lineBytes = []
        if (line === '') return lines.length > 0 ? parseHead(lines) : null

        const shape = lines.length === 0 ? REQUEST_LINE : HEADER_LINE
        if (CONTROL_CHARACTER.test(line) || !shape.test(line)) return MALFORMED
        lines.push(line)
        return null
    }

    return (bytes) => {
        for (const byte of bytes) {
            size += 1
            if (size > MAX_HEAD_BYTES) return TOO_LARGE
            if (byte === LF) {
                const result = endLine()
                if (result) return result
            } else if (byte < 32 && lines.length === 0 && byte !== CR) {
                // A browser that tries HTTPS first sends no line, and falls back only once it is
                // refused.
                return MALFORMED
            } else {
                lineBytes.push(byte)
            }
        }
        return null
    }
}
