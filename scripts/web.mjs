// Installs and builds whatever is missing or out of date, then starts the desktop host.
import { join } from 'node:path'
import { isOutdated, treeOf } from './freshness.mjs'
import { installPackages } from './install.mjs'
import { run } from './shell.mjs'

const SOURCE_FOLDERS = ['app', 'assets', 'modules', 'pages', 'patches', 'scripts', 'src']
const SOURCE_FILES = ['app.config.js', 'babel.config.js', 'metro.config.js', 'package-lock.json']

installPackages()

const sources = [...SOURCE_FILES, ...SOURCE_FOLDERS.flatMap(treeOf)].filter(
    (path) => !path.startsWith(join('pages', 'built'))
)
if (isOutdated('dist/index.html', sources)) run('npm', ['run', 'build'])

run('node', ['desktop/cli.js', ...process.argv.slice(2)])
