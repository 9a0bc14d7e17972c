.list {
  margin: 0;
  padding: 0;
  list-style: none;
}

.row {
  display: flex;
  gap: 12px;
  align-items: baseline;
  justify-content: space-between;
  padding: 5px 8px;
  border-radius: 6px;
  outline-offset: -2px;
  color: inherit;
  text-decoration: none;

  &:hover {
    background: var(--colour-selected);
  }

  & > * {
    min-width: 0;
  }
}

.spotTitle {
  padding: 8px 12px;
  border-bottom: var(--line);
  outline: none;
}

.spotList {
  max-height: min(280px, 36vh);
  padding: 4px;
  overflow-y: auto;
  overscroll-behavior: contain;
}
