#!/usr/bin/env node
import { existsSync } from 'node:fs'
import { join } from 'node:path'
import { fileURLToPath } from 'node:url'
import { startHost } from './host.js'
import { openBrowser } from './open-browser.js'
import { CommandError, HELP, readOptions } from './options.js'

const BUILD = fileURLToPath(new URL('../dist', import.meta.url))

function explain(error, port) {
    if (error.code === 'EADDRINUSE') {
        return new CommandError(`Port ${port} is in use. `
            + `If the editor is already running, open http://127.0.0.1:${port}/.\n`
            + 'Otherwise free the port, or choose another with --port '
            + '(workspaces and drafts are kept apart for each port).')
    }
    if (error.code === 'EACCES') {
        return new CommandError(`Port ${port} needs administrator rights. Choose one from 1024 up with --port.`)
    }
    return error
}

async function main() {
    const { port, open, lanAddress, help } = readOptions(process.argv.slice(2))
    if (help) return console.log(HELP)
    if (!existsSync(join(BUILD, 'index.html'))) {
        throw new CommandError('The browser build is missing. Run "npm run build" first.')
    }

    const { origin } = await startHost({ folder: BUILD, port, lanAddress }).catch((error) => {
        throw explain(error, port)
    })
    console.log(`Markdown Html Editor is running at ${origin}/ (Ctrl+C stops it)`)
    if (open) openBrowser(`${origin}/`)
}

main().catch((error) => {
    console.error(error instanceof CommandError ? error.message : error)
    process.exitCode = 1
})
