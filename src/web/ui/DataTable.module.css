.scroller {
  position: relative;
  overflow-x: auto;
  scroll-padding-inline: 48px;
  border-radius: inherit;
  outline-offset: -2px;
  /* A shade at the right edge shows that there are more columns. The end of the table covers it. */
  background:
    linear-gradient(to left, var(--colour-card) 50%, transparent) right / 32px 100% no-repeat local,
    linear-gradient(to left, var(--mantine-color-gray-4), transparent) right / 14px 100% no-repeat;
}

.table {
  th {
    color: var(--colour-quiet);
    font-size: var(--mantine-font-size-xs);
    font-weight: 600;
    white-space: nowrap;
  }

  th[aria-sort] {
    color: var(--colour-text);
  }

  /* The lower bound leaves room for cell content with a minimum width of up to 240px. */
  td:not([data-kind]) {
    max-width: clamp(16rem, 50vw, 20rem);
  }

  td:first-child {
    min-width: 9rem;
  }

  [data-kind] {
    font-variant-numeric: tabular-nums;
    text-align: right;
    white-space: nowrap;
  }

  tbody tr:hover {
    background: var(--colour-selected);
  }

  tbody tr[data-tint="warning"] {
    background: var(--colour-warningGround);
  }

  tbody tr[data-tint="danger"] {
    background: var(--colour-dangerGround);
  }
}

.sort {
  display: inline-flex;
  align-items: center;
  gap: 4px;
  min-height: 24px;
  margin-block: -4px;
  font: inherit;
}
