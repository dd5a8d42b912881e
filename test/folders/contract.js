// What every version of the file-access interface must do. Jest and Playwright both run these cases.

const bytesOf = (text) => new TextEncoder().encode(text)

const textAt = async (folder, relPath) => new TextDecoder().decode(await folder.read(relPath))

/** The kind that a call fails with, or 'none'. */
const failureOf = (promise) => promise.then(() => 'none', (error) => error.kind)

const IN_PLACE = { allowInPlace: true }

// The SHA-1 of `alpha`, which is what a.md starts with.
const ALPHA_HASH = 'be76331b95dfc399cd776d2fc68021e0db03cc4f'

async function put(folder, relPath, text) {
    await folder.createFile(relPath)
    await folder.write(relPath, bytesOf(text), IN_PLACE)
}

/** Every relPath below `relPath`, with a file's text or null for a folder. */
async function contentsOf(folder, relPath = '') {
    const contents = {}
    for (const { name, isDir } of await folder.list(relPath)) {
        const child = relPath ? `${relPath}/${name}` : name
        contents[child] = isDir ? null : await textAt(folder, child)
        if (isDir) Object.assign(contents, await contentsOf(folder, child))
    }
    return contents
}

const START = {
    'a.md': 'alpha',
    docs: null,
    'docs/b.md': 'beta',
    'docs/deep': null,
    'docs/deep/c.md': 'gamma',
    empty: null
}

