/** What every WebView on a phone needs. */
export const WEB_VIEW_PROPS = {
    // An address outside this list would open another app unasked, so each view decides itself.
    originWhitelist: ['*'],
    // Android would load a link with a target into a second WebView that nobody sees or checks.
    setSupportMultipleWindows: false,
    // iOS would let a script ask for the camera, which app.config.js describes for file fields.
    mediaCapturePermissionGrantType: 'deny',
    // The glide of a native list. A WebView stops sooner by default.
    decelerationRate: 0.998
}

/** In a browser, makes a frame fill its parent. A light one is see-through until it is painted. */
export const FRAME_STYLE = {
    position: 'absolute',
    inset: 0,
    width: '100%',
    height: '100%',
    border: 0,
    colorScheme: 'light'
}
