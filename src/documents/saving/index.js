import { createClosedFiles } from './closed-files'
import { createConflicts } from './conflicts'
import { createCopies } from './copies'
import { createOutsideChanges } from './outside-changes'
import { createSaving } from './saving'
import { createWriteTab } from './tab-writes'
import { createWriting } from './writing'

export { createReads } from './reads'

/** Builds this folder's parts, and gives the calls that the rest of `documents` needs. */
export function connectSaving({ tabs, reads, drafts, workspaces, editor, hash, ask, notify }) {
    const writing = createWriting({ workspaces, reads })
    const writeTab = createWriteTab({ tabs, drafts, writing, hash })
    const { moveToCopy } = createCopies({ tabs, workspaces, hash })
    const outsideChanges = createOutsideChanges({ tabs, reads, drafts, editor })
    const conflicts = createConflicts({ writeTab, moveToCopy, outsideChanges, drafts, editor, ask, notify })

    return {
        ...createSaving({ tabs, reads, drafts, outsideChanges, conflicts, moveToCopy, editor, notify }),
        ...createClosedFiles({ reads, writing, hash })
    }
}
