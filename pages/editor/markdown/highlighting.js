import { Decoration } from '@codemirror/view'
import { frontMatterAt } from '@markdown/front-matter'
import { mark, screenTokens } from '../screen-tokens'
import { visibleMarks } from '../visible-marks'
import { parseAround } from './syntax'

const FRONT_MATTER_KEY = /(?<=^ *)[\p{L}\d_-]+(?=:| *=)/gmu

export function readFrontMatter(doc) {
    const found = frontMatterAt((index) => (index < doc.lines ? doc.line(index + 1).text : undefined))
    return found ? doc.sliceString(0, doc.line(found.lineCount).to) : ''
}

function frontMatterMarks(text) {
    if (!text) return []
    const keys = [...text.matchAll(FRONT_MATTER_KEY)]
    return [
        mark('token-quiet', 0, text.length),
        ...keys.map((key) => mark('token-name', key.index, key.index + key[0].length))
    ]
}

export const highlighting = visibleMarks((view) => {
    const frontMatter = readFrontMatter(view.state.doc)
    const earliest = frontMatter.length
    const parse = (from, to) => parseAround(view.state, from, to, { earliest })
    return Decoration.set([...frontMatterMarks(frontMatter), ...screenTokens(view, parse, earliest)], true)
})