const CASES = {
    async 'a listing has each child once, with its kind, size and date'(folder, expect) {
        const entries = await folder.list('docs')
        const file = entries.find(({ name }) => name === 'b.md')
        expect(entries).toHaveLength(2)
        expect(entries.find(({ name }) => name === 'deep')).toMatchObject({ isDir: true, size: 0 })
        const modifiedAt = new Date(file.modifiedAt).toISOString()
        expect(file).toEqual({ name: 'b.md', isDir: false, size: 4, modifiedAt })
        expect(await folder.stat('docs/b.md')).toEqual(file)
        expect(await folder.stat('')).toMatchObject({ isDir: true })
    },

    async 'every byte value comes back as it was written'(folder, expect) {
        const bytes = Uint8Array.from({ length: 1024 }, (_, index) => index % 256)
        await folder.write('a.md', bytes, IN_PLACE)
        expect([...await folder.read('a.md')]).toEqual([...bytes])
    },

    async 'a file is read as base64, unless it is too large'(folder, expect) {
        const failureAt = (relPath, maxBytes) => failureOf(folder.readBase64(relPath, { maxBytes }))
        expect(await folder.readBase64('a.md', { maxBytes: 5 })).toBe('YWxwaGE=')
        expect(await failureAt('a.md', 4)).toBe('tooLarge')
        expect(await failureAt('docs', 5)).toBe('notFound')
        expect(await failureAt('../a.md', 5)).toBe('outside')
    },

    async 'a shorter or empty write leaves no tail'(folder, expect) {
        await folder.write('a.md', bytesOf('(ab)').subarray(1, 3), IN_PLACE)
        expect(await textAt(folder, 'a.md')).toBe('ab')
        await folder.write('a.md', new Uint8Array(), IN_PLACE)
        expect(await folder.read('a.md')).toHaveLength(0)
    },

    async 'a write that expects other bytes fails and writes nothing'(folder, expect) {
        const expectingAlpha = { ...IN_PLACE, expectedHash: ALPHA_HASH }
        await folder.write('a.md', bytesOf('omega'), expectingAlpha)
        expect(await failureOf(folder.write('a.md', bytesOf('late'), expectingAlpha))).toBe('changed')
        expect(await failureOf(folder.write('no.md', bytesOf('late'), expectingAlpha))).toBe('notFound')
        expect(await contentsOf(folder)).toEqual({ ...START, 'a.md': 'omega' })
    },

    async 'a write is atomic, or is refused with the file untouched'(folder, expect, { isAtomic = true }) {
        const failure = await failureOf(folder.write('a.md', bytesOf('omega')))
        expect([failure, await textAt(folder, 'a.md')]).toEqual(isAtomic ? ['none', 'omega'] : ['notAtomic', 'alpha'])
    },

    async 'a batch gives each file its text or its failure, in order'(folder, expect) {
        await put(folder, 'marked.md', '\ufeffé\r\n🙂')
        await put(folder, 'blank.md', '')
        await put(folder, 'nul.md', 'a\0b')
        await put(folder, 'long.md', '12345678901 ')
        await put(folder, 'latin.md', '')
        await folder.write('latin.md', Uint8Array.of(0x63, 0xe9), IN_PLACE)
        const expected = {
            'docs/deep/c.md': { text: 'gamma' },
            'no/a.md': { failure: 'notFound' },
            'marked.md': { text: 'é\r\n🙂' },
            'blank.md': { text: '' },
            'nul.md': { failure: 'binary' },
            'long.md': { failure: 'tooLarge' },
            'latin.md': { failure: 'notUtf8' },
            docs: { failure: 'notFound' }
        }
        expect(await folder.readMany(Object.keys(expected), { maxBytes: 11 })).toEqual(Object.values(expected))
        expect(await folder.readMany([], { maxBytes: 11 })).toEqual([])
        expect(await failureOf(folder.readMany(['../x'], { maxBytes: 11 }))).toBe('outside')
    },

    async 'a batch gives what files hold now, and not what they held when listed'(folder, expect) {
        const names = ['same.md', 'changed.md', 'filled.md', 'gone.md']
        for (const name of names) await put(folder, name, name === 'filled.md' ? '' : 'old')
        await folder.list('')
        await folder.write('changed.md', Uint8Array.of(0x6e), IN_PLACE)
        await folder.write('filled.md', Uint8Array.of(0x6e), IN_PLACE)
        await folder.remove('gone.md')
        expect(await folder.readMany(names, { maxBytes: 11 }))
            .toEqual([{ text: 'old' }, { text: 'n' }, { text: 'n' }, { failure: 'notFound' }])
    },

    async 'a range stops before its end, or where the file does'(folder, expect) {
        const textIn = async (range) => new TextDecoder().decode(await folder.read('a.md', range))
        expect(await textIn({ start: 1, end: 3 })).toBe('lp')
        expect(await textIn({ start: 3 })).toBe('ha')
        expect(await textIn({ end: 2 })).toBe('al')
        expect(await textIn({ start: 3, end: 99 })).toBe('ha')
        expect(await textIn({ start: 2, end: 2 })).toBe('')
        expect(await textIn({ start: 50, end: 99 })).toBe('')
    },

    async 'names keep their spaces, accents and punctuation'(folder, expect) {
        const names = ['café 100%.md', 'a%20b.md', '[draft] #1 & more.md', '日本語 🙂.txt', '.hidden', 'README']
        for (const name of names) await put(folder, `empty/${name}`, name)
        const expected = Object.fromEntries(names.map((name) => [`empty/${name}`, name]))
        expect(await contentsOf(folder, 'empty')).toEqual(expected)
    },

    async 'what is missing or of the wrong kind is not found, and is not made'(folder, expect) {
        for (const relPath of ['no.md', 'no/a.md', 'a.md/b.md']) {
            for (const call of ['list', 'stat', 'read', 'remove']) {
                expect(await failureOf(folder[call](relPath))).toBe('notFound')
            }
            expect(await failureOf(folder.write(relPath, bytesOf('x')))).toBe('notFound')
            expect(await failureOf(folder.move(relPath, 'new.md'))).toBe('notFound')
        }
        expect(await failureOf(folder.list('a.md'))).toBe('notFound')
        expect(await failureOf(folder.read('docs'))).toBe('notFound')
        expect(await failureOf(folder.write('docs', bytesOf('x')))).toBe('notFound')
        expect(await failureOf(folder.createFile('no/new.md'))).toBe('notFound')
        expect(await failureOf(folder.createFolder('a.md/new'))).toBe('notFound')
        expect(await failureOf(folder.move('a.md', 'no/a.md'))).toBe('notFound')
        expect(await contentsOf(folder)).toEqual(START)
    },

    async 'nothing is ever replaced'(folder, expect) {
        for (const taken of ['a.md', 'empty', 'docs/b.md', '']) {
            expect(await failureOf(folder.createFile(taken))).toBe('exists')
            expect(await failureOf(folder.createFolder(taken))).toBe('exists')
            expect(await failureOf(folder.move('a.md', taken))).toBe('exists')
            expect(await failureOf(folder.move('docs/deep', taken))).toBe('exists')
        }
        expect(await contentsOf(folder)).toEqual(START)
    },

    async 'a file is renamed and moved with its bytes'(folder, expect) {
        await folder.move('a.md', 'z.md')
        await folder.move('z.md', 'empty/z.md')
        const { 'a.md': text, ...rest } = START
        expect(await contentsOf(folder)).toEqual({ ...rest, 'empty/z.md': text })
    },

    async 'a folder is moved with all that it holds'(folder, expect) {
        await folder.move('docs', 'empty/moved')
        expect(await contentsOf(folder)).toEqual({
            'a.md': 'alpha',
            empty: null,
            'empty/moved': null,
            'empty/moved/b.md': 'beta',
            'empty/moved/deep': null,
            'empty/moved/deep/c.md': 'gamma'
        })
    },

    async 'a name can change in letter case alone'(folder, expect) {
        await folder.move('docs/b.md', 'docs/B.md')
        await folder.move('docs/deep', 'docs/Deep')
        expect(await contentsOf(folder, 'docs'))
            .toEqual({ 'docs/B.md': 'beta', 'docs/Deep': null, 'docs/Deep/c.md': 'gamma' })
    },

    async 'a folder cannot move into itself'(folder, expect) {
        expect(await failureOf(folder.move('docs', 'docs/deep/docs'))).toBe('intoItself')
        expect(await contentsOf(folder)).toEqual(START)
    },

    async 'removing takes a file or a whole folder, and nothing else'(folder, expect) {
        await folder.remove('docs/deep')
        await folder.remove('a.md')
        expect(await contentsOf(folder)).toEqual({ docs: null, 'docs/b.md': 'beta', empty: null })
    },

    async 'no path leaves the root, and the root cannot be removed'(folder, expect) {
        for (const relPath of ['..', '../x', 'docs/../a.md', '/a.md', 'a.md\0']) {
            for (const call of ['list', 'stat', 'read', 'createFile', 'remove']) {
                expect(await failureOf(folder[call](relPath))).toBe('outside')
            }
            expect(await failureOf(folder.move('a.md', relPath))).toBe('outside')
        }
        expect(await failureOf(folder.remove(''))).toBe('outside')
        expect(await contentsOf(folder)).toEqual(START)
    }
}

const fromStart = (check) => async (folder, expect, traits = {}) => {
    for (const [relPath, text] of Object.entries(START)) {
        await (text === null ? folder.createFolder(relPath) : put(folder, relPath, text))
    }
    await check(folder, expect, traits)
}

/** Pairs of a sentence and `check(emptyFolder, expect, { isAtomic })`. */
export const FOLDER_CONTRACT = Object.entries(CASES).map(([sentence, check]) => [sentence, fromStart(check)])
