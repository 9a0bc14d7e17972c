.menu {
  display: flex;
  gap: 24px;
  /* Lines up with a Page's content. */
  padding-inline: max(16px, 50% - 624px);
  overflow-x: auto;
  border-bottom: var(--line);
  background: var(--colour-card);
  scrollbar-width: none;

  a {
    padding-block: 12px 10px;
    border-bottom: 2px solid transparent;
    outline-offset: -2px;
    color: var(--colour-quiet);
    font-weight: 500;
    text-decoration: none;
    white-space: nowrap;
  }

  a:hover {
    color: var(--colour-text);
  }

  a[aria-current] {
    border-color: currentColor;
    color: var(--colour-action);
  }
}
