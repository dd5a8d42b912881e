// Makes a note into one HTML file, a part at a time. The app asks for each part, so it can show the progress,
// and an export that it gives up costs nothing more.
import './export.css'
import { createNote } from '../note/note'
import { nextTask, readStep, startStep } from '../steps'
import { createElement } from '../view/dom'
import { drawBlock } from './block'
import { createBlockQueue } from './block-queue'
import { drawDiagramsAhead, startMermaidFor } from './diagrams-ahead'
import { createFontFilter } from './fonts'
import { createFormulaDrawer } from './formulas'
import { END, headOf } from './head'
import { addressPictures, createPictureDrawer } from './picture'
import { fitWideParts } from './wide-parts'

// The share of the whole time that parsing takes.
const READING_SHARE = 0.1
const BROKEN = { formulas: '.katex-error', diagrams: '.diagram-error', pictures: '.missing-picture' }

const isBlank = (element) => !element.firstElementChild && !element.textContent.trim()

/** Takes the fields of QUESTION.startExport. The note is its own, so that later edits do not reach it. */
export function createExport({ text, place, title, maxLength }) {
    startMermaidFor(text)
    const note = createNote(text)
    const sheets = [...document.head.querySelectorAll('style')]
    const fonts = createFontFilter(sheets.map(({ textContent }) => textContent).join(''))
    const formulas = createFormulaDrawer()
    const pictures = createPictureDrawer(place, maxLength)
    const broken = { formulas: 0, diagrams: 0, pictures: 0 }
    let diagrams = null
    let queue = null

    /** Gives as many blocks as one step has time for, as elements by their index. */
    async function drawBlocks(bench) {
        const isOver = startStep()
        const tools = { formulas, pictures, bench, drawingOf: diagrams.drawingOf }
        const elements = new Map()
        while (!isOver()) {
            const index = queue.next()
            if (index === undefined) break
            elements.set(index, await drawBlock(note, note.blocks[index], tools))
        }
        return elements
    }

    async function drawPart(bench, sheet) {
        const elements = await drawBlocks(bench)
        sheet.append(...elements.values())
        await fitWideParts(sheet, bench)
        fonts.take(sheet)
        for (const [kind, selector] of Object.entries(BROKEN)) broken[kind] += sheet.querySelectorAll(selector).length
        addressPictures(sheet)
        for (const [index, element] of elements) queue.finish(index, isBlank(element) ? '' : formulas.htmlOf(element))
    }

    async function makePart() {
        if (note.linesRead < note.lineCount) {
            readStep(note)
            return { html: '', progress: READING_SHARE * note.linesRead / note.lineCount }
        }
        diagrams ??= drawDiagramsAhead(note)
        queue ??= createBlockQueue(note.blocks, diagrams)
        const [bench, sheet] = [createElement('div'), createElement('div', 'export-sheet')]
        const workshop = document.body.appendChild(createElement('div', 'exported export-workshop', bench, sheet))
        await drawPart(bench, sheet).finally(() => workshop.remove())
        if (pictures.isOverLimit) return { isTooLarge: true }
        const html = queue.release()
        if (!queue.isDone) return { html, progress: READING_SHARE + (1 - READING_SHARE) * queue.progress }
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
