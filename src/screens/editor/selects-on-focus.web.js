// React Native Web's selectTextOnFocus acts after a timer, which can fall between a quick typist's
// first keys.
export const selectsOnFocus = { onFocus: (event) => event.target.select() }
