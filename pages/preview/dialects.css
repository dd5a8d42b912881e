/* What other tools add to Markdown: callouts, front matter, link cards, definition lists and the like. */

.alert {
    padding: 0.75rem 1rem;
    border: 0;
    border-radius: 12px;
    background: var(--raised);
    color: inherit;
    /* What is raised elsewhere sinks within a callout, and the other way round. */
    --inset: var(--surface);
}

.alert .alert {
    padding-inline: 0.75rem;
    background: var(--surface);
    --inset: var(--raised);
}

.alert .alert .alert {
    outline: 1px solid var(--selection);
}

.alert :is(pre, code, kbd, .link-card):not(pre *) {
    background: var(--inset);
}

.alert > :last-child, .alert > :nth-last-child(2):has(+ p:empty), dd > :last-child {
    margin-bottom: 0;
}

.alert-title {
    margin-bottom: 0.25rem;
    color: var(--tone);
    font-weight: 500;
}

/* The whole width of the card folds it. */
summary.alert-title {
    margin: -0.75rem -0.75rem -0.5rem;
    padding: 0.75rem;
    border-radius: 12px;
}

.alert:not([open]) > summary.alert-title {
    margin-bottom: -0.75rem;
}

:is(.alert, .front-matter) > summary:active {
    background: var(--selection);
}

.alert-note { --tone: var(--codeName); }
.alert-tip { --tone: var(--codeString); }
.alert-important { --tone: var(--text); }
.alert-warning { --tone: var(--codeNumber); }
.alert-caution { --tone: var(--accentText); }

/* All that a comment or a callout's marker leaves of its paragraph. */
p:empty {
    display: none;
}

.front-matter {
    margin-bottom: 0.2rem;
    color: var(--muted);
    font-size: 0.86rem;
}

.front-matter > summary {
    padding: 0 0 0.8rem;
    border-top: 12px solid transparent;
    margin-top: -12px;
    text-transform: uppercase;
}

.front-matter > pre {
    margin-bottom: 0.8rem;
    font-size: inherit;
    white-space: pre-wrap;
}

a.link-card {
    display: block;
    margin: 0.25rem 0;
    padding: 0.75rem 1rem;
    border-radius: 12px;
    background: var(--raised);
    text-decoration: none;
}

a.link-card::after {
    content: '\a0→';
    color: var(--muted);
}

a.link-card:active {
    background: var(--selection);
}

a.block-id[name] {
    color: var(--muted);
    font-size: 0.8em;
}

.code-title {
    margin-bottom: 0.25rem;
    color: var(--muted);
    font-size: 0.86rem;
}

dt {
    font-weight: 500;
    unicode-bidi: plaintext;
}

dd {
    margin: 0.25rem 0 0;
    margin-inline-start: 2ch;
}

/* Code in a sentence that runs from right to left keeps its own order. */
:not(pre) > code, kbd {
    unicode-bidi: plaintext;
}
