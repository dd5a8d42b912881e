import { CryptoDigestAlgorithm, digest } from 'expo-crypto'
import { toHex } from './hex'

/** The SHA-1 of bytes, in hex. */
export const sha1 = async (bytes) => toHex(await digest(CryptoDigestAlgorithm.SHA1, bytes))
