/* Lesson typography. Sizes are in em, so everything follows the student's reading settings. */

.lesson {
  overflow-wrap: break-word;
  color: var(--color-ink);

  :where(p, ul, ol, blockquote, hr, .lesson-code, .lesson-table) {
    margin-block: 0.85em;
  }

  /* About 68 characters a line, whatever the font size and spacing. */
  &:not(.lesson-capsules, .lesson-compact) p:not(:has(> .lesson-display-equation)) {
    max-width: calc(32em + 68 * var(--reading-letter-spacing) + 12 * var(--reading-word-spacing));
  }

  /* A stacking context keeps its cached painting when the highlight moves in another block. */
  > *,
  [data-chunk] > * {
    isolation: isolate;
  }

  [data-level] {
    margin-block: 1.3em 0.45em;
    font-weight: 700;
    line-height: max(1.3, var(--reading-line-height) - 0.35);
  }
  [data-level="1"] {
    font-size: 1.45em;
  }
  [data-level="2"] {
    font-size: 1.22em;
  }
  [data-level="3"] {
    font-size: 1.08em;
  }

  [data-chunk],
  [data-chunk-group] {
    content-visibility: auto;
    /* An estimate of 40 characters a line, until the chunk has been laid out once. */
    --estimated-height: calc(var(--chunk-length) / 40 * 1lh);
    contain-intrinsic-block-size: auto var(--estimated-height);
    overflow-clip-margin: 0.75rem;

    &:empty {
      height: var(--estimated-height);
    }

    &[data-pinned] {
      contain: content;
      content-visibility: visible;
    }
  }

  > :first-child,
  [data-chunk-group]:first-child > :first-child > :first-child,
  blockquote > :first-child {
    margin-top: 0;
  }
  > :last-child,
  [data-chunk] > :last-child,
  blockquote > :last-child {
    margin-bottom: 0;
  }

  ul {
    list-style: disc;
    padding-inline-start: 1.3em;
  }
  ul ul {
    list-style: circle;
  }
  ol {
    list-style: decimal;
    padding-inline-start: 1.9em;
  }
  li > :is(p, ul, ol) {
    margin-block: 0.35em;
  }
  li::marker {
    color: var(--color-primary-ink);
    font-weight: 700;
  }

  strong {
    font-weight: 700;
  }

  a {
    color: var(--color-primary-ink);
    text-decoration: underline;
    text-underline-offset: 0.18em;
  }

  blockquote {
    border-inline-start: 0.25em solid var(--color-primary-ink);
    border-radius: 0.5rem;
    background: var(--color-primary-soft);
    padding: 0.6em 0.9em;
  }

  code {
    font-size: 0.85em;
    letter-spacing: 0;
    word-spacing: 0;
  }
  :not(pre) > code {
    border-radius: 0.3em;
    background: var(--color-sunken);
    padding: 0.1em 0.3em;
  }

  table {
    width: 100%;
    font-size: 0.92em;
    line-height: 1.45;
  }
  :is(th, td) {
    padding: 0.5em 0.75em;
    text-align: start;
    vertical-align: top;
  }
  :is(th, td) + :is(th, td) {
    border-inline-start: 1px solid var(--color-line);
  }
  thead {
    background: var(--color-sunken);
  }
  tbody tr {
    border-top: 1px solid var(--color-line);
  }
  [data-alignment="center"] {
    text-align: center;
  }
  [data-alignment="right"] {
    text-align: right;
  }
}

.lesson-compact {
  --reading-size: 1rem;
  --reading-line-height: 1.55;
  --reading-letter-spacing: 0;
  --reading-word-spacing: 0;

  code {
    font-size: 0.875em;
  }
}

.lesson-table,
.lesson-code {
  overflow-x: auto;
  border: 1px solid var(--color-line);
  border-radius: 0.75rem;
}

.lesson-code {
  background: var(--color-sunken);
  padding: 0.7em 0.9em;
  line-height: 1.45;

  :is(.hljs-keyword, .hljs-selector-tag, .hljs-name, .hljs-literal, .hljs-meta) {
    color: var(--color-primary-ink);
    font-weight: 700;
  }
  :is(.hljs-string, .hljs-regexp, .hljs-addition) {
    color: var(--color-success-ink);
  }
  :is(.hljs-number, .hljs-attr, .hljs-attribute, .hljs-symbol, .hljs-deletion) {
    color: var(--color-danger-ink);
  }
  :is(.hljs-title, .hljs-built_in, .hljs-type) {
    color: var(--color-warning-ink);
  }
  :is(.hljs-comment, .hljs-quote) {
    color: var(--color-ink-muted);
  }
}

.lesson-equation {
  display: inline-block;
  max-width: 100%;
  border-radius: 0.25em;
  letter-spacing: 0;
  word-spacing: 0;
}

.lesson-display-equation {
  display: block;
  overflow: auto hidden;
  padding: 0.3em;
  text-align: center;

  .lesson-equation {
    max-width: none;
    font-size: 1.1em;
  }
}

.lesson-picture {
  display: inline-block;
  max-width: 100%;
  border-radius: 0.75rem;
  vertical-align: middle;

  img {
    max-height: 20rem;
    border: 1px solid var(--color-line);
    border-radius: 0.75rem;
    /* Diagrams are often dark lines on a transparent background. */
    background: #ffffff;
    object-fit: contain;
  }
}

.lesson-caption {
  display: block;
  padding: 0.4em 0.2em 0;
  color: var(--color-ink-muted);
  font-size: max(0.85em, 1rem);
  line-height: 1.4;
}

.lesson-missing-picture {
  display: inline-block;
  border: 1px dashed var(--color-line-strong);
  border-radius: 0.75rem;
  padding: 0.3em 0.7em;
  color: var(--color-ink-muted);
}

.lesson-icon {
  display: inline;
  width: 0.9em;
  height: 0.9em;
  margin-inline: 0.25em;
  vertical-align: -0.08em;
}

.lesson-replacement {
  text-decoration: underline dotted 0.11em var(--color-accent-ink);
  text-underline-offset: 0.2em;
  cursor: pointer;
}

.lesson-capsules {
  /* Contains the absolutely positioned screen reader copies of capsule text. */
  [data-block-id] {
    position: relative;
  }

  :is(p, [data-level], th, td) {
    line-height: max(2.05, var(--reading-line-height));
    /* The capsules' padding already separates the words. */
    word-spacing: calc(var(--reading-word-spacing) - 0.3em);
  }

  [data-capsule] {
    border: 1px solid var(--color-accent-line);
    border-radius: 0.7em;
    background: var(--color-surface);
    padding: 0.1em 0.35em;
    box-decoration-break: clone;
    cursor: pointer;
  }

  /* An inline capsule could break between its picture and its word. */
  [data-capsule]:has(> .lesson-capsule-picture) {
    display: inline-block;
    max-width: 100%;
    line-height: 1.25;
  }
}

.lesson-capsule-picture {
  display: inline-flex;
  margin-inline-end: 0.15em;
  vertical-align: -0.3em;

  > * {
    width: 1.3em;
    height: 1.3em;
  }

  /* A heading's word and picture do not fit one line of a phone. */
  @media (width < 30rem) {
    [data-level] & {
      display: none;
    }
  }
}
