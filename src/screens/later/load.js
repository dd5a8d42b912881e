import * as contents from './contents'

/**
 * A phone has it all in its bundle, and runs a module at its first use. The timer lets the first
 * screen be drawn.
 */
export const loadContents = () => new Promise((resolve) => setTimeout(resolve, 0, contents))
