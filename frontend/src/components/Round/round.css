.round__header {
  display: grid;
  grid-template-columns: minmax(0, 1fr) auto;
  align-items: center;
  gap: 8px;
}

.round__heading,
.round__header .meter {
  grid-column: 1 / -1;
}

/* An animated width lays the page out on every frame, just as the verdict arrives. */
.round__header .meter__fill {
  transition: none;
}

.round__names {
  display: flex;
  flex-wrap: wrap;
  align-items: baseline;
  column-gap: 10px;
  min-width: 0;
  overflow-wrap: anywhere;
}

.round__title {
  font-size: 18px;
}

.round__gauge {
  display: inline-flex;
  align-items: center;
  gap: 6px;
  padding: 6px 10px;
  border: 1px solid var(--line);
  border-radius: 999px;
  background: var(--card);
  font: 600 14px var(--font-mono);
}

.round__turn {
  gap: var(--page-gap);
}

.round__card {
  gap: 12px;
  padding: 20px 24px;
}

/* The next or previous question. It keeps its width, so that showing it needs no new layout. */
.round__turn[hidden] {
  display: none;

  @supports (content-visibility: hidden) {
    display: grid;
    height: 0;
    content-visibility: hidden;
  }
}

.round__card-header {
  display: flex;
  align-items: center;
  min-height: 38px;
  margin: -10px -10px -6px 0;
}

.round__card-header .button {
  gap: 5px;
  padding-inline: 10px;
}

.round__count {
  flex: 1;
  color: var(--pen-ink);
  font-size: 14px;
}

.next-step__title {
  display: block;
  font-size: 19px;
}

.mistakes {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 10px;
}

.mistakes .media {
  align-items: center;
}

.mistakes__number {
  align-self: start;
  padding: 0;
  border: 0;
}

/* Five options and the sticky bar fit a window 800 px high. */
@media (min-width: 641px) {
  .page.round {
    --page-gap: 12px;
    padding-top: 8px;
  }
}

@media (max-width: 640px), (hover: none) {
  .round__keys {
    display: none;
  }
}

@media (max-width: 640px) {
  .round__card {
    padding: 16px 12px;
  }

  /* Brings the next step onto the first screen. */
  .result-figures .card {
    padding-block: 0 12px;
  }

  .result-figures .icon-tile {
    display: none;
  }
}
