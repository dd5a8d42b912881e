import { extensionOf } from '@/folders/paths'

export const LANGUAGE = {
    markdown: 'markdown', html: 'html', css: 'css', js: 'js', json: 'json', plain: 'plain'
}

/** The extensions of Markdown notes as they are usually spelt, the commonest first. */
export const NOTE_EXTENSIONS = ['md', 'markdown', 'mdx', 'qmd', 'Rmd', 'mdown', 'mkd']

const EXTENSIONS = {
    markdown: NOTE_EXTENSIONS.map((extension) => extension.toLowerCase()),
    html: ['html', 'htm'],
    css: ['css'],
    js: ['js', 'mjs', 'cjs'],
    json: ['json', 'webmanifest']
}

export function languageOf(relPath) {
    const extension = extensionOf(relPath)
    const hasExtension = (language) => EXTENSIONS[language].includes(extension)
    return Object.keys(EXTENSIONS).find(hasExtension) ?? LANGUAGE.plain
}
