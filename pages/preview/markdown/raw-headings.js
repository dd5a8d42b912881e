// A heading that is written in HTML, as READMEs often centre one, counts as any other does.
import { md } from '@markdown/parser'

const SKIPPED = String.raw`<!--[^]*?(?:-->|$)|<(script|style|textarea)\b[^]*?(?:<\/\1|$)`
const HEADING = String.raw`(<h([1-6])(?:\s(?:"[^"]*"|'[^']*'|[^<>"'])*)?)>([^]*?)(?=<\/?h[1-6]\b|$)`
const SKIPPED_OR_HEADING = new RegExp(`${SKIPPED}|${HEADING}`, 'gi')

export function mayHaveRawHeading({ type, content }) {
    return type === 'html_block' && /<h[1-6]/i.test(content)
}

function wordsOf(html) {
    const text = html.replace(/<br\b[^<>]*>/gi, ' ').replace(/<!--[^]*?-->|<[a-z/][^<>]*>/gi, '')
    return text.replace(/&#?\w+;/g, md.utils.unescapeAll).replace(/\s+/g, ' ').trim()
}

/** A token's headings as `{ level, text, mapLine, tagEnd }`. `tagEnd` is the opening tag's `>`. */
export function rawHeadingsIn(token) {
    if (!mayHaveRawHeading(token)) return []
    const { content, map } = token
    const headings = []
    let [mapLine, counted] = [map[0], 0]
    for (const { index, 2: tag, 3: level, 4: inside } of content.matchAll(SKIPPED_OR_HEADING)) {
        const text = tag ? wordsOf(inside) : ''
        if (!text) continue
        mapLine += content.slice(counted, index).split('\n').length - 1
        counted = index
        headings.push({ level: Number(level), text, mapLine, tagEnd: index + tag.length })
    }
    return headings
}
