export const selectStart = (input, length) => input.setSelectionRange(0, length)
