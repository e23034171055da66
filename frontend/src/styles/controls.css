.button {
  -webkit-tap-highlight-color: transparent;
  display: inline-flex;
  align-items: center;
  justify-content: center;
  gap: 8px;
  min-height: 46px;
  padding: 6px 20px;
  border: 1px solid transparent;
  border-radius: var(--radius-control);
  font-weight: 600;
  line-height: 1.2;
  text-align: center;
  text-decoration: none;
}

.button--primary {
  background: var(--pen);
  box-shadow: 0 6px 18px var(--pen-glow);
  color: var(--on-pen);
}

.button--secondary {
  border-color: var(--line);
  background: var(--field);
  color: var(--ink);
}

.button--quiet {
  background: none;
  color: var(--pen-ink);
}

.button--danger {
  background: var(--wrong);
  color: var(--on-signal);
}

.button--small {
  min-height: 38px;
  padding-inline: 14px;
  font-size: 14px;
}

/* Beside a heading, it lines up by its text and leaves the row's height alone. */
.spread > .button--quiet {
  margin: -8px -14px;
}

.button--wide {
  width: 100%;
}

/* A touch would keep these on, and repaint the button before its click is dispatched. */
@media (hover: hover) {
  .button--primary:hover {
    background: var(--pen-hover);
  }

  .button--secondary:hover {
    border-color: var(--pen-ink);
    color: var(--pen-ink);
  }

  .button--quiet:hover {
    background: var(--pen-tint);
  }
}

.button:disabled {
  border-color: var(--line);
  background: var(--well);
  box-shadow: none;
  color: var(--ink-soft);
}

.icon-button {
  display: grid;
  flex: none;
  place-items: center;
  width: 42px;
  height: 42px;
  padding: 0;
  border: 0;
  border-radius: var(--radius-control);
  background: none;
  color: var(--ink-soft);
}

.icon-button:enabled:hover {
  background: var(--well);
  color: var(--ink);
}

.entry {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-content: start;
  gap: 6px;
}

.entry__label {
  font-size: 14px;
  font-weight: 600;
}

.entry__error {
  color: var(--wrong);
  font-size: 14px;
  font-weight: 500;
  overflow-wrap: anywhere;
}

/* Under 16px, iOS zooms the page when a field takes the focus. */
.control {
  width: 100%;
  min-height: 48px;
  padding: 11px 14px;
  border: 1px solid var(--line-strong);
  border-radius: var(--radius-control);
  background: var(--field);
  font-size: 16px;
}

.control[aria-invalid='true'] {
  border-color: var(--wrong);
}

.control::placeholder {
  color: var(--ink-soft);
}

.control:focus-visible {
  border-color: var(--pen-ink);
  outline: 1px solid var(--pen-ink);
  outline-offset: 0;
  box-shadow: 0 0 0 5px var(--pen-glow);
}

.control:disabled,
.control[readonly] {
  border-color: var(--line);
  background: var(--well);
  color: var(--ink-soft);
}

textarea.control {
  resize: vertical;
}

.entry__secret,
.finder {
  position: relative;
}

.entry__secret .control {
  padding-right: 50px;
}

.entry__secret .icon-button {
  position: absolute;
  top: 3px;
  right: 3px;
}

.finder .control {
  padding-left: 42px;
}

.finder .lucide {
  position: absolute;
  top: 15px;
  left: 14px;
  color: var(--ink-soft);
  pointer-events: none;
}
