.allocations {
  display: grid;
  grid-template-columns: max-content 1fr max-content;
  align-items: center;
  gap: 14px clamp(12px, 3vw, 36px);
  margin: 0;
  padding: 0;

  li {
    display: grid;
    grid-column: 1 / -1;
    grid-template-columns: subgrid;
    align-items: center;
  }
}

.bar {
  min-width: 4px;
  height: 10px;
  border-radius: 5px;
  background: var(--colour-action);
}
