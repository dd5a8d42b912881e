import { createContext } from 'react'

/** Holds what app/parts.js has built. Each part is reached through its own hook. */
export const PartsContext = createContext(null)
