import { execSync } from 'node:child_process'
import { cpSync, mkdirSync, mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { dirname, join } from 'node:path'
import manifest from '../package.json'

const commandFiles = readdirSync('desktop')
    .filter((name) => !name.endsWith('.test.js'))
    .map((name) => `desktop/${name}`)

// Expo exports a package's fonts and wasm below a folder named node_modules, which npm tends to leave out.
const BUILD = ['dist/index.html', 'dist/_expo/static/js/web/entry.js', 'dist/assets/node_modules/@fonts/mono/light.ttf']

/** What npm packs from a copy of the project that has a small stand-in for the build, and no scripts to make one. */
function packedFiles() {
    const copy = mkdtempSync(join(tmpdir(), 'pack-'))
    try {
        for (const name of ['desktop', 'patches', 'scripts', '.gitignore']) {
            cpSync(name, join(copy, name), { recursive: true })
        }
        writeFileSync(join(copy, 'package.json'), JSON.stringify({ ...manifest, scripts: {} }))
        for (const file of BUILD) {
            mkdirSync(dirname(join(copy, file)), { recursive: true })
            writeFileSync(join(copy, file), '')
        }
        const [{ files }] = JSON.parse(execSync('npm pack --dry-run --json --offline', { cwd: copy }))
        return files.map(({ path }) => path)
    } finally {
        rmSync(copy, { recursive: true })
    }
}

test('the package holds the command and the browser build, and nothing else', () => {
    expect(packedFiles().sort()).toEqual(['package.json', ...commandFiles, ...BUILD].sort())
    expect(commandFiles).toContain(manifest.bin['markdown-html-editor'])
})

test('an installed package depends only on what the command imports; the app\'s libraries are devDependencies', () => {
    const imports = commandFiles.flatMap((file) =>
        [...readFileSync(file, 'utf8').matchAll(/ from '([^.':]+)'/g)].map(([, name]) => name)
    )
    expect(Object.keys(manifest.dependencies).sort()).toEqual([...new Set(imports)].sort())
})
