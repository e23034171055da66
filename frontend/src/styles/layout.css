.page {
  --page-gap: 16px;
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--page-gap);
  max-width: 1200px;
  margin-inline: auto;
  padding: 24px 24px 48px;
}

.page--narrow {
  max-width: 860px;
}

.page__header {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 14px;
  margin-bottom: 4px;
}

.page__heading {
  flex: 1 1 200px;
  min-width: 0;
}

.page__actions {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
}

.stack {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-content: start;
  gap: 16px;
}

.cluster {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 8px;
}

.spread {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  gap: 6px 12px;
}

.media {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  gap: 12px;
}

.columns {
  display: grid;
  grid-template-columns: minmax(0, 1fr) 380px;
  gap: 16px;
}

.card-grid {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(100%, 300px), 1fr));
  gap: 16px;
}

.card-grid--wide {
  grid-template-columns: repeat(auto-fill, minmax(min(100%, 400px), 1fr));
}

.figure-grid {
  display: grid;
  grid-template-columns: repeat(4, minmax(0, 1fr));
  gap: 16px;
}

/* Keeps a page's main button in reach at the foot of the screen. */
.action-bar {
  position: sticky;
  bottom: 0;
  display: flex;
  align-items: center;
  justify-content: flex-end;
  gap: 12px;
  margin-top: -12px;
  padding: 12px 0 max(12px, env(safe-area-inset-bottom));
  background: var(--paper);
}

/* The bar lies within the page's scroll padding, so focusing a control would scroll the page. */
.action-bar > * {
  scroll-margin-block: 96px -96px;
}

.action-bar > p {
  flex: 1;
}

@media (max-width: 900px) {
  .columns {
    grid-template-columns: minmax(0, 1fr);
  }

  .figure-grid {
    grid-template-columns: repeat(2, minmax(0, 1fr));
    gap: 12px;
  }
}

@media (max-width: 640px) {
  .page {
    padding: 16px 14px 24px;
  }

  .page--focused {
    padding: 8px 10px 0;
  }

  .page__actions {
    width: 100%;
  }

  .page__actions > *,
  .action-bar > .button {
    flex: 1 1 auto;
  }
}
