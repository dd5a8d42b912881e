// Makes a note into one HTML file, a part at a time. The app asks for each part, so it can show
// the progress, and an export that it gives up costs nothing more.
import './export.css'
import { md } from '@markdown/parser'
import { PALETTES } from '@/constants/tokens'
import { createNote } from '../note/note'
import { readStep, startStep } from '../steps'
import { createElement } from '../view/dom'
import { look } from '../view/look'
import { drawBlock, THEME } from './block'
import { createFontFilter } from './fonts'
import { addressPictures, cleanEmbedded, fillPicture } from './pictures'
import { fitWideParts, inWorkshop } from './wide-parts'

// The share of the whole time that parsing takes.
const READING_SHARE = 0.1
const BROKEN = {
    formulas: '.katex-error',
    diagrams: '.diagram-error',
    pictures: '.missing-picture'
}
// Whatever opens the file, it runs nothing and fetches only the note's pictures on the web.
const POLICY = 'default-src \'none\'; style-src \'unsafe-inline\'; font-src data:; '
    + 'img-src data: http: https:'
const END = '</main></body></html>\n'

/** The start of the file, up to its first block. */
function headOf(title, styles, textScale) {
    const colours = Object.entries(PALETTES[THEME]).map(([name, colour]) => `--${name}:${colour}`)
    const classes = look.proportionalFont ? 'export is-proportional' : 'export'
    return [
        '<!doctype html>',
        `<html class="${classes}" data-theme="${THEME}">`,
        '<head><meta charset="utf-8">',
        `<meta http-equiv="Content-Security-Policy" content="${POLICY}">`,
        '<meta name="viewport" content="width=device-width,initial-scale=1">',
        '<meta name="referrer" content="no-referrer">',
        `<title>${md.utils.escapeHtml(title)}</title>`,
        `<style>${styles}:root{${colours.join(';')};--textScale:${textScale}}</style>`,
        '</head><body><main class="exported">'
    ].join('\n')
}

const isBlank = (element) => !element.firstElementChild && !element.textContent.trim()

/** Yields `{ elements, progress }` with the blocks that each step has had time to finish. */
async function* drawInSteps(note, drawPicture) {
    while (note.linesRead < note.lineCount) {
        readStep(note)
        yield { elements: [], progress: READING_SHARE * note.linesRead / note.lineCount }
    }
    let elements = []
    let isOver = startStep()
    for (const [index, block] of note.blocks.entries()) {
        const progress = READING_SHARE + (1 - READING_SHARE) * index / note.blocks.length
        for await (const element of drawBlock(note, block, drawPicture)) {
            if (element && !isBlank(element)) elements.push(element)
            if (!isOver()) continue
            yield { elements, progress }
            elements = []
            isOver = startStep()
        }
    }
    yield { elements, progress: 1 }
}

/**
 * Takes the fields of `startExport`, and gives the function that answers `exportNext`.
 * The note is the export's own, so that later edits do not reach it.
 */
export function createExport({ text, noteFolder, title, isForPaper, textScale }) {
    const fonts = createFontFilter()
    const broken = { formulas: 0, diagrams: 0, pictures: 0 }
    // Pictures are also counted as they come, since one block can hold more than the memory does.
    let pictureBytes = 0
    let fileBytes = 0

    const steps = drawInSteps(createNote(text), async (picture) => {
        pictureBytes += await fillPicture(picture, { noteFolder, isForPaper })
    })

    async function finishBlocks(elements) {
        const sheet = createElement('div', 'export-sheet', ...elements)
        await cleanEmbedded(sheet, { isForPaper })
        await fitWideParts(sheet, textScale)
        await inWorkshop([sheet], () => fonts.addUsedIn(sheet))
        for (const [kind, selector] of Object.entries(BROKEN)) {
            broken[kind] += sheet.querySelectorAll(selector).length
        }
        addressPictures(sheet)
        return sheet.innerHTML
    }

    return async function nextPart() {
        const { value: { elements, progress } } = await steps.next()
        const isLast = progress === 1
        const html = await finishBlocks(elements) + (isLast ? END : '')
        const head = isLast ? headOf(title, fonts.styles, textScale) : ''
        fileBytes += new TextEncoder().encode(head + html).length
        return { html, head, progress, broken, size: Math.max(fileBytes, pictureBytes) }
    }
}
