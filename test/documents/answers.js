import { linesOf, without } from './ledger'

const ANSWERS = {
    restoreDraft: ['restore', 'restore', 'restore', 'discard', null],
    finishSave: ['finish', 'finish', 'finish', 'discard', null],
    unsaved: ['save', 'save', 'discard', null],
    stillSaving: ['leave', 'leave', null],
    conflict: ['overwrite', 'reload', 'keepBoth', 'merge', 'merge', null],
    delete: ['delete', 'delete', null],
    otherFolder: ['useFolder', null],
    alreadyListed: [null]
}

function chooseAnswer(sim, { kind, canMerge, hasDrafts }) {
    const answer = sim.isCalm ? null : sim.pick(ANSWERS[kind])
    const isOnOffer = (answer !== 'merge' || canMerge) && (answer !== 'leave' || hasDrafts)
    return isOnOffer ? answer : null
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
    if (answer === 'overwrite') {
        ledger.see(theirs)
        ledger.giveUp(without(theirs, mine))
    }
    sim.app.answers.push(answer)
}
