.btn {
    --bs-btn-font-size: var(--tl-type-small);
    --bs-btn-font-weight: 600;
    --bs-btn-focus-box-shadow: none;
    --bs-btn-disabled-opacity: 0.5;
    --bs-btn-color: var(--label);
    --bs-btn-hover-color: var(--label);
    --bs-btn-active-color: var(--label);
    --bs-btn-disabled-color: var(--label);
    --bs-btn-bg: var(--fill);
    --bs-btn-hover-bg: var(--fill-pressed);
    --bs-btn-active-bg: var(--fill-pressed);
    --bs-btn-disabled-bg: var(--fill);
    --bs-btn-border-color: var(--rim, transparent);
    --bs-btn-hover-border-color: var(--rim-pressed, transparent);
    --bs-btn-active-border-color: var(--rim-pressed, transparent);
    --bs-btn-disabled-border-color: var(--rim, transparent);
    --label: var(--tl-on-fill);

    display: inline-flex;
    align-items: center;
    justify-content: center;
    gap: var(--tl-gap-2);
    min-height: 2.25rem;
}

.btn[aria-disabled='true'] {
    opacity: var(--bs-btn-disabled-opacity);
    cursor: default;
}

.btn-lg {
    --bs-btn-font-size: 1rem;
    --bs-btn-padding-x: 1.25rem;

    min-height: 2.875rem;
}

.btn-primary {
    --fill: var(--tl-brand);
    --fill-pressed: var(--tl-brand-deep);
}

.btn-success {
    --fill: var(--tl-good);
    --fill-pressed: var(--tl-good-deep);
}

.btn-plain {
    --label: var(--tl-ink);
    --fill: var(--tl-paper);
    --fill-pressed: var(--tl-well);
    --rim: var(--tl-hairline);
    --rim-pressed: var(--tl-outline);
}

.btn-square {
    flex: none;
    width: 2.25rem;
    padding: 0;
}

.form-label {
    margin-bottom: var(--tl-gap-1);
    font-size: var(--tl-type-small);
    font-weight: 600;
    overflow-wrap: anywhere;
}

:is(.form-control, .form-select, .form-check-input):focus,
.form-control.is-invalid:focus {
    box-shadow: none;
}

:is(.form-control, .form-select, .form-check-input):focus {
    border-color: var(--tl-brand);
}

.form-check {
    margin: 0;
    cursor: pointer;
    overflow-wrap: anywhere;
}

.form-check-input:checked {
    border-color: var(--tl-brand);
    background-color: var(--tl-brand);
}

.field-message {
    color: var(--tl-ink-soft);
    font-size: var(--tl-type-fine);
}

.labelled-field .field-message:not(:empty) {
    margin-top: var(--tl-gap-1);
}

.field-message.is-error {
    color: var(--tl-bad);
}

.search-field {
    position: relative;
    display: flex;
    align-items: center;
    max-width: 34rem;
}

.search-field svg {
    position: absolute;
    left: var(--tl-gap-4);
    color: var(--tl-ink-soft);
}

.search-field input {
    padding: 0.625rem var(--tl-gap-3) 0.625rem 2.625rem;
}

.pill-row {
    display: flex;
    flex-wrap: wrap;
    align-items: center;
    gap: var(--tl-gap-2);
    margin: 0;
    padding: 0;
    color: var(--tl-ink-soft);
    list-style: none;
}

.pill {
    display: inline-block;
    padding: 0.125rem 0.625rem;
    border: var(--tl-rule);
    border-radius: 1rem;
    background: var(--tl-well);
    color: var(--tl-ink-soft);
    font-size: var(--tl-type-fine);
    font-weight: 400;
    overflow-wrap: anywhere;
}

.pill.is-good {
    background: var(--tl-good-wash);
    color: var(--tl-good);
}

.pill.is-error {
    background: var(--tl-bad-wash);
    color: var(--tl-bad);
}

.pill-action {
    padding: 0.3125rem 0.75rem;
    background: var(--tl-paper);
    color: var(--tl-brand);
    font-size: var(--tl-type-small);
    text-decoration: none;
}

.pill-action:hover {
    border-color: var(--tl-brand);
}

.pill-action.is-active {
    border-color: var(--tl-brand);
    background: var(--tl-brand);
    color: var(--tl-on-fill);
}

.progress-line {
    display: grid;
    grid-template-columns: 1fr 2.75rem;
    align-items: center;
    text-align: right;
}

.progress {
    --bs-progress-height: 0.5rem;
    --bs-progress-bg: var(--tl-hairline);
    --bs-progress-bar-bg: var(--tl-brand);
    --bs-progress-bar-transition: scale 0.15s linear;
}

/* A change of width would lay out and paint the page in every frame, while the cores are busy */
.progress-bar {
    width: 100%;
    transform-origin: left;
    will-change: scale;
}

.fold-heading {
    margin: 0;
}

.fold-heading > button {
    display: flex;
    align-items: baseline;
    gap: var(--tl-gap-2);
    width: 100%;
    padding: var(--tl-gap-1) 0;
    border: 0;
    background: none;
    color: inherit;
    font-weight: 600;
    text-align: start;
}

.fold-heading svg {
    flex: none;
    color: var(--tl-ink-soft);
    translate: 0 0.15em;
}

.fold-heading > button:hover {
    color: var(--tl-brand);
}
