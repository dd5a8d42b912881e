// Bundles the app for both phones.
import assert from 'node:assert/strict'
import { execFileSync } from 'node:child_process'
import { join } from 'node:path'
import { test } from 'node:test'
import { root } from '../../scripts/shell.mjs'
import { readText, runTool, scratchFolder } from './support.mjs'

const HERMESC = { darwin: 'osx-bin/hermesc', linux: 'linux64-bin/hermesc', win32: 'win64-bin/hermesc.exe' }
const isLinuxOnArm = process.platform === 'linux' && process.arch !== 'x64'
const skip = isLinuxOnArm && 'The Hermes compiler is not published for Linux on Arm'

// Minifying and optimising would be slow, and find nothing more. Hermes gets the plain text below.
const AS_TEXT = ['--no-bytecode', '--no-minify', '--source-maps']
// Metro would use one worker on two cores, and on a large machine many that each warm Babel up again.
const WORKERS = ['--max-workers', '2']

const output = scratchFolder()
runTool(
    'cli',
    ['export', '--platform', 'ios', '--platform', 'android', ...AS_TEXT, ...WORKERS, '--output-dir', output],
    root
)
const { fileMetadata } = JSON.parse(readText(output, 'metadata.json'))

for (const platform of ['ios', 'android']) {
    const { assets, bundle } = fileMetadata[platform]

    test(`Hermes compiles the ${platform} bundle`, { skip }, () => {
        const compiler = join(root, 'node_modules/hermes-compiler/hermesc', HERMESC[process.platform])
        assert.doesNotThrow(() =>
            execFileSync(compiler, ['-O0', '-w', '-emit-binary', '-out', `${platform}.hbc`, bundle], {
                cwd: output
            })
        )
    })

    test(`the ${platform} export holds both pages`, () => {
        const shipped = assets.filter(({ ext }) => ext === 'html').map(({ path }) => readText(output, path))
        for (const page of ['editor', 'preview']) {
            assert.ok(shipped.includes(readText(root, `pages/built/${page}.html`)), page)
        }
    })

    test(`the ${platform} bundle reaches the native folders, and holds nothing of the browser's`, () => {
        const { sources } = JSON.parse(readText(output, `${bundle}.map`))
        assert.ok(sources.some((source) => source.includes('modules/picked-folders/')))
        assert.deepEqual(sources.filter((source) => /^\/(src\/.*\.web\.js$|node_modules\/idb-keyval)/.test(source)), [])
    })
}
