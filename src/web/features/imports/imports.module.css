.name {
  display: block;
  min-width: 180px;
  max-width: 380px;
  overflow-wrap: anywhere;
  white-space: normal;
}

.reason {
  min-width: 240px;
  max-width: 620px;
  white-space: normal;
}

.steps {
  display: flex;
  gap: 8px;
  margin: 0;
  padding: 0;
  list-style: none;

  li {
    display: flex;
    align-items: center;
    gap: 8px;
  }

  li:not(:last-child) {
    flex: auto;

    &::after {
      content: "";
      flex: 1;
      border-top: var(--line);
    }
  }

  a {
    display: flex;
    align-items: center;
    gap: 8px;
    color: var(--colour-quiet);
    font-weight: 500;
    text-decoration: none;
    white-space: nowrap;

    &:hover,
    &[aria-current] {
      color: var(--colour-text);
    }
  }
}

.stepMark {
  display: grid;
  place-items: center;
  width: 26px;
  height: 26px;
  border: var(--line);
  border-radius: 50%;
  background: var(--mantine-color-white);
  font-size: var(--mantine-font-size-xs);

  [data-done] & {
    color: var(--colour-action);
    border-color: currentColor;
  }

  [aria-current] & {
    border: none;
    background: var(--colour-action);
    color: var(--mantine-color-white);
  }
}

/* Keeps a focused field from under the footer. */
html:has(.footer) {
  scroll-padding-bottom: 120px;
}

.footer {
  position: sticky;
  bottom: 0;
  z-index: 2;
  display: grid;
  gap: 8px;
  padding: 12px 0;
  border-top: var(--line);
  background: var(--colour-page);
}

.sheet {
  max-height: 380px;
  overflow: auto;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  font-size: var(--mantine-font-size-xs);

  table {
    min-width: 100%;
    border-spacing: 0;
  }

  th,
  td {
    max-width: 220px;
    padding: 6px 10px;
    overflow: hidden;
    border-right: var(--line);
    border-bottom: var(--line);
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  th {
    position: sticky;
    left: 0;
    width: 70px;
    background: var(--colour-page);
    font-weight: 400;
  }

  [data-above] {
    color: var(--colour-quiet);
  }

  [data-chosen] > * {
    background: var(--colour-selected);
    font-weight: 600;
  }
}

.pairing {
  display: grid;
  grid-template-columns: minmax(0, 1fr) auto minmax(0, 340px);
  align-items: center;
  gap: 6px 16px;
  padding: 10px 0;
  border-top: var(--line);
  overflow-wrap: anywhere;

  > svg {
    color: var(--mantine-color-gray-4);
  }

  &[data-paired] > svg {
    color: var(--colour-action);
  }

  &[data-paired] input {
    background: var(--colour-selected);
    font-weight: 500;
  }
}

.tiles {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(136px, 1fr));
  gap: 12px;
}

.tile {
  padding: 12px 16px;
  border: var(--line);
  border-radius: var(--mantine-radius-lg);
  background: var(--mantine-color-white);
  color: var(--colour-quiet);
  text-align: left;
  cursor: pointer;

  b {
    display: block;
    font-size: 24px;
    font-weight: 600;
    text-align: left;
  }

  &[data-kind] b {
    color: var(--colour-text);
  }

  &[data-kind="invalid"] b {
    color: var(--colour-danger);
  }

  &:hover,
  &[aria-selected="true"] {
    border-color: var(--colour-action);
  }

  &[aria-selected="true"] {
    box-shadow: inset 0 0 0 1px var(--colour-action);
    background: var(--colour-selected);
  }
}

.changes {
  display: grid;
  gap: 4px;
  min-width: 360px;
  margin: 0;
  overflow-wrap: anywhere;
  white-space: normal;

  > div {
    display: grid;
    grid-template-columns: 180px 1fr;
    gap: 12px;
  }

  dt,
  del {
    color: var(--colour-quiet);
  }

  dd {
    margin: 0;
  }

  ins {
    font-weight: 500;
    text-decoration: none;
  }
}

@media (width < 40em) {
  a:not([aria-current]) .stepLabel,
  .pairing > svg {
    display: none;
  }

  .pairing {
    grid-template-columns: minmax(0, 1fr);
  }
}
