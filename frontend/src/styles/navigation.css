.skip-link {
  position: fixed;
  top: 10px;
  left: 10px;
  z-index: 30;
  padding: 10px 14px;
  border-radius: var(--radius-control);
  background: var(--card);
}

.skip-link:not(:focus) {
  translate: 0 -80px;
}

.wordmark {
  display: flex;
  align-items: center;
  gap: 9px;
  color: var(--ink);
  font-size: 21px;
  font-weight: 700;
  letter-spacing: -0.03em;
}

.masthead {
  position: sticky;
  top: 0;
  z-index: 10;
  display: flex;
  align-items: center;
  gap: 8px;
  height: var(--top-bar-height);
  padding-inline: max(24px, 50% - 576px);
  border-bottom: 1px solid var(--line);
  background: var(--card);
}

.masthead__home {
  margin-right: auto;
  text-decoration: none;
}

.masthead__toggle {
  display: none;
  order: 1;
}

.masthead__menu {
  display: flex;
  align-items: center;
  gap: 4px;
}

.masthead__link {
  display: flex;
  align-items: center;
  gap: 7px;
  min-height: 40px;
  padding: 0 13px;
  border: 0;
  border-radius: 999px;
  background: none;
  color: var(--ink-soft);
  font-weight: 600;
  text-decoration: none;
}

.masthead__link:hover {
  background: var(--well);
  color: var(--ink);
}

.masthead__link[aria-current] {
  background: var(--pen-tint);
  color: var(--pen-ink);
}

.notice-bell {
  position: relative;
}

.notice-bell__count {
  position: absolute;
  top: 2px;
  left: 21px;
  min-width: 18px;
  padding-inline: 4px;
  border-radius: 999px;
  background: var(--pen);
  color: var(--on-pen);
  font-size: 11px;
  font-weight: 700;
  line-height: 18px;
  text-align: center;
}

/* A toast lets taps through, except on its controls. */
.support-link {
  pointer-events: auto;
}

/* These links change the page within a frame or two, and a highlight would be painted first. */
.masthead__home,
.tab-bar__link,
.back-link {
  -webkit-tap-highlight-color: transparent;
}

.tab-bar {
  position: fixed;
  inset: auto 0 0;
  z-index: 9;
  display: none;
  padding-bottom: env(safe-area-inset-bottom);
  border-top: 1px solid var(--line);
  background: var(--card);
}

.tab-bar__link {
  display: grid;
  flex: 1 1 auto;
  grid-template-columns: minmax(0, auto);
  place-content: center;
  min-width: 44px;
  padding-inline: 3px;
  justify-items: center;
  gap: 2px;
  height: var(--tab-bar-height);
  color: var(--ink-soft);
  font-size: 11.5px;
  font-weight: 600;
  text-decoration: none;
}

/* With large text, a label is cut short instead of running into the next. */
.tab-bar__label {
  max-width: 100%;
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.tab-bar__link[aria-current] {
  box-shadow: inset 0 2px var(--pen-ink);
  color: var(--pen-ink);
}

.back-link {
  display: inline-flex;
  align-items: center;
  justify-self: start;
  gap: 6px;
  min-height: 32px;
  color: var(--ink-soft);
  font-weight: 600;
  text-decoration: none;
}

.back-link:hover {
  color: var(--pen-ink);
}

/* A teacher's or an admin's longer menu has no room for icons. */
@media (min-width: 901px) {
  .masthead__menu:has(a:nth-of-type(7)) > .masthead__link .lucide {
    display: none;
  }
}

@media (min-width: 901px) and (max-width: 1180px) {
  .masthead {
    padding-inline: 12px;
  }

  .masthead__menu {
    gap: 0;
  }

  .masthead__link {
    padding-inline: 0.7vw;
    font-size: 13.5px;
  }

  .masthead__link .lucide {
    display: none;
  }
}

@media (max-width: 900px) {
  .masthead {
    padding-inline: 14px 8px;
  }

  .masthead__toggle {
    display: block;
  }

  .masthead__menu {
    position: absolute;
    inset: 100% 0 auto;
    display: none;
    max-height: calc(100dvh - var(--top-bar-height));
    padding: 12px;
    overflow-y: auto;
    border-block: 1px solid var(--line);
    background: var(--card);
    box-shadow: var(--lift);
  }

  .masthead__menu--open {
    display: grid;
  }

  .masthead__link {
    min-height: 46px;
    border-radius: var(--radius-control);
  }
}

/* A page--focused, such as a question, has the whole screen to itself. */
@media (max-width: 640px) {
  .tab-bar {
    display: flex;
  }

  .sheet:has(+ .tab-bar):not(:has(.page--focused)) {
    padding-bottom: calc(var(--tab-bar-height) + env(safe-area-inset-bottom));
  }

  /* Unlike `display: none`, this keeps the bar's layout for the next page. */
  .sheet:has(.page--focused) + .tab-bar {
    visibility: hidden;
  }
}
