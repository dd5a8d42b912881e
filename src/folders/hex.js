/** An ArrayBuffer's bytes in lower-case hex, which is how a hash is kept and compared. */
export function toHex(buffer) {
    return Array.from(new Uint8Array(buffer), (byte) => byte.toString(16).padStart(2, '0')).join('')
}
