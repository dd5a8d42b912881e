const PORT = /:\d*$/
const LOCAL_NAME = /^[^\s/:@]+\.local\.?$/i

/**
 * Whether a request's `Host` header means the server at `address`. A web site can point a name of its own
 * at that address, and so read the shared files through a visitor's browser. It cannot own a `.local` name,
 * and no browser leaves the header out.
 */
export function isOwnHost(header, address) {
    if (header === undefined) return true
    const name = header.replace(PORT, '')
    return name === address || LOCAL_NAME.test(name)
}
