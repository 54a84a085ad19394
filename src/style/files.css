/* Choosing files, and showing the chosen ones */

.drop-area {
    position: relative;
    display: flex;
    flex-direction: column;
    align-items: center;
    justify-content: center;
    gap: var(--tl-gap-3);
    min-height: 16rem;
    padding: var(--tl-gap-5) var(--tl-gap-4);
    border: 1px dashed var(--tl-outline);
    border-radius: var(--tl-corner-plate);
    background: var(--tl-well);
    text-align: center;
    cursor: pointer;
    transition: background-color 0.15s;
}

.drop-area > svg {
    color: var(--tl-brand);
}

.drop-area:hover,
.drop-area.is-dragging {
    border-color: var(--tl-brand);
    background: var(--tl-brand-wash);
}

.drop-area.is-dragging {
    border-style: solid;
}

.drop-area.is-compact {
    flex-flow: row wrap;
    gap: var(--tl-gap-1) var(--tl-gap-2);
    min-height: 0;
    padding-block: var(--tl-gap-3);
}

.drop-area-title {
    font-weight: 600;
}

.drop-area:not(.is-compact) .drop-area-title {
    font-size: var(--tl-type-lead);
}

.drop-area-facts {
    display: flex;
    flex-wrap: wrap;
    justify-content: center;
    column-gap: var(--tl-gap-4);
    width: 100%;
    color: var(--tl-ink-soft);
    font-size: var(--tl-type-fine);
}

.file-summary {
    display: flex;
    flex-wrap: wrap;
    align-items: center;
    gap: var(--tl-gap-2) var(--tl-gap-3);
}

.file-summary-picture {
    display: grid;
    flex: none;
    place-items: center;
    width: 3rem;
    height: 3rem;
}

.file-summary-picture .picture {
    width: inherit;
    height: inherit;
    border: var(--tl-rule);
    border-radius: var(--tl-corner);
    object-fit: cover;
}

.file-summary-text {
    display: flex;
    flex: 1 1 8rem;
    flex-wrap: wrap;
    align-items: baseline;
    column-gap: var(--tl-gap-3);
    min-width: 0;
    color: var(--tl-ink-soft);
    font-size: var(--tl-type-small);
}

.file-summary-name {
    width: 100%;
    color: var(--tl-ink);
    font-size: var(--tl-type-body);
    font-weight: 600;
    text-align: left;
    overflow-wrap: anywhere;
}

.file-summary-buttons {
    display: flex;
    gap: var(--tl-gap-2);
    margin-left: auto;
}

.ruled-list {
    margin: 0;
    padding: 0;
    list-style: none;
}

.ruled-list > li + li {
    margin-top: var(--tl-gap-3);
    padding-top: var(--tl-gap-3);
    border-top: var(--tl-rule);
}

.tool-offers {
    display: flex;
    flex-wrap: wrap;
    align-items: center;
    gap: var(--tl-gap-2);
}

.tool-offers p {
    width: 100%;
    margin: 0;
    font-size: var(--tl-type-small);
    font-weight: 600;
}
