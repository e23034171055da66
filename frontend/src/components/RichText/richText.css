.rich-text {
  min-width: 0;
  max-width: 100%;
  overflow-wrap: anywhere;
  /* Both fonts would redraw -> and != as single signs. */
  font-variant-ligatures: none;
}

.rich-text :is(p, ul, ol),
.rich-text__listing {
  margin: 0;
}

.rich-text:not(.rich-text--inline) > * + * {
  margin-top: 0.75em;
}

.rich-text :is(ul, ol) {
  padding-left: 1.6em;
  list-style: revert;
}

.rich-text li + li,
.rich-text li > :is(ul, ol) {
  margin-top: 0.25em;
}

.rich-text .rich-text__labelled {
  padding-left: 1.9em;
  /* Unlike `none`, an empty marker keeps the list's role in Safari. */
  list-style: '';
}

.rich-text .rich-text__labelled--indented {
  margin-left: 1.6em;
}

.rich-text__label {
  display: inline-block;
  min-width: 1.9em;
  margin-left: -1.9em;
  white-space: pre;
}

.rich-text :is(sub, sup) {
  line-height: 0;
}

.rich-text u {
  text-underline-offset: 0.18em;
}

.rich-text code {
  padding: 0.1em 0.3em;
  border-radius: 5px;
  background: var(--well);
  font-family: var(--font-mono);
  font-size: 0.86em;
  white-space: pre-wrap;
}

.rich-text__link {
  color: var(--pen-ink);
  text-decoration: underline;
}

.rich-text__price {
  white-space: nowrap;
}

.rich-text__notice {
  color: var(--ink-soft);
}

.rich-text__image {
  display: inline-block;
  box-sizing: border-box;
  max-width: 100%;
  height: auto;
  padding: 6px;
  border-radius: var(--radius-small);
  background: var(--figure);
  vertical-align: middle;
}

.rich-text__listing,
.rich-text__table,
.rich-text__formula {
  /* KaTeX's hidden MathML is positioned, and would otherwise widen the page. */
  position: relative;
  box-sizing: border-box;
  max-width: 100%;
  overflow: auto hidden;
  overflow-wrap: normal;
  scrollbar-width: thin;
}

:is(.rich-text__listing, .rich-text__table, .rich-text__formula):focus-visible {
  outline: 2px solid var(--pen-ink);
  outline-offset: 2px;
}

.rich-text span.rich-text__cue {
  display: flex;
  align-items: center;
  justify-content: flex-end;
  gap: 6px;
  margin-top: 2px;
  color: var(--pen-ink);
  font-size: 13px;
  font-weight: 500;
}

.rich-text__cue::after {
  content: 'Deslize para ver tudo';
}

.rich-text__listing {
  border: 1px solid var(--line);
  border-radius: var(--radius-small);
  background: var(--well);
}

.rich-text .rich-text__listing code {
  display: block;
  width: max-content;
  padding: 12px 14px;
  font-size: max(0.8em, 13px);
  white-space: pre;
  tab-size: 4;
}

.rich-text__table table {
  border-collapse: collapse;
  font-size: max(0.86em, 14px);
}

.rich-text__table :is(th, td) {
  padding: 0.4em 0.75em;
  border: 1px solid var(--line);
  text-align: left;
}

.rich-text__table thead {
  background: var(--well);
}

/* The table scrolls, so its formulas need not. */
.rich-text__table .rich-text__formula {
  width: max-content;
  max-width: none;
}

/* Unlike an inline block, a flex box keeps its baseline when it scrolls. The padding is room for
   strokes that reach outside their line. */
.rich-text__formula {
  display: inline-flex;
  max-width: calc(100% + 0.3em);
  margin: -0.2em -0.15em;
  padding: 0.25em 0.15em;
}

.rich-text__formula--display {
  display: flex;
  max-width: 100%;
  margin: 0.4em 0;
}

.rich-text__formula--display + br,
.rich-text__formula--display + .rich-text__cue + br {
  display: none;
}

.rich-text__formula--display > span {
  flex: 1 0 auto;
}

.rich-text__formula--display .katex-display {
  margin: 0;
}

.rich-text .katex {
  font-size: 1.12em;
}

/* An option's text is smaller than a statement's, and its exponents must stay readable. */
.rich-text--inline .katex {
  font-size: 1.22em;
}

.rich-text--inline .katex:has(.size1) {
  font-size: 1.5em;
}

/* KaTeX pins a \tag to the right edge, over a formula that fills a phone's width. */
.rich-text .katex-display > .katex > .katex-html > .tag {
  position: static;
  margin-left: 2em;
}
