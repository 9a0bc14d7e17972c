.chips {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 6px;
  min-height: 24px;
  max-height: 70px;
  overflow: auto;
  outline: 0;
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
  scrollbar-width: thin;

  @media (width < 30em) {
    flex-wrap: nowrap;
    scrollbar-width: none;
  }
}

.chip {
  display: flex;
  flex: none;
  align-items: center;
  gap: 6px;
  max-width: 100%;
  min-height: 24px;
  padding-inline: 8px 6px;
  border-radius: var(--mantine-radius-md);
  outline-offset: -2px;
  background: var(--mantine-color-brand-1);
  color: var(--colour-circle);
  font-size: inherit;
  font-weight: 500;

  &:hover {
    background: var(--mantine-color-brand-2);
  }

  & span {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  & svg {
    flex: none;
  }
}
