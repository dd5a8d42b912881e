/* `main` in the selectors outranks CodeMirror's own styles. */

html,
body,
main,
main .cm-editor {
    height: 100%;
}

html {
    background: var(--background);
    /* Only the text scrolls, so the keyboard cannot push the page itself out of place. */
    overflow: hidden;
}

main .cm-editor.cm-focused {
    outline: none;
}

main .cm-editor .cm-scroller {
    font-family: inherit;
    line-height: 1.65;
    overscroll-behavior: contain;
    scrollbar-color: var(--line) transparent;
    scrollbar-width: thin;
}

main .cm-editor .cm-content {
    caret-color: var(--accentText);
    padding: 0 0 max(3em, var(--lensRoom, 0px) + 1em);
}

/* Wrapped text takes the width that is left. Sizing it from its content would lay it out twice at each key. */
main .cm-editor .cm-lineWrapping {
    flex-basis: 0;
    min-width: 0;
}

main .cm-editor .cm-line {
    padding: 0 16px 0 4px;
}

main .cm-editor .cm-gutters {
    background: var(--background);
    border: none;
    color: var(--muted);
}

main .cm-editor .cm-lineNumbers .cm-gutterElement {
    font-size: 0.85em;
    line-height: calc(1.65 * var(--fontSize));
    min-width: 40px;
    padding: 0 8px;
}

main .cm-editor .cm-activeLineGutter {
    background: none;
    color: var(--text);
}

main .cm-editor .cm-specialChar {
    color: var(--accentText);
}

::selection {
    background: var(--selection);
}

.token-strong {
    font-weight: 500;
}

.token-emphasis {
    font-style: italic;
}

.token-struck {
    text-decoration: line-through;
}

.token-keyword {
    color: var(--codeKeyword);
}

.token-string {
    color: var(--codeString);
}

.token-number {
    color: var(--codeNumber);
}

.token-name {
    color: var(--codeName);
}

.token-quiet {
    color: var(--muted);
}

.match {
    background: var(--selection);
    border-radius: 3px;
}

main .match,
main .match * {
    color: var(--text);
}

.match-current {
    background: var(--accent);
}

main .match-current,
main .match-current * {
    color: var(--onAccent);
}
