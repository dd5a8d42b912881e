import { posix } from 'node:path'
import * as fc from 'fast-check'
import MarkdownIt from 'markdown-it'
import { dialectRules } from '@markdown/rules'
import { foldName, isWithin, joinPath, nameOf, parentOf } from '@/folders/paths'
import { setUpNotebook, WORKSPACE_ID } from '../../../test/notebook/set-up'
import { resolveLink } from './resolve-link'

const FOLDERS = ['', 'x', 'y', 'x/y', 'x/two words', 'y/x/é']
const NAMES = ['a.md', 'b.md', 'README.md', 'two words.md', 'é (1).md', '5%20.md', 'a&b.md', 'p.png']
const NEW_NAMES = [...NAMES, 'A.md', 'x', 'new', 'it\'s $5.md', 'v1.2.md', '日本.md']

const md = new MarkdownIt({ html: true }).use(dialectRules)

const escaped = (path) => path.split('/').map(encodeURIComponent).join('/').replace(/\(/g, '%28')
    .replace(/\)/g, '%29')
const relative = (note, file) => posix.relative(`/${parentOf(note)}`, `/${file}`)
const withoutMd = (path) => path.replace(/\.md$/, '')

// Each gives the text before a target, the target, and the text after it.
const LINKS = [
    (note, file) => ['[text](', escaped(relative(note, file)), ')'],
    (note, file) => ['![text](<', relative(note, file).replace(/%/g, '%25'), '> "title")'],
    (note, file) => ['> - [text](', `./${escaped(withoutMd(relative(note, file)))}`, '#top)'],
    (note, file) => ['# [text](', `/${escaped(file)}`, '?raw)'],
    (note, file) => ['[text](', `./${escaped(relative(note, parentOf(file)))}/`, ')'],
    (note, file, index) => [`[text][${index}]\n\n[${index}]: `, escaped(relative(note, file)), ' "title"'],
    (note, file) => ['[[', withoutMd(nameOf(file)), '#Top|text]]'],
    (note, file) => ['![[', file, ']]'],
    (note, file) => ['| a |\n|---|\n| [[', withoutMd(file.split('/').slice(-2).join('/')), '\\|text]] |']
]
const AS_CODE = [(text) => `~~~\n${text}\n~~~`, (text) => `\`\` ${text.replace(/\n/g, ' ')} \`\``]

const anyLink = fc.record({
    form: fc.constantFrom(...LINKS),
    file: fc.nat(),
    asCode: fc.constantFrom(null, null, null, ...AS_CODE)
})
const anyFile = fc.record({
    relPath: fc.tuple(fc.constantFrom(...FOLDERS), fc.constantFrom(...NAMES)).map((parts) => joinPath(...parts)),
    links: fc.array(anyLink, { maxLength: 6, size: 'max' }),
    newline: fc.constantFrom('\n', '\r\n', '\r'),
    start: fc.constantFrom('', '\ufeff')
})
const anyCase = fc.record({
    files: fc.uniqueArray(anyFile, { minLength: 2, maxLength: 10, selector: ({ relPath }) => relPath }),
    moved: fc.nat(),
    movesFolder: fc.boolean(),
    destination: fc.option(fc.nat(), { freq: 2 }),
    newName: fc.option(fc.constantFrom(...NEW_NAMES), { freq: 2 })
})

const pick = (items, number) => items[number % items.length]
const TARGET = '\0'

/** A note's text, and a pattern that it fits whatever its live targets become. */
function writeNote({ relPath, links, newline, start }, relPaths) {
    const blocks = links.map(({ form, file, asCode }, index) => {
        const [before, target, after] = form(relPath, pick(relPaths, file), index)
        const code = asCode?.(before + target + after)
        return { text: code ?? before + target + after, shape: code ?? before + TARGET + after }
    })
    const join = (part) => `${start}Note\n\n${blocks.map((block) => block[part]).join('\n\n')}`.replace(/\n/g, newline)
    const shape = join('shape').replace(/[\\^$.*+?()[\]{}|]/g, '\\$&').replaceAll(TARGET, '[^\\r\\n]+')
    return { text: join('text'), shape: new RegExp(`^${shape}$`) }
}

/** The file that each link of a note reaches, as the preview's parser reads it. */
function reachedFrom(tree, relPath, text) {
    return md.parse(text, {})
        .flatMap((block) => block.children ?? [])
        .filter(({ type }) => type === 'link_open' || type === 'image')
        .map((token) => ({
            target: token.meta?.wiki?.name ?? token.attrGet('href') ?? token.attrGet('src'),
            isWiki: Boolean(token.meta?.wiki)
        }))
        .map((link) => resolveLink(tree, parentOf(relPath), link).file?.relPath)
}

function moveIn({ moved, movesFolder, destination, newName }, relPaths) {
    const file = pick(relPaths, moved)
    const from = (movesFolder && parentOf(file)) || file
    const folder = parentOf(destination === null ? from : pick(relPaths, destination))
    const to = joinPath(folder, newName ?? nameOf(from))
    const isTaken = relPaths.some((each) => !isWithin(each, from) && isWithin(foldName(each), foldName(to)))
    const staysNote = from !== file || to.endsWith('.md') === from.endsWith('.md')
    fc.pre(!isTaken && !isWithin(to, from) && staysNote)
    return { from, to, follow: (relPath) => isWithin(relPath, from) ? to + relPath.slice(from.length) : relPath }
}

test('after any move every link reaches the same file, nothing else changes, and Undo restores each byte', async () => {
    let mendedCount = 0
    await fc.assert(fc.asyncProperty(anyCase, async (drawn) => {
        const relPaths = drawn.files.map(({ relPath }) => relPath)
        const { from, to, follow } = moveIn(drawn, relPaths)
        const files = drawn.files.map((file) => ({ relPath: file.relPath, ...writeNote(file, relPaths) }))
        const notes = files.filter(({ relPath }) => relPath.endsWith('.md'))
        const { fileLists, notebook: { linkUpdates }, move, read } = setUpNotebook(
            Object.fromEntries(files.map(({ relPath, text }) => [relPath, text]))
        )
        const oldTree = await fileLists.treeOf(WORKSPACE_ID)

        await move(from, to)
        await linkUpdates.update()
        const { failed = [], linkCount = 0 } = linkUpdates.getSnapshot()
        expect(failed).toEqual([])
        mendedCount += linkCount

        const tree = await fileLists.treeOf(WORKSPACE_ID)
        for (const { relPath, text, shape } of notes) {
            const mended = await read(follow(relPath))
            expect(mended).toMatch(shape)
            const before = reachedFrom(oldTree, relPath, text)
            const after = reachedFrom(tree, follow(relPath), mended)
            expect(after).toEqual(before.map((file, index) => file ? follow(file) : after[index]))
        }

        await linkUpdates.undo()
        for (const { relPath, text } of files) expect(await read(follow(relPath))).toBe(text)
    }), { seed: 16, numRuns: 200 })
    expect(mendedCount).toBeGreaterThan(200)
})
