// Each question's answers, in order, with the tone of their buttons.
const ANSWERS = {
    restoreDraft: { discard: 'outline', restore: 'solid' },
    finishSave: { discard: 'outline', finish: 'solid' },
    unsaved: { cancel: 'outline', discard: 'outline', save: 'solid' },
    stillSaving: { cancel: 'outline', leave: 'solid' },
    otherFolder: { useFolder: 'outline', cancel: 'solid' },
    alreadyListed: { cancel: 'solid' },
    saveBeforeSharing: { cancel: 'outline', shareSaved: 'outline', save: 'solid' },
    brokenExport: { cancel: 'outline', exportAnyway: 'solid' },
    createNote: { cancel: 'outline', create: 'solid' },
    delete: { cancel: 'outline', delete: 'accent' }
}

/** The answer that loses least comes first. */
function conflictAnswers({ canMerge, canReload }) {
    return {
        ...canMerge && { merge: 'solid' },
        keepBoth: canMerge ? 'outline' : 'solid',
        overwrite: 'outline',
        ...canReload && { reload: 'outline' },
        cancel: 'outline'
    }
}

/** The buttons of a question, as `[answer, tone]`. */
export function answersTo(question) {
    if (question.kind === 'conflict') return Object.entries(conflictAnswers(question))
    return Object.entries(ANSWERS[question.kind]).filter(([answer]) => answer !== 'leave' || question.hasDrafts)
}
