// No address leads into the phone app, so its launch does not wait to ask for one.
export const linking = { enabled: false, prefixes: [] }
