import { extensionOf } from '@/folders/paths'

export const LANGUAGE = { markdown: 'markdown', html: 'html', css: 'css', js: 'js', json: 'json', plain: 'plain' }

const EXTENSIONS = {
    markdown: ['md', 'markdown', 'mdown', 'mkd', 'mdx', 'rmd', 'qmd'],
    html: ['html', 'htm'],
    css: ['css'],
    js: ['js', 'mjs', 'cjs'],
    json: ['json', 'webmanifest']
}

export function languageOf(relPath) {
    const extension = extensionOf(relPath)
    return Object.keys(EXTENSIONS).find((language) => EXTENSIONS[language].includes(extension)) ?? LANGUAGE.plain
}
