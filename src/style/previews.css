.preview,
.comparison {
    --height: min(26rem, 70vw);
    /* The usual sign for what is transparent */
    --chequers: repeating-conic-gradient(var(--tl-well) 0 25%, var(--tl-paper) 0 50%) 0 0 / 1rem
        1rem;

    border: var(--tl-rule);
    border-radius: var(--tl-corner);
    background: var(--tl-well);
}

.preview {
    max-height: calc(var(--height) + 2.75rem);
    overflow: auto;
}

.preview[data-kind='pictures'] {
    display: flex;
    align-items: center;
    justify-content: safe center;
    gap: var(--tl-gap-3);
    padding: var(--tl-gap-3);
}

.preview .picture {
    flex: none;
    max-width: 100%;
    max-height: var(--height);
    background: var(--chequers);
    outline: var(--tl-rule);
}

.preview pre {
    margin: 0;
    padding: var(--tl-gap-3) var(--tl-gap-4);
    overflow: visible;
    font-size: var(--tl-type-fine);
    white-space: pre-wrap;
    unicode-bidi: plaintext;
}

.preview table {
    min-width: 100%;
    border-style: hidden;
    background: var(--tl-paper);
    font-size: var(--tl-type-fine);
}

.preview td {
    max-width: 16rem;
    height: 1.75rem;
    padding: var(--tl-gap-1) var(--tl-gap-2);
    overflow: hidden;
    border: var(--tl-rule);
    text-overflow: ellipsis;
    white-space: nowrap;
}

.preview iframe {
    display: block;
    width: 100%;
    height: var(--height);
    background: white;
}

.output-grid {
    display: grid;
    grid-template-columns: repeat(auto-fill, minmax(min(100%, 12rem), 1fr));
    gap: var(--tl-gap-4);
    padding: 0;
    list-style: none;
}

.output-grid li {
    min-width: 0;
}

.output-grid li:has(table) {
    grid-column: 1 / -1;
}

.output-grid .preview {
    --height: 10rem;

    margin-bottom: var(--tl-gap-2);
}

.output-grid .preview[data-kind='pictures'] {
    height: 12rem;
}

.output-caption {
    display: grid;
    grid-template-columns: 1fr auto;
    align-items: center;
    column-gap: var(--tl-gap-2);
    font-size: var(--tl-type-fine);
    overflow-wrap: anywhere;
}

.output-caption .btn {
    grid-area: 1 / 2 / 3;
}

.comparison {
    position: relative;
    height: var(--height);
    overflow: hidden;
}

.comparison > * {
    position: absolute;
}

.comparison :is(.picture, input) {
    width: 100%;
    height: 100%;
}

.comparison .picture {
    background: var(--chequers);
    object-fit: contain;
}

.comparison-before {
    clip-path: inset(0 calc(100% - var(--edge)) 0 0);
}

/* The real slider lies unseen over the pictures, and the edge is drawn where it points */
.comparison input {
    opacity: 0;
    cursor: ew-resize;
}

.comparison-edge {
    inset: 0 auto 0 calc(var(--edge) - 1px);
    width: 2px;
    background: var(--tl-brand);
    pointer-events: none;
}

.comparison-edge::after {
    content: '';
    position: absolute;
    inset: calc(50% - 0.875rem) auto auto calc(1px - 0.875rem);
    width: 1.75rem;
    height: 1.75rem;
    border: 3px solid var(--tl-paper);
    border-radius: 50%;
    background: inherit;
}

.comparison input:focus-visible + .comparison-edge::after {
    outline: 3px solid var(--tl-brand);
}

.comparison .pill {
    top: var(--tl-gap-2);
    left: var(--tl-gap-2);
    pointer-events: none;
}

.comparison .pill:last-child {
    right: var(--tl-gap-2);
    left: auto;
}
