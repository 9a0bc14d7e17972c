.pair {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-items: center;
  gap: var(--mantine-spacing-xs) var(--mantine-spacing-lg);
  padding: var(--mantine-spacing-sm) var(--mantine-spacing-md);

  & + & {
    border-top: var(--line);
  }

  @media (width >= 36em) {
    grid-template-columns: repeat(2, minmax(0, 1fr));
  }

  @media (width >= 68em) {
    grid-template-columns: repeat(3, minmax(0, 1fr)) auto;
  }
}
