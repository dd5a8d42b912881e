// Bundles each WebView page, with its styles and fonts, into one HTML file in pages/built/.
import { createHash } from 'node:crypto'
import { mkdir, readFile, writeFile } from 'node:fs/promises'
import path from 'node:path'
import { build } from 'esbuild'
import { root } from './shell.mjs'

const COMMON_POLICY = `default-src 'none'; style-src 'unsafe-inline'; font-src data:; `
    + `base-uri 'none'; form-action 'none'`

// KaTeX lists each font in three formats, and every WebView reads the first.
const woff2Only = {
    name: 'woff2-only',
    setup(bundler) {
        bundler.onLoad({ filter: /katex\.css$/ }, async (file) => {
            const css = await readFile(file.path, 'utf8')
            return { contents: css.replace(/,\s*url\([^)]+\.(woff|ttf)\) format\([^)]+\)/g, ''), loader: 'css' }
        })
    }
}

async function bundle(entry) {
    const { outputFiles } = await build({
        absWorkingDir: root,
        entryPoints: [entry],
        bundle: true,
        minify: true,
        write: false,
        outdir: 'pages/built',
        target: ['safari16.4', 'chrome110'],
        loader: { '.ttf': 'dataurl', '.woff2': 'dataurl' },
        plugins: [woff2Only]
    })
    const output = (ending) => outputFiles.find((file) => file.path.endsWith(ending))?.text ?? ''
    // Within a script element, `<!--` can hide the closing tag from the HTML parser.
    return { script: output('.js').replaceAll('<!--', '\\x3C!--'), style: output('.css') }
}

/** A script as text that the page can read but does not run. */
async function dormantScript(id, entry) {
    const { script } = await bundle(entry)
    return `<script type="text/plain" id="${id}">${script}</script>`
}

async function buildPage(name, { title, viewport = '', policy = '', extra = '' }) {
    const { script, style } = await bundle(`pages/${name}/main.js`)
    const hash = createHash('sha256').update(script).digest('base64')
    const wholePolicy = `${COMMON_POLICY}; script-src 'sha256-${hash}'; ${policy}`
    const html = [
        '<!doctype html><html lang="en"><meta charset="utf-8">',
        `<meta http-equiv="Content-Security-Policy" content="${wholePolicy}">`,
        `<meta name="viewport" content="width=device-width,initial-scale=1${viewport}">`,
        '<meta name="referrer" content="no-referrer">',
        `<title>${title}</title><style>${style}</style>`,
        `<body><main></main>${extra}<script>${script}</script>`
    ]
    await writeFile(path.join(root, 'pages/built', `${name}.html`), html.join(''))
}

/** The script for users' pages. It must add no line to them, or their errors would name the wrong one. */
async function buildSiteScript() {
    const script = (await bundle('pages/site/main.js')).script.trim()
    if (script.includes('\n')) throw new Error('The script in pages/site must come to one line')
    await writeFile(path.join(root, 'pages/built/site.json'), JSON.stringify(script))
}

await mkdir(path.join(root, 'pages/built'), { recursive: true })
// iOS would zoom the whole page when text under 16 px takes the caret.
await buildPage('editor', { title: 'Editor', viewport: ',maximum-scale=1' })
await buildPage('preview', {
    title: 'Preview',
    policy: 'img-src data: http: https:; worker-src blob:',
    extra: await dormantScript('diagram-worker', 'pages/preview/diagram-worker.js')
})
await buildSiteScript()
