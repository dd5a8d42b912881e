/* An exported file has the preview's styles, and these. */

.export-workshop {
    position: fixed;
    top: 0;
    width: 50rem;
    height: 0;
    contain: strict;
    visibility: hidden;
}

.export-sheet {
    display: none;
}

.narrowest {
    width: min-content;
}

html.export {
    --fontSize: 14px;
    color-scheme: light;
    scrollbar-gutter: auto;
}

html.export body {
    padding: 32px 20px 64px;
}

main.exported {
    contain: none;
    max-width: 56rem;
}

/* In ems, so that a table shrinks as a whole. */
.exported table {
    font-size: 0.93em;
}

:is(.narrowest, .fitted) table {
    display: table;
}

.exported :is(th, td) {
    padding: 0.48em 0.75em;
}

/* A long formula goes on in the next line, wherever TeX would let one in a sentence do so. */
.exported .katex-display {
    min-width: 0;
}

.exported .katex-display > .katex {
    white-space: normal;
}

.exported a:not([href]) {
    text-decoration: none;
}

.exported pre {
    white-space: pre-wrap;
    overflow-wrap: anywhere;
}

.exported nobr:not(table *) {
    white-space: normal;
}

.exported table[width] {
    max-width: 100%;
}

.narrowest table[width] {
    width: auto;
}

.exported pre code {
    display: block;
}

.exported :is(.diagram-error, .katex-error, .drawing, .formula, img):not(a *) {
    cursor: auto;
}

.fitted {
    display: block;
    container-type: inline-size;
    overflow: auto hidden;
}

.fitted-text {
    display: block;
    font-size: clamp(0.7em, 100cqw / var(--ems), 1em);
}

.fitted .display {
    overflow: visible;
}

@page {
    margin: 18mm 16mm;
}

@media print {
    html.export {
        --fontSize: calc(12px * var(--textScale));
        background: none;
        -webkit-print-color-adjust: exact;
        print-color-adjust: exact;
    }

    html.export body {
        padding: 0;
    }

    main.exported {
        max-width: none;
    }

    /* What scrolls cannot go on over a page break. */
    .exported :is(.fitted, pre, table, .display, .diagram) {
        overflow: visible;
    }

    .exported table {
        display: table;
    }

    .fitted-text {
        font-size: min(100cqw / var(--ems), 1em);
    }

    .is-broken:has(> table) {
        font-size: 7px;
    }

    .exported .is-broken :is(th, td) {
        min-width: 0;
        overflow-wrap: anywhere;
    }

    /* The height is that of the shorter of A4 and Letter, less the margins and a heading. */
    .exported .drawing {
        width: min(100%, var(--width) * 0.85px, var(--shape) * 205mm);
    }

    .exported img {
        max-height: 205mm;
    }

    .exported :is(.display, .diagram, tr, img, .katex-display) {
        break-inside: avoid;
    }

    .exported :is(h1, h2, h3, h4, h5, h6, summary, .alert-title) {
        break-inside: avoid;
        break-after: avoid;
    }

    /* WebKit ignores `break-after: avoid`, so a heading is made to need three more lines. */
    .exported :is(h1, h2, h3, h4, h5, h6)::after {
        content: '';
        display: block;
        height: 6rem;
        margin-bottom: -6rem;
    }

    /* It would be selected and found a second time beside each formula. */
    .exported .katex-mathml {
        display: none;
    }
}
