import { forEachInSteps, readWhole } from './steps'

// Chinese and Japanese are counted by the character, as their own writers count them.
const BY_CHARACTER = /[\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}\u30fc\uff70]/gu
// These scripts put no space between words either, but do count words.
const UNSPACED = /[\p{sc=Thai}\p{sc=Lao}\p{sc=Khmer}\p{sc=Myanmar}]+/gu
// From a letter or a digit up to a space, a long dash or a full-width stop.
const WORD = /[\p{L}\p{N}][^\s—\u3000-\u303f\uff01\uff08\uff09\uff0c\uff1a\uff1b\uff1f]*/gu

const NOT_PROSE = new RegExp([
    '<!--[^]*?(?:-->|$)',
    '<(pre|script|style)\\b[^]*?(?:</\\1>|$)',
    '<details class="front-matter"[^]*?</details>',
    '<sup class="footnote-call"[^]*?</sup>',
    '<\\w+ [^<>]*data-widget[^<>]*>[^<]*'
].join('|'), 'gi')
const TAG_WITHIN_WORD = /<\/?(?:a|b|code|del|em|i|kbd|mark|s|span|strong|sub|sup|u)(?:\s[^<>]*)?>/gi
const TAG_OR_ENTITY = /<[^<>]*>|&(?:nbsp|lt|gt|quot);/g
const OTHER_ENTITY = /&#?\w+;/g

let segmenter = null

function countUnspaced(run) {
    segmenter ??= new Intl.Segmenter('th', { granularity: 'word' })
    return [...segmenter.segment(run)].filter(({ isWordLike }) => isWordLike).length
}

export function countWords(text) {
    let count = 0
    const setAside = (countOf) => (found) => {
        count += countOf(found)
        return ' '
    }
    const spaced = text.replace(BY_CHARACTER, setAside(() => 1))
        .replace(UNSPACED, setAside(countUnspaced))
    return count + (spaced.match(WORD)?.length ?? 0)
}

/** The text that a block's HTML shows, without code blocks, formulas, diagrams or front matter. */
function proseOf(html) {
    const prose = html.replace(NOT_PROSE, ' ')
    return prose.replace(TAG_WITHIN_WORD, '').replace(TAG_OR_ENTITY, ' ').replace(OTHER_ENTITY, '')
}

const counted = new WeakMap()

/** Counts what the preview shows of a note. Blocks that were counted before are not read again. */
export async function countWordsIn(note, phrases) {
    await readWhole(note)
    let words = 0
    await forEachInSteps(note.blocks, (block) => {
        if (!counted.has(block)) {
            const isCode = block.tokens.length === 1 && block.tokens[0].type === 'fence'
            counted.set(block, isCode ? 0 : countWords(proseOf(note.render(block, phrases).html)))
        }
        words += counted.get(block)
    })
    return words
}
