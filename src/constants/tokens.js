// The look, as plain values: the app's screens and both WebView pages read this one file.

const BRAND = { accent: '#c8102e', onAccent: '#f0f2f1' }

export const PALETTES = {
    light: {
        ...BRAND,
        background: '#d7d8d8',
        surface: '#e7e9e9',
        raised: '#f0f2f1',
        text: '#06080a',
        muted: '#54575a',
        line: '#8f9294',
        accentText: '#b00e28',
        selection: '#06080a26',
        scrim: '#06080ab3',
        codeKeyword: '#b00e28',
        codeString: '#1f5c46',
        codeNumber: '#74470a',
        codeName: '#27508a'
    },
    dark: {
        ...BRAND,
        background: '#06080a',
        surface: '#121318',
        raised: '#1e2124',
        text: '#f0f2f1',
        muted: '#989b9c',
        line: '#55595c',
        accentText: '#ff6b7f',
        selection: '#f0f2f133',
        scrim: '#06080ab3',
        codeKeyword: '#ff6b7f',
        codeString: '#8fc9ae',
        codeNumber: '#dcb57c',
        codeName: '#98b8e6'
    }
}

export const TYPE_SIZE = { title: 24, large: 16, body: 14, small: 12 }

export const LEADING = 1.4

export const SPACE = { seam: 3, tight: 4, near: 8, gutter: 16, card: 20, section: 32 }

export const RADIUS = { card: 16, sheet: 24, pill: 999 }

/** The least width and height of anything that can be tapped. */
export const TOUCH_TARGET = 44

export const SIZE = {
    icon: 24,
    smallIcon: 16,
    dot: 8,
    pill: 34,
    bar: 52,
    lens: 64,
    tallLens: 240,
    header: 64,
    swatch: 40,
    mainAction: 72,
    searchField: 120,
    qrCode: 160,
    tab: 240,
    dialog: 440,
    column: 720
}

/**
 * The least width, of both the screen and the window, at which editor and preview sit side by side.
 */
export const TABLET_WIDTH = 600

/** The least height above the keyboard at which the editor keeps its header and tabs. */
export const ROOMY_HEIGHT = 280

/** Android's gestures pass through a view that has no fill, or a wholly clear one. */
export const UNSEEN_FILL = '#00000001'

export const OPACITY = { pressed: 0.6, disabled: 0.38, fadeStart: 0.4 }
