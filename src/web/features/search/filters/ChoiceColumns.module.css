.columns {
  display: flex;
  height: clamp(240px, 100dvh - 380px, 420px);
  overflow-x: auto;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  background: var(--colour-page);
}

.column {
  flex: 0 1 290px;
  padding: 4px 6px;
  overflow-y: auto;
  border-right: var(--line);
  background: var(--colour-card);
  scrollbar-width: thin;

  &:not(:has(input)) {
    flex-basis: 200px;
  }

  &:nth-child(5) {
    border: 0;
  }

  @media (width < 75em) {
    flex-shrink: 0;
  }

  @media (width < 36em) {
    min-width: 100%;
    border: 0;
  }
}

.title {
  display: flex;
  align-items: center;
  min-height: 32px;
  padding-inline: 8px;

  & button {
    margin-left: -6px;
  }
}

.row {
  display: flex;
  align-items: center;
  min-height: 34px;
  padding-inline: 8px;
  border-radius: 6px;

  &:hover {
    background: var(--colour-page);
  }

  &[data-open] {
    background: var(--mantine-color-brand-1);
    color: var(--colour-circle);
  }
}

.opener {
  display: flex;
  align-items: center;
  align-self: stretch;
  gap: 4px;
  margin-right: -8px;
  padding: 4px 6px 4px 8px;
  border-radius: inherit;
  outline-offset: -2px;

  &:only-child {
    flex: 1;
    gap: 8px;
    margin-left: -8px;
  }

  & svg {
    flex: none;
    margin-left: auto;
    color: var(--colour-quiet);
  }
}

.hint {
  margin: auto;
  padding: 16px;
  color: var(--colour-quiet);
  text-align: center;

  @media (width < 75em) {
    display: none;
  }
}
