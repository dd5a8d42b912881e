export const PORTS = { min: 1024, max: 65535, default: 8080 }

/** The port that typed text means, or null if it is not one that the server may use. */
export function parsePort(text) {
    const digits = String(text).normalize('NFKC').trim()
    const port = Number(digits)
    return /^\d+$/.test(digits) && port >= PORTS.min && port <= PORTS.max ? port : null
}
