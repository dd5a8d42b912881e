import { createRequestReader } from './request'
import { encodeHead, joinBytes, statusResponse } from './response'

/** How long a peer may take to send its request, to take a chunk, or to hang up afterwards. */
export const IDLE_MS = 15_000

/** How much of a file is in memory for one connection. */
export const READ_BYTES = 512 * 1024

const WRITE_BYTES = 64 * 1024

const NO_BYTES = new Uint8Array(0)

/**
 * Answers one request on `socket` with `handle`, then closes it. Gives the socket's event handlers.
 * `onAnswer({ method, path, status })` hears of the answer, `onLastChunk` is called just before
 * its last bytes go out, and `onClose` is called once.
 */
export function serveConnection(socket, { handle, onAnswer, onLastChunk, onClose }) {
    const readRequest = createRequestReader()
    let isAnswering = false
    let isClosed = false
    let idleTimer
    let releaseWrite

    function close() {
        if (isClosed) return
        isClosed = true
        clearTimeout(idleTimer)
        socket.destroy()
        releaseWrite?.()
        onClose()
    }

    function waitForPeer() {
        idleTimer = setTimeout(close, IDLE_MS)
    }

    // Each chunk is awaited: that bounds memory, and Android drops what is still queued when a
    // socket ends.
    async function write(bytes, isLast) {
        for (let start = 0; start < bytes.length && !isClosed; start += WRITE_BYTES) {
            if (isLast && start + WRITE_BYTES >= bytes.length) onLastChunk?.()
            waitForPeer()
            await new Promise((resolve) => {
                releaseWrite = resolve
                socket.write(bytes.subarray(start, start + WRITE_BYTES), resolve)
            })
            clearTimeout(idleTimer)
        }
    }

    // The head goes out with the body's first piece, so that a small file takes one write.
    async function writeResponse(response, bodySize) {
        let head = encodeHead(response)
        let start = 0
        do {
            const end = Math.min(start + READ_BYTES, bodySize)
            const piece = end > start ? await response.body.read(start, end) : NO_BYTES
            await write(joinBytes(head, piece), end === bodySize)
            head = NO_BYTES
            start = end
        } while (start < bodySize && !isClosed)
    }

    async function answer(request) {
        const response = request.refusal ? statusResponse(request.refusal) : await handle(request)
        if (isClosed) return
        onAnswer?.({
            method: request.method ?? '',
            path: request.path ?? '',
            status: response.status
        })
        await writeResponse(response, request.method === 'HEAD' ? 0 : response.body.size)
        if (isClosed) return
        waitForPeer()
        socket.end()
    }

    function begin(request) {
        isAnswering = true
        clearTimeout(idleTimer)
        answer(request).catch((error) => {
            // The status may have gone out already. A body that stops short tells the peer that it
            // failed.
            console.warn(error)
            close()
        })
    }

    waitForPeer()
    return {
        onData(bytes) {
            const request = isAnswering || isClosed ? null : readRequest(bytes)
            if (request) begin(request)
        },

        /** The peer will send no more, but may still be waiting for its answer. */
        onEnd() {
            if (!isAnswering) close()
        },

        close
    }
}
