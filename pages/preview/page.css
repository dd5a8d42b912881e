/* The page, and the parts of it that the view draws. */

@font-face {
    font-family: 'Instrument Serif';
    src: url('@expo-google-fonts/instrument-serif/400Regular/InstrumentSerif_400Regular.ttf');
}

html {
    background: var(--surface);
    line-height: 1.6;
    overflow-anchor: none;
    overflow-wrap: break-word;
    scrollbar-gutter: stable;
    scrollbar-width: thin;
    scrollbar-color: var(--line) transparent;
}

body {
    /* The room below is for the app's floating button. */
    padding: 20px 0 96px;
}

.is-proportional body {
    font-family: system-ui, sans-serif;
    font-size: 1.1rem;
    font-variant-ligatures: normal;
}

main {
    /* It listens for taps, and would otherwise flash at each. */
    -webkit-tap-highlight-color: transparent;
    /* A double tap goes to the source, and does not zoom. */
    touch-action: manipulation;
    /* Nothing in a note, however it is positioned, gets out of here. */
    contain: strict;
    margin: 0 auto;
    max-width: 60rem;
}

.tap-cover {
    position: fixed;
    touch-action: manipulation;
    -webkit-user-select: none;
    user-select: none;
}

.strip {
    position: absolute;
    inset-inline: 20px;
}

.block {
    /* An edit then repaints its own block alone. */
    isolation: isolate;
}

/* A float hangs over the blocks after it, which must not take its taps. */
.block:has(img[align], [style*='float']) {
    position: relative;
    z-index: 1;
}

/* What a note takes out of the flow cannot cover the other blocks. */
.block:has([style*='fixed' i], [style*='absolute' i]) {
    contain: paint;
}

/* Within text that runs from right to left too. */
pre, .formula, .diagram {
    direction: ltr;
    unicode-bidi: isolate;
}

.block[tabindex], pre, table, .display, .diagram {
    overflow: auto hidden;
    scrollbar-width: thin;
}

[data-hides] {
    --fade: linear-gradient(to right, transparent, #000 var(--left), #000 calc(100% - var(--right)), transparent);
    --left: 0px;
    --right: 0px;
    -webkit-mask-image: var(--fade);
    mask-image: var(--fade);
}

[data-hides~='left'] { --left: 40px; }
[data-hides~='right'] { --right: 40px; }

/* The fade would hide an outline that lay outside. */
[data-hides]:focus-visible {
    outline-offset: -2px;
}

:is(.drawing, .formula, img):not(a *) {
    cursor: zoom-in;
}

:focus-visible {
    outline: 2px solid var(--accentText);
    outline-offset: 2px;
}

::selection {
    background: var(--selection);
}

.formula {
    /* KaTeX's hidden MathML is positioned, and must scroll with the rest. */
    position: relative;
}

.display {
    display: block;
    padding: 0.4rem 2px;
}

div.display {
    margin-bottom: 0.9rem;
}

.katex {
    font-size: 1.2em;
    overflow-wrap: normal;
}

.katex-display {
    margin: 0;
    min-width: max-content;
}

.katex-html:has(> .katex-tag) {
    /* Room for the equation's number, which KaTeX lays over the line. */
    padding-inline: 2.5em;
}

.katex-error, .problem {
    color: var(--accentText);
    white-space: pre-wrap;
}

.katex-error {
    cursor: help;
}

.reason {
    display: block;
    margin: 0.3rem 0;
    padding: 0.5rem 0.75rem;
    border: 1px solid var(--accentText);
    border-radius: 12px;
    color: var(--text);
    font-size: 0.86rem;
    overflow-wrap: anywhere;
}

.diagram {
    margin-bottom: 1rem;
}

.diagram:empty {
    height: 12rem;
}

.drawing {
    /* A diagram shrinks to fit, down to about half its size. One that is wider still scrolls, at a size that can be read. */
    --excess: calc(var(--width) * 0.48px - 100%);
    width: clamp(min(var(--width) * 0.75px, var(--excess) * 1000), 100%, var(--width) * 1px);
    border-radius: 12px;
    container-type: inline-size;
    margin: 0 auto;
    position: relative;
}

.drawing > svg {
    display: block;
    width: 100%;
    height: auto;
}

.diagram-label {
    position: absolute;
    display: flex;
    /* The size at which it was measured, scaled as the drawing is. */
    font-size: calc(1400cqw / var(--width));
}

.diagram-formula, .baseline-mark {
    display: inline-block;
    line-height: 1.2;
    white-space: nowrap;
}

.measuring {
    position: fixed;
    top: 0;
    visibility: hidden;
    font-size: 14px;
    white-space: nowrap;
}

.diagram-error {
    box-sizing: border-box;
    /* A button would put its message in the middle of a tall diagram's room. */
    display: flex;
    flex-direction: column;
    align-items: stretch;
    justify-content: flex-start;
    width: 100%;
    padding: 16px;
    border: 1px solid var(--accentText);
    border-radius: 16px;
    background: none;
    color: var(--text);
    font: inherit;
    text-align: start;
    cursor: pointer;
}

.diagram-error:active {
    background: var(--selection);
}

.diagram-error strong {
    display: block;
    color: var(--accentText);
}

.figure:empty {
    display: inline-block;
    width: 100%;
    height: 12rem;
}

/* Most transparent pictures were drawn for white paper. */
[data-theme='dark'] img {
    border-radius: 4px;
    background-color: var(--pictureBacking);
}

a.missing-link {
    color: var(--muted);
    text-decoration-style: dashed;
}

mark.match {
    border-radius: 3px;
    background: var(--selection);
    outline: 1px solid var(--line);
}

mark.match-current {
    background: var(--accent);
    color: var(--onAccent);
    outline: 0;
}

.missing-picture {
    display: inline-block;
    padding: 0 0.5em;
    border: 1px dashed var(--line);
    border-radius: 6px;
    color: var(--muted);
    overflow-wrap: anywhere;
}

/* The pieces of a huge block join without a seam. */

.block [data-cut-start] {
    margin-top: 0;
    padding-top: 0;
    border-start-start-radius: 0;
    border-start-end-radius: 0;
}

.block [data-cut-end] {
    margin-bottom: 0;
    padding-bottom: 0;
    border-end-start-radius: 0;
    border-end-end-radius: 0;
}

li[data-cut-start] {
    list-style: none;
}

[style*='--characters'] {
    width: calc(var(--characters) * 1ch);
    min-width: calc(var(--characters) * 1ch);
    max-width: calc(var(--characters) * 1ch);
}
