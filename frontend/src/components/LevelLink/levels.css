.levels {
  display: grid;
  grid-template-columns: repeat(4, 1fr);
  gap: 8px;
}

/* Holds its height while the mastery loads, so that the links don't move under a finger. */
.levels__mastery {
  grid-column: 1 / -1;
  min-height: 40px;
  margin-bottom: 6px;
}

.levels__link {
  position: relative;
  display: grid;
  grid-template-rows: 14px auto 1.3em;
  padding: 10px;
  border: 1px solid var(--line);
  border-radius: var(--radius-control);
  background: var(--field);
  color: inherit;
  font-size: 14px;
  text-decoration: none;
  white-space: nowrap;
}

@media (hover: hover) {
  .levels__link:hover {
    border-color: var(--pen-ink);
    background: var(--pen-tint);
  }
}

.levels__pips {
  display: flex;
  gap: 3px;
}

.levels__pip {
  width: 9px;
  height: 9px;
  border: 1.5px solid var(--pen-ink);
  border-radius: 50%;
}

.levels__pip--filled {
  background: var(--pen-ink);
}

.levels__link--done {
  background: var(--pen-tint);
}

.levels__check {
  position: absolute;
  top: 6px;
  right: 6px;
  color: var(--pen-ink);
}

.levels__actions {
  display: flex;
  flex-wrap: wrap;
  grid-column: 1 / -1;
  gap: 4px 8px;
  margin-bottom: -8px;
}

.levels__actions .button {
  flex: 1 1 auto;
  padding-inline: 8px;
}

.levels__actions .button--quiet {
  flex-basis: 100%;
}

@media (max-width: 1100px) {
  .levels {
    grid-template-columns: 1fr 1fr;
  }
}
