.rows,
.tiles {
  margin: 0;
  padding: 0;
  list-style: none;
}

.rows,
.tiles .item {
  overflow: hidden;
  border: var(--line);
  border-radius: var(--mantine-radius-lg);
}

.rows .item + .item {
  border-top: var(--line);
}

.tiles {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(100%, 420px), 1fr));
  gap: 12px;

  .item {
    padding: clamp(16px, 2vw, 20px);
  }
}

.item {
  position: relative;
  display: flex;
  align-items: center;
  gap: 12px;
  padding: 12px 16px;
  background: var(--colour-card);

  > * {
    flex: none;
  }

  &:has(.name a:hover) {
    background: var(--colour-selected);
  }
}

.item .text {
  flex: 1;
  min-width: 0;
}

.name {
  font-weight: 600;

  a {
    outline: none;
    color: inherit;
    text-decoration: none;
  }

  a::after {
    position: absolute;
    inset: 0;
    border-radius: var(--mantine-radius-lg);
    content: "";
  }

  a:focus-visible::after {
    outline: 2px solid var(--colour-action);
    outline-offset: -2px;
  }
}
