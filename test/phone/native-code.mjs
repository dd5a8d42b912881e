// Nothing here compiles Swift or Kotlin. These checks find broken syntax, and sides that have drifted apart.
import assert from 'node:assert/strict'
import { join } from 'node:path'
import { test } from 'node:test'
import { setFlagsFromString } from 'node:v8'
import { Language, Parser } from 'web-tree-sitter'
import { importSource } from '../../scripts/import-source.mjs'
import { root } from '../../scripts/shell.mjs'
import { filesIn, readText, require } from './support.mjs'

const { FAILURE } = await importSource('src/folders/errors.js')

// Optimising the grammars would take far longer than the parsing does.
setFlagsFromString('--liftoff-only')
await Parser.init()

const matchesOf = (source, pattern) => [...source.matchAll(pattern)].map(([, found]) => found)

const patchedFiles = filesIn(join(root, 'patches'), '.patch')
    .flatMap((patch) => matchesOf(readText(patch), /^\+\+\+ b\/(.+)$/gm))
    .map((file) => join(root, file))

const LANGUAGES = [
    {
        name: 'swift',
        ending: '.swift',
        kindsIn: (source) =>
            matchesOf(source, /^ {2}case (.+)$/gm)
                .join(', ')
                .split(', ')
    },
    { name: 'kotlin', ending: '.kt', kindsIn: (source) => matchesOf(source, /^ {2}[A-Z\d_]+\("(\w+)"\)/gm) }
]

const countOf = (list) => list.split(',').filter((item) => item.trim() && !item.includes('Promise')).length

/** Maps each call that `pattern` finds to its number of arguments. */
const callsIn = (source, pattern) =>
    Object.fromEntries([...source.matchAll(pattern)].map(([, name, list]) => [name, countOf(list)]))

const describedCalls = callsIn(readText(root, 'modules/picked-folders/index.js'), /^ \* {5}(\w+)\((.*?)\)/gm)

function firstFault(node) {
    const child = node.children.find((each) => each.hasError)
    return child ? firstFault(child) : node
}

for (const { name, ending, kindsIn } of LANGUAGES) {
    const parser = new Parser().setLanguage(
        await Language.load(require.resolve(`@cursorless/tree-sitter-wasms/out/tree-sitter-${name}.wasm`))
    )
    const files = filesIn(join(root, 'modules'), ending)
    const sourceOf = (fileName) => readText(files.find((file) => file.endsWith(fileName + ending)))

    test(`every ${name} file parses, and one that is cut short does not`, () => {
        for (const file of [...files, ...patchedFiles.filter((each) => each.endsWith(ending))]) {
            const { rootNode } = parser.parse(readText(file))
            assert.ok(!rootNode.hasError, `${file}:${firstFault(rootNode).startPosition.row + 1}`)
        }
        assert.ok(parser.parse(sourceOf('Failure').trimEnd().slice(0, -1)).rootNode.hasError)
    })

    test(`the ${name} module has the calls that its JavaScript describes`, () => {
        const calls = callsIn(sourceOf('PickedFoldersModule'), /AsyncFunction\("(\w+)"\).*?\{\s*(.*?)(?:->| in$)/gm)
        assert.deepEqual(calls, describedCalls)
    })

    test(`the ${name} module fails only with kinds that the app can word`, () => {
        const kinds = kindsIn(sourceOf('Failure'))
        assert.ok(kinds.includes(FAILURE.notFound))
        assert.deepEqual(kinds.filter((kind) => !FAILURE[kind]), [])
    })
}
