/* What stands around every page: header, footer and advertisement slots */

#root {
    display: flex;
    flex-direction: column;
    min-height: 100vh;
}

/* The prerendered page. It is off for too short a time to be worth showing as such. */
.first-paint {
    display: contents;
}

.first-paint :is(.btn, .form-check-input, .form-check-label) {
    opacity: 1 !important;
    pointer-events: auto !important;
}

.container {
    --bs-gutter-x: 2rem;

    max-width: 72rem;
}

main {
    flex: 1;
    padding-block: calc(var(--tl-header-height) + clamp(1.25rem, 3vw, 2rem)) var(--tl-gap-6);
}

.skip-link {
    position: fixed;
    inset: var(--tl-gap-3) auto auto var(--tl-gap-3);
    z-index: 1100;
}

.logo {
    display: inline-flex;
    align-items: center;
    gap: var(--tl-gap-2);
    color: var(--tl-ink);
    font-size: 1.125rem;
    font-weight: 600;
    letter-spacing: -0.02em;
    text-decoration: none;
}

.site-header {
    max-height: 100dvh;
    overflow-y: auto;
    border-bottom: var(--tl-rule);
    background: var(--tl-paper);
}

.site-header .navbar {
    --bs-navbar-padding-x: var(--tl-gap-4);
    --bs-navbar-padding-y: var(--tl-gap-3);
    --bs-navbar-nav-link-padding-x: var(--tl-gap-3);
    --bs-navbar-color: var(--tl-ink-soft);
    --bs-navbar-hover-color: var(--tl-ink);
    --bs-navbar-active-color: var(--tl-ink);
}

.site-header .navbar-nav {
    margin-block: var(--tl-gap-3);
}

.site-header .nav-link {
    padding: 0.625rem var(--tl-gap-3);
    border-radius: var(--tl-corner);
    box-shadow: none;
}

.site-header .nav-link.active {
    background: var(--tl-well);
}

.site-header-actions {
    display: flex;
    gap: var(--tl-gap-2);
}

@media (min-width: 992px) {
    .site-header .navbar-nav {
        margin: 0 auto 0 var(--tl-gap-5);
    }

    .site-header .nav-link {
        padding-block: 0.375rem;
    }
}

.site-footer {
    padding-block: 2.5rem var(--tl-gap-5);
    border-top: var(--tl-rule);
    background: var(--tl-paper);
    color: var(--tl-ink-soft);
    font-size: var(--tl-type-small);
}

.site-footer h2 {
    color: var(--tl-ink);
    font-size: inherit;
}

.site-footer ul {
    margin: 0;
    padding: 0;
    list-style: none;
}

.site-footer li a {
    display: inline-block;
    padding-block: var(--tl-gap-1);
    color: inherit;
    text-decoration: none;
}

.site-footer li a:hover {
    text-decoration: underline;
}

.site-footer-blurb {
    max-width: 22rem;
    margin: var(--tl-gap-2) 0 0;
}

.site-footer-legal {
    margin: var(--tl-gap-5) 0 0;
    padding-top: var(--tl-gap-4);
    border-top: var(--tl-rule);
}

.ad-slot {
    display: grid;
    place-content: center;
    max-width: 100%;
    margin: var(--tl-gap-6) auto 0;
    border: 1px dashed var(--tl-hairline);
    border-radius: var(--tl-corner);
    background: color-mix(in srgb, var(--tl-well) 70%, transparent);
    color: var(--tl-ink-soft);
    font-size: var(--tl-type-fine);
    text-align: center;
}

.ad-slot-banner {
    width: 468px;
    min-height: 60px;
}

.ad-slot-leaderboard {
    width: 728px;
    min-height: 90px;
}

.ad-slot-rectangle {
    width: 300px;
    min-height: 250px;
    margin-top: var(--tl-gap-5);
}

@media print {
    .site-header,
    .site-footer,
    .ad-slot,
    .back-link {
        display: none;
    }

    main {
        padding-block: 0;
    }
}
