// A response is `{ status, headers, body }`.
// A body is `{ size, read(start, end) }`, so that it need not fit in memory.

const REASONS = {
    200: 'OK',
    206: 'Partial Content',
    301: 'Moved Permanently',
    302: 'Found',
    400: 'Bad Request',
    403: 'Forbidden',
    404: 'Not Found',
    405: 'Method Not Allowed',
    416: 'Range Not Satisfiable',
    431: 'Request Header Fields Too Large',
    500: 'Internal Server Error',
    503: 'Service Unavailable'
}

const ALWAYS = {
    'cache-control': 'no-store',
    'x-content-type-options': 'nosniff',
    connection: 'close'
}

export const textBytes = (text) => new TextEncoder().encode(text)

export function joinBytes(...parts) {
    const joined = new Uint8Array(parts.reduce((size, part) => size + part.length, 0))
    let start = 0
    for (const part of parts) {
        joined.set(part, start)
        start += part.length
    }
    return joined
}

export const bytesBody = (bytes) => ({
    size: bytes.length,
    read: async (start, end) => bytes.subarray(start, end)
})

export const textBody = (text) => bytesBody(textBytes(text))

/** A response that says no more than its status. */
export function statusResponse(status, headers) {
    return {
        status,
        headers: { 'content-type': 'text/plain; charset=utf-8', ...headers },
        body: textBody(`${status} ${REASONS[status]}\n`)
    }
}

export function encodeHead({ status, headers, body }) {
    const fields = Object.entries({ ...headers, 'content-length': body.size, ...ALWAYS })
    const lines = [
        `HTTP/1.1 ${status} ${REASONS[status]}`,
        ...fields.map(([name, value]) => `${name}: ${value}`)
    ]
    return textBytes(`${lines.join('\r\n')}\r\n\r\n`)
}
