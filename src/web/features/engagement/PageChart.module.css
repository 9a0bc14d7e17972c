.chart {
  display: flex;
  align-items: flex-end;
  margin: 0;
  padding: 0;
  overflow-x: auto;
  color: var(--colour-quiet);
  font-size: 0.6875rem;
  font-variant-numeric: tabular-nums;
  list-style: none;
  text-align: center;
  white-space: nowrap;

  li {
    flex: 1 0 2.75rem;
    max-width: 6rem;
  }

  b {
    display: block;
    padding-top: 4px;
    border-top: var(--line);
    color: var(--colour-text);
    font-weight: 500;
  }
}

.bar {
  margin: 2px 6px 0;
  border-radius: 4px 4px 0 0;
  background: var(--mantine-color-brand-5);

  li:hover & {
    background: var(--colour-circle);
  }
}
