import { createWriteFile } from './closed-files'
import { createConflicts } from './conflicts'
import { createCopies } from './copies'
import { createOutsideChanges } from './outside-changes'
import { createSaving } from './saving'
import { createAwaitWrite } from './slow-writes'
import { createBeginWrite } from './tab-writes'
import { createWhileSaving } from './while-saving'
import { createWriting } from './writing'

export { createReads } from './reads'

/** Builds this folder's parts, and gives the calls that the rest of `documents` needs. */
export function connectSaving({ tabs, choices, reads, drafts, workspaces, editor, clock, hash, ask, notify }) {
    const writing = createWriting({ workspaces, reads, hash })
    const { freeItemIn, moveToCopy } = createCopies({ tabs, workspaces, clock, hash })
    const outsideChanges = createOutsideChanges({ tabs, reads, writing, drafts, editor })
    const whileSaving = createWhileSaving({ tabs, drafts, outsideChanges, editor, notify })
    const conflicts = createConflicts({
        beginWrite: createBeginWrite({ tabs, drafts, writing, hash }),
        awaitWrite: createAwaitWrite({ tabs, whileSaving, clock }),
        moveToCopy,
        outsideChanges,
        reads,
        drafts,
        editor,
        ask,
        notify
    })

    return {
        ...createSaving({ tabs, choices, reads, outsideChanges, conflicts, whileSaving, moveToCopy }),
        writeFile: createWriteFile({ writing, hash }),
        createFile: writing.createFile,
        rewrite: writing.rewrite,
        findConflict: outsideChanges.findConflict,
        moveOnTo: outsideChanges.moveOnTo,
        needIdle: writing.needIdle,
        freeItemIn
    }
}
