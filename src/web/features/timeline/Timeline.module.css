.timeline {
  display: grid;
  gap: 16px;
  margin: 0;
  padding: 0;
  overflow-wrap: anywhere;

  li {
    position: relative;
    display: grid;
    grid-template-columns: auto minmax(0, 1fr);
    gap: 12px;
  }

  /* The connector between consecutive icons. */
  li:not(:last-child)::before {
    content: "";
    position: absolute;
    inset: 2rem auto -12px 0.875rem;
    border-left: var(--line);
  }
}

.metadata {
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
}

.body {
  margin: 6px 0 0;
  padding: 8px 12px;
  border-radius: var(--mantine-radius-md);
  background: var(--colour-page);
  white-space: pre-wrap;
}
