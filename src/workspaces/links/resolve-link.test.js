import { FileTree } from '../files'
import { resolveLink } from './resolve-link'

const treeOf = (...relPaths) => FileTree.of(relPaths.map((relPath) => ({ relPath, isDir: false })))

const tree = treeOf(
    'Home.md', 'pumps.md', 'v1.2.md', '50%20off.md', 'c#.md', 'Cafe\u0301.md',
    'plant/pumps.md', 'plant/parts/seals.md', 'plant/parts/old/seals.md', 'plant/README.md',
    'journal/seals.md', 'journal/deep/day.md', 'files/2026/tank.png', 'files/2026/tank.png.md',
    'site/index.md', 'site/two words.md', 'site/plant/pumps.md', '.assets/logo.png'
)

describe('a wiki link', () => {
    test.each([
        ['', 'pumps', 'pumps.md'],
        ['plant', 'pumps', 'plant/pumps.md'],
        ['plant/parts', 'pumps', 'plant/pumps.md'],
        ['journal/deep', 'pumps', 'pumps.md'],
        ['plant', 'seals', 'plant/parts/seals.md'],
        ['journal/deep', 'seals#Sizes', 'journal/seals.md'],
        ['', 'old/seals', 'plant/parts/old/seals.md'],
        ['site', 'plant/pumps', 'plant/pumps.md'],
        ['plant', '../pumps', 'pumps.md'],
        ['plant', '/pumps', 'pumps.md'],
        ['plant', ' HOME ', 'Home.md'],
        ['plant', 'caf\u00e9', 'Cafe\u0301.md'],
        ['plant', 'v1.2', 'v1.2.md'],
        ['plant', 'Home.md', 'Home.md'],
        ['plant', 'tank.png', 'files/2026/tank.png'],
        ['plant', '50%20off', '50%20off.md']
    ])('in "%s", [[%s]] is %s', (from, target, relPath) => {
        expect(resolveLink(tree, from, { target, isWiki: true }).file.relPath).toBe(relPath)
    })

    test('to a missing note names the file to create', () => {
        expect(resolveLink(tree, 'plant', { target: 'Seal list#Top', isWiki: true }))
            .toEqual({ failure: 'notFound', relPath: 'plant/Seal list.md', isDir: false })
    })

    test.each(['logo.png', 'arts/seals', './Home'])('[[%s]] is not found', (target) => {
        expect(resolveLink(tree, 'journal', { target, isWiki: true }).failure).toBe('notFound')
    })
})

describe('an ordinary link', () => {
    test.each([
        ['plant', 'pumps.md#head', 'plant/pumps.md'],
        ['plant', '../PUMPS.md?raw', 'pumps.md'],
        ['plant', '/site/two%20words.md', 'site/two words.md'],
        ['plant', 'parts%5Cseals', 'plant/parts/seals.md'],
        ['', 'plant/', 'plant/README.md'],
        ['', 'site', 'site/index.md'],
        ['', 'plant/pumps/#head', 'plant/pumps.md'],
        ['plant', '../v1.2/', 'v1.2.md'],
        ['', '50%20off.md', '50%20off.md'],
        ['', 'c#.md', 'c#.md'],
        ['', 'Caf%C3%A9.md', 'Cafe\u0301.md'],
        ['', '.assets/logo.png', '.assets/logo.png']
    ])('in "%s", (%s) is %s', (from, target, relPath) => {
        expect(resolveLink(tree, from, { target }).file.relPath).toBe(relPath)
    })

    test('is found by name only in an Obsidian vault', () => {
        const link = { target: 'tank.png' }
        expect(resolveLink(tree, 'plant', link).failure).toBe('notFound')
        const vault = treeOf('.obsidian/app.json', 'files/tank.png')
        expect(resolveLink(vault, 'plant', link).file.relPath).toBe('files/tank.png')
    })

    test.each(['../pumps.md', '%2e%2e/pumps.md', 'file:///pumps.md', '//host/pumps.md'])(
        '(%s) is outside',
        (target) => expect(resolveLink(tree, '', { target }).failure).toBe('outside')
    )

    test('to a folder with no page names the folder', () => {
        expect(resolveLink(tree, '', { target: 'Journal/' }))
            .toEqual({ failure: 'notFound', relPath: 'journal', isDir: true })
    })
})
