/** @jest-environment jsdom */
import { posix } from 'node:path'
import * as fc from 'fast-check'
import { foldName, isWithin, joinPath, nameOf, parentOf } from '@/folders/paths'
import { renderWhole } from '../../../test/preview/render'
import { FileTree } from '../files/file-tree'
import { createLinkMender } from './link-mender'
import { resolveLink } from './resolve-link'

const FOLDERS = ['', 'x', 'y', 'x/y', 'x/two words', 'y/x/é']
const NAMES = ['a.md', 'b.md', 'README.md', 'two words.md', 'é (1).md', '5%20.md', 'a&b.md', 'p.png']
const NEW_NAMES = [
    ...NAMES, 'A.md', 'x', 'new', 'it\'s $5.md', 'v1.2.md', '日本.md', '2024 plan.md', '7.md', 'toc.md',
    'label.md', '"a=b, c".md', 'a`b.md', '%%.md', '&copy.md', '<b>.md', 'C# notes.md', 'a|b [c].md'
]
const NO_WIKI_NAME = /[#|[\]]/

const escaped = (path) => path.split('/').map(encodeURIComponent).join('/')
    .replace(/[()']/g, (sign) => `%${sign.charCodeAt(0).toString(16)}`)
const relative = (note, file) => posix.relative(`/${parentOf(note)}`, `/${file}`)
const address = (note, file) => escaped(relative(note, file))
const withoutMd = (path) => path.replace(/\.md$/, '')

const TARGET = '\0'

// Each gives a text that holds TARGET, and the target that stands there.
const LINKS = [
    (note, file) => ['[text](\0)', address(note, file)],
    (note, file) => ['![text](<\0> "title")', relative(note, file).replace(/%/g, '%25')],
    (note, file) => ['![text](\0 =90x)', address(note, file)],
    (note, file) => ['[text](\0#top)', `./${withoutMd(address(note, file))}`],
    (note, file) => ['# [text](\0?raw)', `/${escaped(file)}`],
    (note, file) => ['[text](\0)', `./${address(note, parentOf(file))}/`],
    (note, file) => ['[text](\0)', address(note, parentOf(file)) || '.'],
    (note, file, id) => [`[text][${id}]\n\n[${id}]: \0 "title"`, address(note, file)],
    (note, file, id) => [`Text[^${id}]\n\n[^${id}]: See [text](\0)`, address(note, file)],
    (note, file) => ['Text^[see [text](\0)]', address(note, file)],
    (note, file) => ['<img src=\0 width=90>', address(note, file)],
    (note, file) => ['See <a title="a > b"\nHREF = \'\0\'>text</a>', address(note, file)],
    (note, file) => ['<p><img alt="src=a.md" src="\0"></p>', address(note, file)],
    (note, file) => ['<svg><a xlink:href="\0"></a></svg>', address(note, file)],
    (note, file) => ['[[\0]]', withoutMd(nameOf(file))],
    (note, file) => ['see[[\0]](old)', withoutMd(nameOf(file))],
    (note, file) => ['[[\0#Top|text]]', withoutMd(nameOf(file))],
    (note, file) => ['![[\0]]', file],
    (note, file) => ['| a |\n|---|\n| [[\0\\|text]] |', withoutMd(file.split('/').slice(-2).join('/'))]
]

const indented = (first, others) => (text) => first + text.replaceAll('\n', `\n${others}`)
const CONTAINERS = [
    indented('> ', '> '),
    indented('1. ', '   '),
    indented('> [!tip]\n> ', '> '),
    indented('!!! note\n\n    ', '    '),
    (text) => `::: tip\n${text}\n:::`
]
const AS_CODE = [(text) => `~~~\n${text}\n~~~`, (text) => `\`\` ${text.replace(/\n/g, ' ')} \`\``]

const anyLink = fc.record({
    form: fc.constantFrom(...LINKS),
    file: fc.nat(),
    containers: fc.array(fc.constantFrom(...CONTAINERS), { maxLength: 2 }),
    asCode: fc.constantFrom(null, null, null, null, ...AS_CODE)
})
const anyFile = fc.record({
    relPath: fc.tuple(fc.constantFrom(...FOLDERS), fc.constantFrom(...NAMES))
        .map((parts) => joinPath(...parts)),
    links: fc.array(anyLink, { maxLength: 6, size: 'max' })
})
const anyCase = fc.record({
    files: fc.uniqueArray(anyFile, { minLength: 2, maxLength: 8, selector: (file) => file.relPath }),
    moved: fc.nat(),
    movesFolder: fc.boolean(),
    destination: fc.option(fc.nat(), { freq: 2 }),
    newName: fc.option(fc.constantFrom(...NEW_NAMES), { freq: 4 })
})

const pick = (items, number) => items[number % items.length]

/** A note's text, and a pattern that it fits whatever its live targets become. */
function writeNote({ relPath, links }, relPaths) {
    const blocks = links.map(({ form, file, containers, asCode }, index) => {
        const [frame, target] = form(relPath, pick(relPaths, file), index)
        const placed = containers.reduce((text, wrap) => wrap(text), asCode?.(frame) ?? frame)
        const text = placed.replace(TARGET, target)
        return { text, shape: asCode ? text : placed }
    })
    const join = (part) => ['[label]: #top', ...blocks.map((block) => block[part])].join('\n\n***\n\n')
    const shape = join('shape').replace(/[\\^$.*+?()[\]{}|]/g, '\\$&').replaceAll(TARGET, '[^\\n]+')
    return { text: join('text'), shape: new RegExp(`^${shape}$`) }
}

/** Each link and picture that the preview draws, with the file or folder that it reaches. */
function drawnLinks(tree, notePath, text) {
    return [...renderWhole(text).querySelectorAll('a, img')].map((element) => {
        const { wiki } = element.dataset
        const [written = ''] = ['href', 'xlink:href', 'src'].flatMap((name) => element.getAttribute(name) ?? [])
        const link = { target: wiki ?? written, isWiki: wiki !== undefined }
        const { file, isDir, relPath } = resolveLink(tree, parentOf(notePath), link)
        return { isWiki: link.isWiki, file: file?.relPath, folder: isDir && !wiki ? relPath : undefined }
    })
}

function moveIn({ moved, movesFolder, destination, newName }, relPaths) {
    const file = pick(relPaths, moved)
    const from = (movesFolder && parentOf(file)) || file
    const folder = parentOf(destination === null ? from : pick(relPaths, destination))
    const to = joinPath(folder, newName ?? nameOf(from))
    const isTaken = relPaths.some((each) => {
        return !isWithin(each, from) && isWithin(foldName(each), foldName(to))
    })
    const staysNote = from !== file || to.endsWith('.md') === from.endsWith('.md')
    fc.pre(!isTaken && !isWithin(to, from) && staysNote)
    return { from, to }
}

const applied = (text, changes) => changes.reduceRight((result, { from, to, insert }) => {
    return result.slice(0, from) + insert + result.slice(to)
}, text)

test('after any move, all that the preview follows leads where it did, and only targets change', () => {
    let mendedCount = 0
    fc.assert(fc.property(anyCase, (drawn) => {
        const relPaths = drawn.files.map(({ relPath }) => relPath)
        const { from, to } = moveIn(drawn, relPaths)
        const follow = (path) => isWithin(path, from) ? to + path.slice(from.length) : path
        // A folder outlives its last file.
        const folders = relPaths.map(parentOf).filter(Boolean)
        const treeOf = (pathOf) => FileTree.of([...folders, ...relPaths].map((relPath) => {
            return { relPath: pathOf(relPath), isDir: folders.includes(relPath) }
        }))
        const [oldTree, tree] = [treeOf((path) => path), treeOf(follow)]
        const mender = createLinkMender(tree, [{ from, to }])

        for (const note of drawn.files.filter(({ relPath }) => relPath.endsWith('.md'))) {
            const { text, shape } = writeNote(note, relPaths)
            const { changes, beyondMending } = mender.mendNote(follow(note.relPath), text)
            const mended = applied(text, changes)
            expect(mended).toMatch(shape)
            mendedCount += changes.length

            const before = drawnLinks(oldTree, note.relPath, text)
            const after = drawnLinks(tree, follow(note.relPath), mended)
            expect(after.map(({ isWiki }) => isWiki)).toEqual(before.map(({ isWiki }) => isWiki))
            const lost = before.filter(({ file, folder }, index) => {
                if (file) return after[index].file !== follow(file)
                // The move may have given the folder a page.
                return folder !== undefined && !after[index].file && after[index].folder !== follow(folder)
            })
            expect(lost.filter(({ isWiki }) => !(isWiki && NO_WIKI_NAME.test(to)))).toEqual([])
            expect(beyondMending).toBe(lost.length)
        }
    }), { seed: 16, numRuns: 200 })
    expect(mendedCount).toBeGreaterThan(200)
})
