import { contentOf, endingsOf } from './content'
import { findRuns } from './difference'

/** One edit: its `runs`, each with its new lines, and the `endings` that it gives the base. */
function editOf(baseLines, content) {
    const lines = content.text.toJSON()
    const ownEndings = endingsOf(content)
    const runs = findRuns(baseLines, lines).map(({ from, to, nextFrom, nextTo }) => {
        const within = (list) => list.slice(nextFrom, nextTo)
        return { from, to, lines: within(lines), endings: within(ownEndings) }
    })

    const endings = new Array(baseLines.length)
    let [baseIndex, ownIndex] = [0, 0]
    for (const run of [...runs, { from: baseLines.length, lines: [] }]) {
        while (baseIndex < run.from) endings[baseIndex++] = ownEndings[ownIndex++]
        baseIndex = run.to
        ownIndex += run.lines.length
    }
    return { runs, endings }
}

function isSameRun(a, b) {
    const isSameSpan = a.from === b.from && a.to === b.to
    return isSameSpan && JSON.stringify(a.lines) === JSON.stringify(b.lines)
}

/** Both edits' runs in order, or null if two touch one line. At one spot, theirs come first. */
function interleave(theirRuns, myRuns) {
    const onlyMine = myRuns.filter((mine) => !theirRuns.some((theirs) => isSameRun(mine, theirs)))
    const runs = [...theirRuns, ...onlyMine]
        .map((run, order) => ({ ...run, order }))
        .sort((a, b) => a.from - b.from || a.to - b.to || a.order - b.order)
    const overlaps = runs.some((run, index) => index > 0 && run.from < runs[index - 1].to)
    return overlaps ? null : runs
}

/** Both edits of `base`, or null if they touch the same line. Each line keeps its ending. */
export function merge({ base, mine, theirs }) {
    const baseLines = base.text.toJSON()
    const baseEndings = endingsOf(base)
    const [myEdit, theirEdit] = [editOf(baseLines, mine), editOf(baseLines, theirs)]
    const runs = interleave(theirEdit.runs, myEdit.runs)
    if (!runs) return null

    /** Takes the side that has changed a value. */
    const choose = (inBase, inMine, inTheirs) => inTheirs === inBase ? inMine : inTheirs

    function keptLines(from, to) {
        const lines = baseLines.slice(from, to)
        const endingAt = (at) => choose(baseEndings[at], myEdit.endings[at], theirEdit.endings[at])
        return { lines, endings: lines.map((_, offset) => endingAt(from + offset)) }
    }

    const pieces = runs.flatMap((run, at) => [keptLines(runs[at - 1]?.to ?? 0, run.from), run])
    pieces.push(keptLines(runs[runs.length - 1]?.to ?? 0, baseLines.length))

    const lines = pieces.flatMap((piece) => piece.lines)
    // A line that was the last has no ending yet, and the new last line needs none.
    const newline = choose(base.newline, mine.newline, theirs.newline)
    const ownEndings = pieces.flatMap((piece) => piece.endings).slice(0, -1)
    const endings = ownEndings.map((ending) => ending || newline)
    const hasBom = choose(base.hasBom, mine.hasBom, theirs.hasBom)
    return contentOf({ lines: lines.length > 0 ? lines : [''], endings, hasBom })
}
