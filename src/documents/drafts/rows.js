// How tabs are written to the database, and read back from it.
import { encode } from '@/text'
import { baseOf } from '../tabs/base'

export function tabRowOf(tab, activeTab) {
    if (!tab) return null
    const { id, workspaceId, relPath, language, isDirty, cursor, topLine: scrollTop, viewMode } = tab
    const savedHash = tab.base.hash
    const isActive = tab === activeTab
    return { id, workspaceId, relPath, language, savedHash, isDirty, cursor, scrollTop, viewMode, isActive }
}

/** Null unless the tab has unsaved text. A draft that is still on offer has no `content` here. */
export function draftOf(tab) {
    if (!tab?.isDirty) return null
    const { id: tabId, workspaceId, relPath, baseHash, content, offer } = tab
    const { isCutShort, writing } = tab.base
    const isWriting = offer ? offer.isWriting : writing !== null
    return { tabId, workspaceId, relPath, baseHash, isWriting, isCutShort, content, writing }
}

/** The bytes of a write are stored apart only once the text has moved on from them. */
export function bytesOfDraft({ content, writing }) {
    if (content === writing?.content) return { content: writing.bytes, writing: null }
    return { content: encode(content), writing: writing?.bytes ?? null }
}

/** The fields of each stored tab. A draft's path outranks its tab's, and a draft with no tab gets one. */
export function tabFieldsFrom(tabRows, draftRows) {
    const byId = new Map(tabRows.map((row) => [row.id, { ...row, topLine: row.scrollTop, base: baseOf(row.savedHash, null) }]))
    for (const { tabId: id, workspaceId, relPath, baseHash, updatedAt, isWriting, isCutShort } of draftRows) {
        const base = { ...baseOf(baseHash, null), isCutShort: Boolean(isCutShort) }
        const offer = { isWriting: Boolean(isWriting), draftedAt: updatedAt }
        byId.set(id, { ...byId.get(id), id, workspaceId, relPath, base, offer })
    }
    return [...byId.values()]
}
