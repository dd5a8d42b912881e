// Teaches the editor's parser the formulas and the wiki links that the preview knows.
import { Tag, tags } from '@lezer/highlight'
import { formulaAt, formulaBlockAt } from '@markdown/formulas'
import { wikiLinkAt } from '@markdown/wiki-links'

export const mathTag = Tag.define()

const DOLLAR = '$'.charCodeAt(0)
const FORMULA_STARTS = [DOLLAR, '\\'.charCodeAt(0)]
const WIKI_LINK_STARTS = [...'[!'].map((char) => char.charCodeAt(0))
const BLOCK_START = /^(?:\$\$|\\\[|\\begin\{)/
const QUOTE_AND_INDENT = /^[ \t>]*/
const LONGEST_BLOCK = 20_000

/** An element whose text stands between two marks of these sizes. */
function marked(cx, name, { from, to }, markName, [openerSize, closerSize]) {
    const marks = [cx.elt(markName, from, from + openerSize), cx.elt(markName, to - closerSize, to)]
    return cx.elt(name, from, to, marks)
}

const inParagraph = (cx, { from, to }) => ({ from: from + cx.offset, to: to + cx.offset })

const markSizes = ({ opener, closer }) => [opener.length, closer.length]

function parseInlineFormula(cx, next, at) {
    if (!FORMULA_STARTS.includes(next)) return -1
    const formula = formulaAt(cx.text, at - cx.offset)
    if (!formula) return next === DOLLAR && cx.char(at + 1) === DOLLAR ? at + '$$'.length : -1
    return cx.addElement(marked(cx, 'InlineMath', inParagraph(cx, formula), 'MathMark', markSizes(formula)))
}

function parseWikiLink(cx, next, at) {
    const link = WIKI_LINK_STARTS.includes(next) && wikiLinkAt(cx.text, at - cx.offset)
    if (!link) return -1
    const sizes = [link.nameFrom - link.from, ']]'.length]
    return cx.addElement(marked(cx, 'WikiLink', inParagraph(cx, link), 'LinkMark', sizes))
}

/** The formula that has this line as its first, with its range, or null. */
function blockStartingAt(cx, line) {
    if (!BLOCK_START.test(line.text.slice(line.pos))) return null
    const from = cx.lineStart + line.pos
    const lines = cx.input.read(from, from + LONGEST_BLOCK).split('\n')
    const block = formulaBlockAt((index) => lines[index]?.replace(QUOTE_AND_INDENT, ''))
    return block && { ...block, from, to: from + lines.slice(0, block.lineCount).join('\n').trimEnd().length }
}

function parseFormulaBlock(cx, line) {
    const block = blockStartingAt(cx, line)
    if (!block) return false
    cx.addElement(marked(cx, 'BlockMath', block, 'MathMark', markSizes(block)))
    for (let read = 0; read < block.lineCount; read++) cx.nextLine()
    return true
}

function interruptsParagraph(cx, line, paragraph) {
    if (!blockStartingAt(cx, line)) return false
    const hasOpenFormula = paragraph.content.split('$$').length % 2 === 0
    return !hasOpenFormula
}

export const noteSyntax = {
    defineNodes: [
        { name: 'InlineMath', style: mathTag },
        { name: 'BlockMath', block: true, style: mathTag },
        { name: 'MathMark', style: tags.processingInstruction },
        { name: 'WikiLink', style: tags.url }
    ],
    parseInline: [
        { name: 'InlineMath', parse: parseInlineFormula, before: 'Escape' },
        { name: 'WikiLink', parse: parseWikiLink, before: 'Link' }
    ],
    parseBlock: [{ name: 'BlockMath', parse: parseFormulaBlock, endLeaf: interruptsParagraph }]
}
