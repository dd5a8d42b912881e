import { TIMED_OUT, within } from '@/utils/timing'
import { SLOW_WRITE_MS } from '../limits'

/**
 * Gives `awaitWrite(tab, write, finish)`, which calls `finish` once the write has ended and gives what that gives.
 * A write cannot be cancelled. A slow one is therefore left to end on its own: the call gives false, which frees
 * the tab, and `finish` gets a later turn.
 */
export function createAwaitWrite({ tabs, whileSaving, clock }) {
    async function finishLater(tabId, mark, write, finish) {
        const isWritten = await write.ended
        await tabs.holdOne(tabId, async (tab) => {
            // The text has gone to a copy meanwhile.
            if (tab.base.writing !== mark) return
            if (!isWritten) tabs.show(tab)
            tab.setSlowWrite(null)
            await whileSaving(tab, finish)
            if (tab.isDirty) tabs.show(tab)
            else if (tabs.isHidden(tab)) tabs.remove([tab])
        })
    }

    return async (tab, write, finish) => {
        if (await within(clock, SLOW_WRITE_MS, write.ended) !== TIMED_OUT) return finish()
        tab.setSlowWrite(tab.base.writing)
        finishLater(tab.id, tab.base.writing, write, finish)
        return false
    }
}
