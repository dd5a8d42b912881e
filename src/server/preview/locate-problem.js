import { nameOf } from '@/folders/paths'
import { findFile } from '../index-page'
import { PROBLEM } from './problems'

/** The line of `text`, from 0, that names what could not be loaded. -1 if none does. */
function lineNaming(text, wanted) {
    const path = wanted.replace(/[?#].*/, '').replace(/\/$/, '')
    const lines = text.split(/\r\n?|\n/)
    for (const spelling of [path, nameOf(path), encodeURIComponent(nameOf(path))]) {
        const index = lines.findIndex((line) => line.includes(spelling))
        if (index >= 0) return index
    }
    return -1
}

/**
 * Where a problem is to be mended, as `{ relPath, line }`, or null if its file is gone. `line` counts from 0.
 * A request tells only which page or style sheet made it, so the page's `scripts` are searched too.
 */
export async function locateProblem(problem, { scripts, folder, openTextOf }) {
    const findReal = async (relPath) => (openTextOf(relPath) === undefined ? findFile(folder, relPath) : relPath)
    const read = async (relPath) => openTextOf(relPath) ?? new TextDecoder().decode(await folder.read(relPath))
    const suspects = problem.kind === PROBLEM.script ? [] : [problem.relPath, ...scripts]

    for (const suspect of suspects) {
        const relPath = await findReal(suspect)
        const line = relPath ? lineNaming(await read(relPath), problem.text) : -1
        if (line >= 0) return { relPath, line }
    }
    const relPath = await findReal(problem.relPath)
    return relPath && { relPath, line: problem.line ? problem.line - 1 : 0 }
}
