.columns {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-items: start;
  gap: 16px;

  @media (width >= 48em) {
    grid-template-columns: minmax(0, 1fr) clamp(264px, 28%, 320px);
  }
}

/* A manager's own words, with their line breaks. */
.prose {
  max-width: 80ch;
  white-space: pre-wrap;
}

.terms {
  max-height: 42dvh;
  padding: 12px 16px;
  overflow-y: auto;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  background: var(--colour-page);
  white-space: pre-wrap;
}

.conditions {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  gap: 12px 10px;
  color: var(--colour-quiet);
  font-size: 0.8125rem;

  svg {
    margin-top: 2px;
  }
}

.option {
  display: flex;
  align-items: center;
  gap: 12px;
  padding: 12px;
  font-weight: 500;

  &[data-checked] {
    border-color: currentColor;
    background: var(--colour-selected);
    color: var(--colour-action);
  }
}
