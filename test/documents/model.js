import { readFileSync } from 'node:fs'
import path from 'node:path'
import { Worker } from 'node:worker_threads'
import { build } from 'esbuild'

const root = path.resolve(__dirname, '../..')

// Real time must not reach a run, or its seed would not repeat it. Each file's date is a new one.
const programFor = (life, sequences) => `
    import { NotebookSimulation } from './test/documents/notebook-simulation'
    import { Simulation } from './test/documents/simulation'
    let lastDate = 0
    globalThis.setInterval = () => {}
    globalThis.Date = class extends Date {
        static now = () => 0
        constructor(time = ++lastDate) { super(time) }
    }
    const Life = { saving: Simulation, notebook: NotebookSimulation }.${life}
    async function runAll() {
        for (let seed = 1; seed <= ${sequences}; seed++) await new Life(seed).run()
    }
    runAll().then(() => require('node:worker_threads').parentPort.postMessage(${sequences}))
`

/** An esbuild plugin that swaps `code` for `replacement` in one file of src. */
function mutate({ file, code, replacement }) {
    const target = path.join(root, 'src', file)
    const source = readFileSync(target, 'utf8')
    if (!source.includes(code)) throw new Error(`${file} no longer has: ${code}`)
    const load = (loaded) => loaded.path === target ? { contents: source.replace(code, replacement) } : null
    return { name: 'mutate', setup: (builder) => builder.onLoad({ filter: /\.js$/ }, load) }
}

/**
 * Runs the 'saving' or the 'notebook' simulations on the real source, or on a mutation of it, and gives how many
 * ran. Rejects at the first broken promise, with its seed and last steps.
 * They run in a worker, as Jest's sandbox slows them down.
 */
export async function runModel(life, sequences, mutation) {
    const { outputFiles } = await build({
        stdin: { contents: programFor(life, sequences), resolveDir: root },
        bundle: true,
        platform: 'node',
        packages: 'external',
        alias: { '@': path.join(root, 'src'), '@markdown': path.join(root, 'markdown') },
        keepNames: true,
        write: false,
        plugins: mutation ? [mutate(mutation)] : []
    })
    const worker = new Worker(outputFiles[0].text, { eval: true })
    return new Promise((resolve, reject) => worker.on('message', resolve).on('error', reject))
}
