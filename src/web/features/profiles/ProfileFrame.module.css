.page {
  overflow-wrap: anywhere;

  @media (prefers-reduced-motion: no-preference) {
    /* Most of the fade is over at once, so that it never holds up reading. */
    animation: fade-in 1200ms cubic-bezier(0, 0.8, 0.2, 1);
  }
}

@keyframes fade-in {
  from {
    opacity: 0;
  }
}

.band {
  padding-top: 28px;
  border-bottom: var(--line);
  background: var(--colour-card);
}

.width {
  max-width: 1152px;
  margin-inline: auto;
  padding-inline: 16px;
}

.heading {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  gap: 16px;
}

.actions > :is(a, button) {
  padding-inline: 10px;
}

.tabs {
  display: flex;
  column-gap: clamp(14px, 4vw, 28px);
  margin-block: 16px -1px;
  overflow-x: auto;
  scrollbar-width: none;
}

.tab {
  display: flex;
  flex: none;
  align-items: center;
  gap: 6px;
  padding: 10px 0 8px;
  border: 0;
  border-bottom: 2px solid transparent;
  outline-offset: -2px;
  background: none;
  color: var(--colour-quiet);
  font: inherit;
  font-weight: 500;
  cursor: pointer;

  &:hover {
    color: var(--colour-text);
  }

  &[aria-selected="true"] {
    border-color: currentColor;
    color: var(--colour-action);
  }
}

/* Five tabs fit a phone only in smaller type and without their counts. */
@media (width < 30em) {
  .tabs {
    justify-content: space-between;
    column-gap: 8px;
    font-size: var(--mantine-font-size-xs);
  }

  .count {
    display: none;
  }
}

.columns {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-items: start;
  gap: 16px 20px;

  @media (width >= 56em) {
    grid-template-columns: minmax(0, 1fr) 360px;
  }
}
