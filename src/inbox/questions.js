// Everything that the app asks the user. To add a question:
// 1. Give it an entry in ANSWERS below.
// 2. Word it in the translations: `question.<kind>.title` and `.text`, and `answer.<answer>`.
// 3. In the rule that needs it, `await ask({ kind: QUESTION.<kind>, ...details })`.
// screens/prompts draws it, with the `file` or `files` that it is about. A rule gets the answer's
// name, or null for 'cancel' and for a dialog that is dismissed. So a yes or no question lists
// `['cancel', verb]`. Its words may use `{{name}}`; question-prompt.js passes any other value.

/** A question that takes more than words and buttons is listed in screens/prompts/index.js too. */
const OWN_DIALOG = null

/** Each question's answers, in the order of their buttons, under the details that it takes. */
const ANSWERS = {
    /** `{ file, draftedAt, findDifferences }`, which promises what `describeDifferences` gives */
    restoreDraft: ['discard', 'restore'],
    finishSave: ['discard', 'finish'],
    /** `{ files, isCutShort, removedWorkspace }` */
    unsaved: ['cancel', 'discard', 'save'],
    /** `{ files, hasDrafts, removedWorkspace }` */
    stillSaving: ({ hasDrafts }) => ['cancel', hasDrafts && 'leave'],
    /** `{ file, canMerge, canReload, isUndone, findDifferences }` */
    conflict: ({ canMerge, canReload }) => {
        return [canMerge && 'merge', 'keepBoth', 'overwrite', canReload && 'reload', 'cancel']
    },
    /** `{ file }` */
    saveBeforeSharing: ['cancel', 'shareSaved', 'save'],
    createNote: ['cancel', 'create'],
    /** `{ file, broken }`, a count for each of `formulas`, `diagrams` and `pictures` */
    brokenExport: ['cancel', 'exportAnyway'],
    /** `{ name, pickedName }` */
    otherFolder: ['useFolder', 'cancel'],
    alreadyListed: ['cancel'],
    /** `{ file, isDir, unsavedFiles }` */
    delete: ['cancel', 'delete'],
    /** `{ tabs }`. The answer is the id of the tab to close. */
    tabLimit: OWN_DIALOG,
    /** `{ file, linkCount, fileCount, skipped, unchecked }`: 'update', 'leave' or 'download' */
    brokenLinks: OWN_DIALOG
}

export const QUESTION = Object.fromEntries(Object.keys(ANSWERS).map((kind) => [kind, kind]))

/** `main` stands out: the last answer, or in a conflict the first, which loses least. */
export function answersTo(question) {
    const entry = ANSWERS[question.kind]
    const answers = Array.isArray(entry) ? entry : entry(question).filter(Boolean)
    return { answers, main: answers.at(question.kind === QUESTION.conflict ? 0 : -1) }
}
