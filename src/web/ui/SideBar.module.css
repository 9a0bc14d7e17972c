.bar {
  display: flex;
  gap: 2px;
  padding: 8px 12px;
  overflow-x: auto;
  border-bottom: var(--line);
  background: var(--colour-card);
  scrollbar-width: none;
}

.item {
  display: flex;
  flex: none;
  gap: 10px;
  padding: 8px 12px;
  border-radius: var(--mantine-radius-md);
  outline-offset: -2px;
  color: var(--colour-quiet);
  font-weight: 500;
  line-height: 18px;
  text-decoration: none;
  white-space: nowrap;

  svg {
    margin-top: 1px;
  }

  small {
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
    flex-direction: column;
    height: calc(100dvh - var(--header-height));
    padding-block: 16px;
    border-right: var(--line);
    border-bottom: 0;
  }

  .item small {
    display: block;
  }

  .footer {
    display: block;
    margin-top: auto;
    padding-inline: 12px;
  }
}
