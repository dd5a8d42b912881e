/** A phone's app has no window to come back to: `watchAppState` tells of its return. */
export const watchWindowFocus = () => () => {}
