import { Decoration } from '@codemirror/view'
import { mark, screenTokens } from '../screen-tokens'
import { visibleMarks } from '../visible-marks'
import { parseAround } from './syntax'

const FRONT_MATTER = /^---[ \t]*\n(?=\S)[^]*?\n(?:---|\.\.\.)[ \t]*(?=\n|$)/
const FRONT_MATTER_KEY = /(?<=^ *)[\p{L}\d_-]+(?=:)/gmu
const LONGEST_FRONT_MATTER = 10_000

function readFrontMatter(doc) {
    if (doc.sliceString(0, 3) !== '---') return ''
    return FRONT_MATTER.exec(doc.sliceString(0, LONGEST_FRONT_MATTER))?.[0] ?? ''
}

function frontMatterMarks(text) {
    if (!text) return []
    const keys = [...text.matchAll(FRONT_MATTER_KEY)].map((key) => mark('token-name', key.index, key.index + key[0].length))
    return [mark('token-quiet', 0, text.length), ...keys]
}

export const highlighting = visibleMarks((view) => {
    const frontMatter = readFrontMatter(view.state.doc)
    const parse = (from, to) => parseAround(view.state, from, to, { earliest: frontMatter.length })
    return Decoration.set([...frontMatterMarks(frontMatter), ...screenTokens(view, parse, frontMatter.length)], true)
})
