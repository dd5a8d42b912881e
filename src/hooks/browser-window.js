// What only a browser's window has. A phone does without.

/** A phone gives no chance to warn before the app ends; drafts cover that. */
export function useLeaveWarning() {}

/** On a phone, a hardware keyboard's shortcuts arrive only through the WebViews. */
export function useWindowShortcuts() {}

/** A phone's app has no window to come back to: `watchAppState` tells of its return. */
export const watchWindowFocus = () => () => {}
