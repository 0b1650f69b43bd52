@import "tailwindcss";
@import "@fontsource-variable/outfit";
@import "@fontsource-variable/atkinson-hyperlegible-next";
@import "@fontsource-variable/atkinson-hyperlegible-next/wght-italic.css";
@import "@fontsource-variable/lexend";
@import "@fontsource/opendyslexic/400.css";
@import "@fontsource/opendyslexic/700.css";
@import "./styles/tokens.css";
@import "./styles/reading.css";

/* A dialog's scroll lock sets this on the body. Inherited, it would restyle the whole page. */
@property --removed-body-scroll-bar-size {
  syntax: "*";
  inherits: false;
}

@layer base {
  *,
  ::before,
  ::after {
    border-color: var(--color-line);
  }

  html {
    /* Keeps a focused element clear of the sticky header and the bottom bars (WCAG 2.4.11). */
    scroll-padding-top: calc(var(--header-height) + 1rem);
    scroll-padding-bottom: calc(
      var(--speech-toolbar-height, 0px) + var(--toast-dock-height, 0px) + 0.5rem
    );
  }

  html[data-font-size="large"] {
    font-size: 112.5%;
  }

  html[data-font-size="extra-large"] {
    font-size: 125%;
  }

  body {
    @apply bg-page wrap-break-word text-ink antialiased;
    /* Outfit's space is narrow, which makes word boundaries hard to see. */
    word-spacing: 0.06em;
  }

  /* A dialog turns this off on the body, which would restyle the page that its overlay covers. */
  #root {
    pointer-events: auto;
  }

  :where(button, select, summary, [type="checkbox"], [type="radio"]):not(:disabled) {
    cursor: pointer;
  }

  input {
    accent-color: var(--color-primary-ink);
  }

  :focus-visible {
    @apply focus-ring;
  }

  [data-animations="false"] {
    @apply motion-off;
  }

  @media (prefers-reduced-motion: reduce) {
    html {
      @apply motion-off;
    }
  }
}

/* A sticky bar lies in the scroll padding, so focusing its controls would scroll the page. */
html:has([data-sticky-bar] :focus) {
  scroll-padding: 0;
}

@utility focus-ring {
  outline: var(--focus-width) solid var(--color-focus);
  outline-offset: 2px;
}

@utility motion-off {
  &,
  *,
  *::before,
  *::after {
    animation-duration: 0.01ms !important;
    animation-iteration-count: 1 !important;
    transition-duration: 0.01ms !important;
    /* With the default, "all", an inherited colour would change one DOM level per frame. */
    transition-property: none !important;
    scroll-behavior: auto !important;
  }
}

@utility bg-brand {
  background: var(--color-primary)
    linear-gradient(135deg, var(--color-primary), var(--color-primary-end));
}

@utility bg-backdrop {
  background: var(--color-deep) linear-gradient(135deg, var(--color-deep), var(--color-deep-end));
}

@utility page-container {
  @apply mx-auto w-full max-w-7xl px-[16px] sm:px-6 lg:px-8;
}

/* On a phone the controls share each row's width, so that stacked ones are equally wide. */
@utility action-row {
  @apply flex flex-wrap items-center gap-2 max-sm:*:not-[span]:grow;
}

@utility form-control {
  @apply block min-h-11 w-full min-w-0 rounded-lg border border-line-strong bg-surface px-3.5 py-2 text-base text-ink placeholder:text-ink-muted disabled:bg-sunken disabled:text-ink-muted aria-invalid:border-danger-ink;
}
