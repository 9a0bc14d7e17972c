.chart {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-items: end;
  gap: 8px 20px;

  @media (width >= 48em) {
    grid-template-columns: 15rem minmax(0, 1fr);
  }
}

.label {
  min-width: 0;
}

.strip {
  width: 100%;
  border-bottom: var(--line);
  fill: var(--mantine-color-brand-5);

  &:first-of-type {
    fill: var(--colour-circle);
  }

  rect:hover {
    fill: var(--colour-liveBright);
  }
}

.axis {
  display: flex;
  grid-column: -2;
  justify-content: space-between;
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);

  :only-child {
    margin-inline: auto;
  }
}
