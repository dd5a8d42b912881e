export const readFile = async (uri) => new Uint8Array(await (await fetch(uri)).arrayBuffer())

export const discardFile = (uri) => URL.revokeObjectURL(uri)
