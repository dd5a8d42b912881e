// A base is what a tab knows of the file behind it. It is immutable, and has:
// - `hash`: that of the only bytes that a save may replace unasked
// - `saved`: their content, or null if it is not known
// - `isOrphan`: the file has been deleted elsewhere, or is no longer text
// - `writing`: a write whose outcome has not been seen, as its `bytes` and, if known, their `content`
// - `isCutShort`: the file is the stump of a write of ours

/** Stands for a base's hash when no version of the file may be replaced unasked. */
export const MUST_ASK = 'ask'

export const baseOf = (hash, saved) => ({ hash, saved, isOrphan: false, writing: null, isCutShort: false })

export function startsWith(bytes, start) {
    return start.length <= bytes.length && start.every((byte, index) => byte === bytes[index])
}

/** Judges the unseen write by the file's Version. What a write leaves behind is the start of its bytes, or all. */
export function judgeWrite(base, version) {
    const { bytes } = base.writing
    if (version.hash === base.hash) return { ...base, writing: null }
    if (version.bytes && startsWith(bytes, version.bytes)) {
        return { ...baseOf(version.hash, null), isCutShort: version.bytes.length < bytes.length }
    }
    // The write may have destroyed the saved text, so undoing back to it must not drop the draft.
    return { ...base, writing: null, saved: null }
}
