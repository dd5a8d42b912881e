import { spawnSync } from 'node:child_process'
import { fileURLToPath } from 'node:url'

export const root = fileURLToPath(new URL('..', import.meta.url))

const EXPO_QUIET = { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' }

/** The options for a command in the project's folder. */
export const spawnOptions = ({ env, ...options } = {}) => ({
    cwd: root,
    stdio: 'inherit',
    env: { ...process.env, ...EXPO_QUIET, ...env },
    // npm and npx are batch files on Windows.
    shell: process.platform === 'win32',
    ...options
})

/** Runs a command in the project's folder, and ends this process if it fails. */
export function run(command, args, options) {
    const { status, error } = spawnSync(command, args, spawnOptions(options))
    if (status === 0) return
    console.error(`Failed: ${command} ${args.join(' ')}${error ? ` (${error.message})` : ''}`)
    process.exit(status ?? 1)
}

/** Builds the pages, unless the script was called with `--pages-built`. */
export function needPages() {
    if (!process.argv.includes('--pages-built')) run('npm', ['run', 'pages'])
}
