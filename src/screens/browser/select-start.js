/** Selects the first `length` characters of a text input. */
export const selectStart = (input, length) => input.setSelection(0, length)
