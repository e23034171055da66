.question,
.question__statement,
.question__options {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 12px;
}

.question__statement {
  margin-bottom: 6px;
  font-size: 19px;
}

.choice {
  display: flex;
  align-items: center;
  min-height: 64px;
  padding-right: 6px;
  border: 1.5px solid var(--line);
  border-radius: 14px;
  background: var(--field);
  font-size: 16px;
}

.choice:has(.choice__radio:focus-visible) {
  outline: 2px solid var(--pen-ink);
  outline-offset: 2px;
}

.choice__label {
  position: relative;
  display: flex;
  flex: 1;
  align-items: center;
  align-self: stretch;
  gap: 12px;
  min-width: 0;
  padding: 10px 4px 10px 12px;
  isolation: isolate;
}

/* The real radio covers the row, formulas included, so that touch exploration finds it. */
.choice__radio {
  position: absolute;
  inset: 0;
  z-index: 1;
  width: 100%;
  height: 100%;
  margin: 0;
  opacity: 0;
  /* A native radio is repainted when a touch leaves it, which delays the next tap's click. */
  appearance: none;
  cursor: inherit;
}

.choice__label:has(:enabled) {
  cursor: pointer;
}

.choice__text :is(a, [tabindex]) {
  position: relative;
  z-index: 2;
}

.choice__letter {
  display: grid;
  flex: none;
  place-items: center;
  width: 34px;
  height: 34px;
  border: 1.5px solid var(--line-strong);
  border-radius: 50%;
  font-size: 15px;
  font-weight: 700;
}

.choice__body {
  display: grid;
  flex: 1;
  grid-template-columns: minmax(0, 1fr);
}

.choice__mark {
  display: flex;
  align-items: center;
  gap: 4px;
  color: var(--tone);
  font-size: 13px;
  font-weight: 700;
}

.choice--chosen {
  border-color: var(--pen-ink);
  background: var(--pen-tint);
}

.choice--chosen .choice__letter {
  border-color: var(--pen);
  background: var(--pen);
  color: var(--on-pen);
}

/* A custom property on the row would restyle every node of its formulas at the verdict. */
.choice--right :is(.choice__letter, .choice__mark) {
  --tone: var(--right);
}

.choice--wrong :is(.choice__letter, .choice__mark) {
  --tone: var(--wrong);
}

.choice--right {
  border-color: var(--right);
  background: var(--right-tint);
}

.choice--wrong {
  border-color: var(--wrong);
  background: var(--wrong-tint);
}

:is(.choice--right, .choice--wrong) .choice__letter {
  border-color: var(--tone);
  background: var(--tone);
  color: var(--on-signal);
}

.choice--struck {
  border-style: dashed;
  background: none;
  color: var(--ink-soft);
}

.choice--struck :is(.choice__text, .choice__letter) {
  text-decoration: line-through;
}

.explanation {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 6px;
  padding: 14px;
  border-radius: var(--radius-control);
  background: var(--well);
  font-size: 16px;
}

.explanation__title {
  display: flex;
  align-items: center;
  gap: 6px;
  color: var(--tone, var(--pen-ink));
  font-size: 15px;
}

.explanation--feedback,
.explanation--hint {
  border-left: 4px solid var(--tone);
}

.explanation--feedback {
  --tone: var(--wrong);
}

.explanation--hint {
  --tone: var(--caution);
  background: var(--caution-tint);
}

.question__lesson:empty {
  display: none;
}

.action-bar--cued {
  padding-top: 26px;
  border-top: 1px solid var(--line-strong);
}

.question__cue {
  position: absolute;
  top: 0;
  left: 50%;
  display: flex;
  align-items: center;
  gap: 4px;
  height: 26px;
  border: 0;
  background: none;
  color: var(--pen-ink);
  font-size: 13px;
  font-weight: 700;
  white-space: nowrap;
  translate: -50%;
}

@media (hover: hover) {
  .choice:has(.choice__radio:enabled:hover) {
    border-color: var(--pen-ink);
  }
}

@media (max-width: 640px) {
  .question__statement {
    font-size: 17px;
  }
}
