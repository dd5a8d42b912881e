// Builds the browser app into dist/.
import { needPages, run } from './shell.mjs'

needPages()
run('npx', ['expo', 'export', '--platform', 'web', '--output-dir', 'dist'])
