const OPENER = /^(?:`{3,}(?=[^`]*$)|~{3,})/
const CLOSER = /^(`{3,}|~{3,})\s*$/

/**
 * The marker of the code fence that is open after a line, or null.
 * `marker` is the one that was open before it, and `line` comes without its indent.
 */
export function followFence(marker, line) {
    if (!marker) return OPENER.exec(line)?.[0] ?? null
    return CLOSER.test(line) && line.startsWith(marker) ? null : marker
}
