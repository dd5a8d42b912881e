import { answersTo } from '@/inbox'
import { linesOf, without } from './ledger'

const ANSWERS = {
    restoreDraft: ['restore', 'restore', 'restore', 'discard', null],
    finishSave: ['finish', 'finish', 'finish', 'discard', null],
    unsaved: ['save', 'save', 'discard', null],
    stillSaving: ['leave', 'leave', null],
    conflict: ['overwrite', 'reload', 'keepBoth', 'merge', 'merge', null],
    delete: ['delete', 'delete', null],
    otherFolder: ['useFolder', null],
    alreadyListed: [null],
    createNote: [null],
    brokenLinks: ['update', 'update', 'update', 'leave', null]
}

function chooseAnswer(sim, question) {
    const answer = sim.isCalm ? null : sim.pick(ANSWERS[question.kind])
    const hasButton = question.kind === 'brokenLinks' || answersTo(question).answers.includes(answer)
    return hasButton ? answer : null
}

/** Answers a question as a user might, and notes what that answer gives up. */
export async function answerQuestion(sim, question, filesWhenAsked) {
    const { ledger } = sim
    const answer = chooseAnswer(sim, question)
    const paths = (question.files ?? [question.file]).filter(Boolean).map((file) => sim.pathOf(file))
    const mine = paths.flatMap((path) => sim.linesOfTabsAt(path))
    const theirs = linesOf(filesWhenAsked[paths[0]] ?? '')
    sim.trace.push(`  answer ${answer}`)

    if (answer === 'discard' || answer === 'reload') ledger.giveUp(without(mine, await sim.linesOnDisk()))
    // A tab whose save fails comes to the front, and one that is left may be back at once.
    if (['save', 'finish', 'leave'].includes(answer)) sim.choice = null
    if (answer === 'overwrite') {
        ledger.see(theirs)
        ledger.giveUp(without(theirs, mine))
    }
    sim.app.answers.push(answer)
}
