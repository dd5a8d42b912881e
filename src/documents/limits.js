const MB = 1024 * 1024

export const MAX_TABS = 20

/** A larger file opens read-only. */
export const MAX_EDITABLE_BYTES = 5 * MB

/** A larger file is neither read nor written. */
export const MAX_FILE_BYTES = 50 * MB

/** After this long, a write says that it is slow, and frees its tab. */
export const SLOW_WRITE_MS = 4000
