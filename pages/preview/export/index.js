// Makes a note into one HTML file, a part at a time. The app asks for each part, so it can show the progress,
// and an export that it gives up costs nothing more.
import './export.css'
import { createNote } from '../note/note'
import { nextTask, readStep, startStep } from '../steps'
import { createElement } from '../view/dom'
import { drawBlock } from './block'
import { drawDiagramsAhead } from './diagrams-ahead'
import { createFontFilter } from './fonts'
import { END, headOf } from './head'
import { createPictureDrawer, htmlWithPictures } from './picture'
import { fitWideParts } from './wide-parts'

// The share of the whole time that parsing takes.
const READING_SHARE = 0.1
const BROKEN = { formulas: '.katex-error', diagrams: '.diagram-error', pictures: '.missing-picture' }

/** Takes the fields of QUESTION.startExport. The note is its own, so that later edits do not reach it. */
export function createExport({ text, place, title, maxLength }) {
    const note = createNote(text)
    const sheets = [...document.head.querySelectorAll('style')]
    const fonts = createFontFilter(sheets.map(({ textContent }) => textContent).join(''))
    const pictures = createPictureDrawer(place, maxLength)
    const broken = { formulas: 0, diagrams: 0, pictures: 0 }
    let blocksDone = 0
    let drawingOf = null

    async function drawPart(bench, sheet) {
        const isOver = startStep()
        const blocks = []
        drawingOf ??= drawDiagramsAhead(note)
        while (blocksDone < note.blocks.length && !isOver()) {
            const element = await drawBlock(note, note.blocks[blocksDone++], { pictures, bench, drawingOf })
            if (element.firstElementChild || element.textContent.trim()) blocks.push(element)
        }
        sheet.append(...blocks)
        await fitWideParts(sheet, bench)
        fonts.take(sheet)
        for (const [kind, selector] of Object.entries(BROKEN)) broken[kind] += sheet.querySelectorAll(selector).length
        return htmlWithPictures(sheet)
    }

    async function makePart() {
        if (note.linesRead < note.lineCount) {
            readStep(note)
            return { html: '', progress: READING_SHARE * note.linesRead / note.lineCount }
        }
        const [bench, sheet] = [createElement('div'), createElement('div', 'export-sheet')]
        const workshop = document.body.appendChild(createElement('div', 'exported export-workshop', bench, sheet))
        const html = await drawPart(bench, sheet).finally(() => workshop.remove())
        if (pictures.isOverLimit) return { isTooLarge: true }
        if (blocksDone < note.blocks.length) {
            return { html, progress: READING_SHARE + (1 - READING_SHARE) * blocksDone / note.blocks.length }
        }
        return { html: html + END, progress: 1, head: headOf({ title, styles: fonts.styles }), broken }
    }

    // One part is made while the one before it is on its way to the app.
    let coming = makePart()

    /** Answers QUESTION.exportNext. */
    return async () => {
        const part = await coming
        if (part.progress < 1) coming = nextTask().then(makePart)
        return part
    }
}
