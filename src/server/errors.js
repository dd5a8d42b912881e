/** Why a listener is not running. Each kind is worded once, in the translations. */
export const SERVER_FAILURE = {
    portInUse: 'portInUse',
    noNetwork: 'noNetwork',
    networkChanged: 'networkChanged',
    networkDenied: 'networkDenied',
    noFolder: 'noFolder',
    noHost: 'noHost',
    failed: 'failed'
}

export class ServerError extends Error {
    constructor(kind, cause) {
        super(kind)
        this.name = 'ServerError'
        this.kind = kind
        this.cause = cause
    }
}

/**
 * Names a socket's failure by its text, because react-native-tcp-socket reports a string with no
 * code.
 */
export function socketError(cause) {
    const text = String(cause)
    if (/EADDRINUSE|already in use/i.test(text)) {
        return new ServerError(SERVER_FAILURE.portInUse, cause)
    }
    if (/EADDRNOTAVAIL|unknown interface/i.test(text)) {
        return new ServerError(SERVER_FAILURE.noNetwork, cause)
    }
    return new ServerError(SERVER_FAILURE.failed, cause)
}

export function asServerError(error) {
    return error instanceof ServerError ? error : new ServerError(SERVER_FAILURE.failed, error)
}
