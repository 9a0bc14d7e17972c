:where(.button) {
  display: inline-grid;
  flex: none;
  place-items: center;
  width: 1.75rem;
  aspect-ratio: 1;
  padding: 0;
  border: 0;
  border-radius: var(--mantine-radius-default);
  background: none;
  color: var(--mantine-color-dimmed);
  cursor: pointer;

  &:hover {
    background: var(--mantine-color-gray-light-hover);
  }
}
