/* A note's own elements. Space goes below a block and never above, so its height does not depend on its neighbours. */

p, ul, ol, dl, pre, table, blockquote, details, figure {
    margin: 0 0 1rem;
}

p, li, h1, h2, h3, h4, h5, h6, td, th {
    unicode-bidi: plaintext;
}

h1, h2, h3, h4, h5, h6 {
    margin: 0 0 0.8rem;
    padding-top: 0.6rem;
    font-family: 'Instrument Serif', serif;
    font-weight: 400;
    line-height: 1.15;
}

h1 { font-size: 2.5rem; padding-top: 0.2rem; }
h2 { font-size: 2rem; }
h3 { font-size: 1.65rem; }
h4 { font-size: 1.4rem; }
h5 { font-size: 1.25rem; }
h6 { font-size: 1.15rem; color: var(--muted); }

:is(h1, h2, h3, h4, h5, h6) :is(code, .katex) {
    font-size: 0.75em;
}

a {
    color: var(--accentText);
    text-underline-offset: 0.2em;
    -webkit-touch-callout: none;
}

a:not([href]) {
    color: inherit;
}

a:active {
    background: var(--selection);
}

img, svg:not(.katex svg) {
    max-width: 100%;
}

img {
    object-fit: contain;
}

img[width][height] {
    height: auto;
}

hr {
    margin: 0 0 1.5rem;
    padding-top: 0.5rem;
    border: 0;
    border-bottom: 1px solid var(--line);
}

sup, sub {
    line-height: 0;
}

mark {
    background: var(--selection);
    color: inherit;
}

summary {
    padding: 0.6rem 0;
    cursor: pointer;
}

ul {
    padding-inline-start: 3ch;
}

ol {
    padding-inline-start: 4.5ch;
}

ol:is([data-cut-start], [data-cut-end]) {
    padding-inline-start: 7ch;
}

li > :is(ul, ol) {
    margin-bottom: 0;
}

::marker {
    color: var(--muted);
}

/* A box is drawn in its ::before, and its tick in its ::after. */

input {
    --box: 1.15em;
    appearance: none;
    position: relative;
    width: var(--box);
    height: var(--box);
    margin: 0;
    border: 0;
    background: none;
    font: inherit;
    opacity: 1;
    vertical-align: middle;
}

input::before, input:checked::after {
    content: '';
    position: absolute;
    inset: 0;
    box-sizing: border-box;
    margin: auto;
}

input::before {
    width: var(--box);
    height: var(--box);
    border: 1px solid var(--muted);
    border-radius: 0.25em;
}

input:checked::before {
    border-color: var(--accent);
    background: var(--accent);
}

input:checked::after {
    width: 0.38em;
    height: 0.66em;
    border: solid var(--onAccent);
    border-width: 0 2px 2px 0;
    transform: translateY(-0.07em) rotate(45deg);
}

/* A task in a further state shows its own sign in place of the tick. */

input[data-state]::before {
    border-color: var(--muted);
    background: none;
}

input[data-state]::after {
    content: attr(data-state);
    width: auto;
    height: 1em;
    border: 0;
    color: var(--text);
    font-size: 0.85em;
    line-height: 1;
    text-align: center;
    transform: none;
}

ul > .task {
    list-style: none;
}

ul > .task > input, ul > .task > p:first-child > input {
    margin-inline: -3ch calc(2ch - var(--box));
}

/* A box that can be ticked takes a finger's room, and its task is tall enough that no two overlap. */

.task:has(> input:enabled, > p > input:enabled) {
    --above: max(0px, (44px - 1.6em) / 2);
    box-sizing: border-box;
    min-height: 44px;
    padding-top: var(--above);
}

.task > :is(ul, ol) {
    margin-top: var(--above);
}

input:enabled {
    --around: calc((44px - var(--box)) / 2);
    width: 44px;
    height: 44px;
    margin: calc(-1 * var(--around));
    cursor: pointer;
}

ul > .task > input:enabled, ul > .task > p:first-child > input:enabled {
    margin-inline: calc(-3ch - var(--around)) calc(2ch - var(--box) - var(--around));
}

input:enabled:active {
    opacity: 0.6;
}

blockquote {
    padding-inline-start: 1rem;
    border-inline-start: 2px solid var(--line);
    color: var(--muted);
}

table {
    display: block;
    border-collapse: collapse;
    font-size: 0.93rem;
}

th, td {
    padding: 0.45rem 0.7rem;
    border-bottom: 1px solid var(--selection);
}

th {
    border-color: var(--line);
}

th:not([align]) {
    text-align: start;
}

code, kbd, samp, pre {
    font-family: 'Azeret Mono', ui-monospace, monospace;
    font-variant-ligatures: none;
}

code, kbd {
    padding: 0.1em 0.3em;
    border-radius: 6px;
    background: var(--raised);
    font-size: 0.93em;
}

kbd {
    border: 1px solid var(--line);
}

pre {
    padding: 14px 16px;
    border-radius: 12px;
    background: var(--raised);
    font-size: 0.9rem;
    line-height: 1.55;
    tab-size: 4;
}

pre code {
    display: inline-block;
    padding: 0;
    background: none;
    font-size: inherit;
    vertical-align: top;
}

.footnote {
    color: var(--muted);
    font-size: 0.9rem;
}

.footnote[start='1'] {
    padding-top: 1rem;
    border-top: 1px solid var(--line);
}

.footnote-call a {
    text-decoration: none;
}

.footnote-back {
    margin-inline-start: 0.5em;
}

.hljs-comment, .hljs-quote, .hljs-meta { color: var(--muted); }
.hljs-keyword, .hljs-name, .hljs-selector-tag, .hljs-deletion { color: var(--codeKeyword); }
.hljs-string, .hljs-regexp, .hljs-addition { color: var(--codeString); }
.hljs-number, .hljs-literal, .hljs-symbol, .hljs-bullet { color: var(--codeNumber); }
.hljs-title, .hljs-section, .hljs-type, .hljs-built_in, .hljs-attr, .hljs-attribute, .hljs-selector-class, .hljs-selector-id { color: var(--codeName); }
