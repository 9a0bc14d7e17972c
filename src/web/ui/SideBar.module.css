.layout {
  display: flex;
  flex-direction: column;
  min-height: calc(100dvh - var(--header-height));
}

.bar {
  display: grid;
  grid-auto-columns: minmax(0, 1fr);
  grid-auto-flow: column;
  gap: 2px;
  padding: 4px;
  border-bottom: var(--line);
  background: var(--colour-card);
}

.item {
  position: relative;
  display: flex;
  flex-direction: column;
  align-items: center;
  gap: 2px;
  padding-block: 6px;
  border-radius: var(--mantine-radius-md);
  outline-offset: -2px;
  color: var(--colour-quiet);
  font-size: 0.6875rem;
  font-weight: 500;
  line-height: 1.25;
  text-align: center;
  text-decoration: none;

  svg {
    flex: none;
    margin-top: 1px;
  }

  small {
    display: block;
    font-size: 0.6875rem;
    font-weight: 400;
  }
}

a.item {
  color: var(--colour-text);

  &:hover {
    background: var(--colour-page);
  }

  &[aria-current] {
    background: var(--colour-selected);
    color: var(--colour-action);
  }
}

.count {
  position: absolute;
  top: 4px;
  left: calc(50% + 10px);
}

.footer {
  display: none;
}

@media (width >= 62em) {
  .layout {
    display: grid;
    grid-template-columns: 232px minmax(0, 1fr);
  }

  .bar {
    position: sticky;
    top: var(--header-height);
    display: flex;
    flex-direction: column;
    height: calc(100dvh - var(--header-height));
    padding: 16px 12px;
    border-right: var(--line);
    border-bottom: 0;
  }

  .item {
    flex-direction: row;
    align-items: flex-start;
    gap: 10px;
    padding: 8px 12px;
    font-size: inherit;
    line-height: 1.125rem;
    text-align: left;
  }

  .count {
    position: static;
    margin-left: auto;
  }

  .footer {
    display: block;
    margin-top: auto;
    padding-inline: 12px;
  }
}
