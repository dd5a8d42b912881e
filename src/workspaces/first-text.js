import { nameOf } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'

const escapeText = (text) => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;')

const minimalPage = (title) => `<!doctype html>
<html>
<head>
  <meta charset="utf-8">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <title>${title}</title>
</head>
<body>
  <h1>${title}</h1>
</body>
</html>
`

/** What a new file starts with: a page that reads right on a phone for HTML, and otherwise nothing. */
export function firstTextOf(relPath) {
    const stem = nameOf(relPath).replace(/\.[^.]*$/, '')
    return languageOf(relPath) === LANGUAGE.html ? minimalPage(escapeText(stem)) : ''
}
