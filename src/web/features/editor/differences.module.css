.row {
  display: grid;
  gap: 4px var(--mantine-spacing-sm);
  padding-block: 4px;
  overflow-wrap: anywhere;
  white-space: pre-line;

  @media (width >= 48em) {
    grid-auto-columns: minmax(0, 1fr);
    grid-auto-flow: column;
    grid-template-columns: 20%;
  }

  dd {
    margin: 0;
  }

  del {
    color: var(--colour-quiet);
  }

  ins {
    text-decoration: none;
  }
}

.label {
  color: var(--colour-quiet);
}

.arrow {
  margin-inline: 6px;
  color: var(--colour-quiet);
  vertical-align: -2px;
}

.choices .label {
  padding-top: 9px;
}

.side {
  display: flex;
  gap: var(--mantine-spacing-xs);
  padding: var(--mantine-spacing-xs) var(--mantine-spacing-sm);
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  cursor: pointer;

  &:has(:checked) {
    border-color: var(--mantine-color-brand-4);
    background: var(--colour-selected);
  }
}

/* Columns are named once above them, and stacked sides each name themselves. */
.titles {
  @media (width < 48em) {
    display: none;
  }
}

.title {
  display: block;

  @media (width >= 48em) {
    display: none;
  }
}
