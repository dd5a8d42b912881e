html.is-lens {
    background: var(--raised);
    overflow: hidden;
    scrollbar-gutter: auto;
}

html.is-lens main {
    display: none;
}

.lens {
    position: fixed;
    top: 0;
    left: 0;
    contain: strict;
}

.lens-picture {
    position: absolute;
    width: max-content;
    transform-origin: 0 0;
}

.lens-picture.is-stale {
    opacity: 0.35;
}

.lens .lens-picture > * {
    display: block;
    margin: 0;
    padding: 0;
    overflow: visible;
    mask: none;
}

.lens .drawing {
    width: calc(var(--width) * 1px);
}

/* Laying it out would take half of a key's time, and a screen reader is in the source meanwhile. */
.lens .katex-mathml {
    display: none;
}

.lens .katex-error {
    white-space: pre;
}

.lens table {
    white-space: nowrap;
}

.lens :is(th, td) {
    box-sizing: border-box;
    height: 1.8rem;
    min-width: 4ch;
    padding-block: 0;
}

.lens tbody tr:last-child td {
    border-bottom: 0;
}

.lens img {
    max-height: 1.6rem;
    vertical-align: middle;
}

.lens-cell {
    background: var(--selection);
}

.lens-line {
    position: absolute;
    inset: auto 0 0;
    margin: 0;
    padding: 0 12px 3px;
    background: var(--raised);
    color: var(--muted);
    font-size: 0.86rem;
    line-height: 1.25;
    text-align: center;
    white-space: nowrap;
    overflow: hidden;
    text-overflow: ellipsis;
}

.lens-line:empty {
    display: none;
}

.lens-line[data-tone='reason'] {
    color: var(--accentText);
}

/* With no picture, the words have the whole card. */
.lens-picture:empty + .lens-line {
    inset: 50% 0 auto;
    transform: translateY(-50%);
    white-space: normal;
}

/* Every space typed before a closing dollar brings this warning, so it waits for the typing to stop. */
.lens-line[data-tone='warning'] {
    animation: lens-wait 1.5s step-end;
}

@keyframes lens-wait {
    from { visibility: hidden; }
}
