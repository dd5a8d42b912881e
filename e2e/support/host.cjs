const { spawn } = require('node:child_process')
const path = require('node:path')

const OPTIONS = ['--port', '0', '--no-open', '--lan-address', '127.0.0.1']

/** Starts the desktop host of the project in `root` on a free port. Gives its `url` and the way to `stop` it. */
function startHost(root = path.join(__dirname, '../..')) {
    const command = [path.join(root, 'desktop/cli.js'), ...OPTIONS]
    const child = spawn(process.execPath, command, { stdio: ['ignore', 'pipe', 'inherit'] })
    return new Promise((resolve, reject) => {
        child.on('exit', (status) => reject(new Error(`The desktop host ended with status ${status}`)))
        child.stdout.on('data', (output) => {
            const [url] = /http:\/\/127\.0\.0\.1:\d+\//.exec(output) ?? []
            if (url) resolve({ url, stop: () => child.kill() })
        })
    })
}

module.exports = { startHost }
