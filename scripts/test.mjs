// Installs whatever is missing, runs the checks, and prints each stage's time.
// `--all` adds the slow ones: the other browser tests, the phone checks, WebKit and the long simulation.
import { parseArgs } from 'node:util'
import { installChromium, installDesktop, installPackages } from './install.mjs'
import { createStages } from './stages.mjs'

const { values: { all } } = parseArgs({ options: { all: { type: 'boolean' } } })

installPackages()
installChromium()
installDesktop()

const stages = createStages({ env: all ? {} : { QUICK_TESTS: '1' } })
const pages = await stages.run('Pages', 'npm', ['run', 'pages'])
if (pages) {
    const [isBuilt] = await Promise.all([
        stages.run('Browser build', 'node', ['scripts/build-web.mjs', '--pages-built']),
        stages.run('ESLint', 'npm', ['run', 'lint'])
    ])
    await stages.run('Jest', 'npx', ['jest'])
    if (isBuilt) await stages.run('Browser tests', 'npx', ['playwright', 'test'])
    if (all) await stages.run('Phone checks', 'node', ['scripts/check-phone.mjs', '--pages-built'])
    if (all) await stages.run('WebKit', 'node', ['scripts/test-webkit.mjs', '--pages-built'])
}
process.exitCode = stages.report() ? 0 : 1
