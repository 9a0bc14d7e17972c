.follow {
  flex-wrap: wrap;
}

.followText {
  flex: 1 1 12rem;
  min-width: 0;
  overflow-wrap: anywhere;
}

.investors {
  margin: 0;
  padding: 0;
}

.investor {
  display: grid;
  grid-template-columns: minmax(0, 1fr) minmax(0, 1fr) auto;
  align-items: center;
  gap: 6px 16px;
  padding: 10px 16px;
  overflow-wrap: anywhere;

  & + & {
    border-top: var(--line);
  }
}

.event {
  padding: 2px 8px;
  border-radius: 6px;
  background: var(--colour-selected);
  color: var(--colour-action);
  font-size: var(--mantine-font-size-xs);
  font-weight: 500;

  &[data-kind="mandateOpened"] {
    background: var(--colour-liveGround);
    color: var(--colour-live);
  }

  &[data-kind="mandateClosing"] {
    background: var(--colour-warningGround);
    color: var(--colour-warning);
  }
}

@media (width < 48em) {
  .investor {
    grid-template-columns: minmax(0, 1fr) auto;
  }

  .events {
    grid-row: 2;
    grid-column: 1 / -1;
  }
}
