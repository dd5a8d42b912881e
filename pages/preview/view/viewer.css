html:has(.viewer) {
    overflow: hidden;
    scrollbar-gutter: auto;
}

.viewer {
    width: 100%;
    max-width: none;
    height: 100%;
    max-height: none;
    margin: 0;
    padding: 0;
    border: 0;
    background: var(--surface);
    color: inherit;
}

.viewer-stage {
    position: absolute;
    inset: 0;
    overflow: hidden;
    cursor: grab;
    touch-action: none;
    -webkit-user-select: none;
    user-select: none;
}

/* Everything has its natural size here, and is then scaled as a whole. */

.viewer-content {
    position: absolute;
    top: 0;
    left: 0;
    width: max-content;
    transform-origin: 0 0;
}

.viewer-content :is(.formula, .diagram, table) {
    margin: 0;
    overflow: visible;
    -webkit-mask-image: none;
    mask-image: none;
}

.viewer-content .drawing {
    width: calc(var(--width) * 1px);
}

.viewer-content table {
    max-width: 60rem;
}

.viewer-content > img {
    display: block;
    width: auto !important;
    min-width: 96px;
    max-width: none !important;
    height: auto !important;
    float: none;
}

.viewer-close {
    position: absolute;
    top: 12px;
    right: 12px;
    width: 44px;
    height: 44px;
    border: 1px solid var(--line);
    border-radius: 16px;
    background: var(--text);
    cursor: pointer;
}

.viewer-close:active {
    opacity: 0.6;
}

.viewer-close::before, .viewer-close::after {
    content: '';
    position: absolute;
    inset: 20px 12px;
    background: var(--background);
    transform: rotate(45deg);
}

.viewer-close::after {
    transform: rotate(-45deg);
}
