import { cssLanguage } from '@codemirror/lang-css'
import { htmlLanguage } from '@codemirror/lang-html'
import { javascriptLanguage } from '@codemirror/lang-javascript'
import { jsonLanguage } from '@codemirror/lang-json'

export const CODE_LANGUAGES = { html: htmlLanguage, css: cssLanguage, js: javascriptLanguage, json: jsonLanguage }
