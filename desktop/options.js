import { isIPv4 } from 'node:net'
import { parseArgs } from 'node:util'

// Fixed, because the browser keeps workspaces and drafts by port. Not 8080, which the LAN server takes.
const DEFAULT_PORT = 4783

export const HELP = `Usage: markdown-html-editor [options]

Runs Markdown Html Editor in your browser, served from this computer only.

Options:
  --port <number>       The app's port (default ${DEFAULT_PORT}; 0 picks a free one).
                        The browser keeps workspaces and drafts apart for each port.
  --no-open             Print the address without opening the browser.
  --lan-address <IPv4>  The address that the app's LAN server listens on
                        (default: this computer's address on the local network).
  -h, --help            Show this help.`

/** A failure that the person at the terminal can mend. Shown without a stack trace. */
export class CommandError extends Error {}

const OPTIONS = {
    port: { type: 'string', default: String(DEFAULT_PORT) },
    'no-open': { type: 'boolean', default: false },
    'lan-address': { type: 'string' },
    help: { type: 'boolean', short: 'h', default: false }
}

function readValues(args) {
    try {
        return parseArgs({ args, options: OPTIONS }).values
    } catch (error) {
        throw new CommandError(`${error.message}\nRun with --help to see the options.`)
    }
}

export function readOptions(args) {
    const { port, help, 'no-open': noOpen, 'lan-address': lanAddress } = readValues(args)
    if (!/^\d+$/.test(port) || Number(port) > 65535) {
        throw new CommandError(`--port takes a number from 0 to 65535, not "${port}".`)
    }
    if (lanAddress !== undefined && (!isIPv4(lanAddress) || lanAddress === '0.0.0.0')) {
        throw new CommandError(`--lan-address takes one of this computer's IPv4 addresses, `
            + `such as 192.168.1.20, not "${lanAddress}".`)
    }
    return { port: Number(port), open: !noOpen, lanAddress, help }
}
