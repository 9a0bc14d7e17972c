.tabs {
  display: flex;
  align-self: stretch;
  gap: clamp(2px, 1vw, 12px);
  overflow-x: auto;
  scrollbar-width: none;
}

.tab {
  display: flex;
  align-items: center;
  min-height: 44px;

  &:has([aria-current="true"]) {
    box-shadow: inset 0 -2px var(--colour-action);
  }

  &:not(:has(.countries)) {
    margin-right: 8px;
  }
}

.region,
.countries {
  height: 32px;
  border-radius: var(--mantine-radius-sm);
  outline-offset: -2px;
  color: var(--colour-quiet);
  font-weight: 500;
  white-space: nowrap;

  &:is(:hover, [aria-current="true"], [aria-expanded="true"]) {
    color: var(--colour-action);
  }
}

.countries {
  display: grid;
  width: 24px;
  place-items: center;

  &:hover {
    background: var(--colour-selected);
  }
}

.countryList {
  max-height: min(340px, 50dvh);
  overflow-y: auto;
  scrollbar-width: thin;
}

/* Its size never depends on its text: a hover crumb that moved the roundel would end the hover. */
.crumbs {
  display: flex;
  flex: 1 1 240px;
  align-items: center;
  min-height: 2.75rem;
  contain: size;

  & ol {
    display: flex;
    flex: 1;
    flex-wrap: wrap;
    gap: 0 6px;
    min-width: 0;
    margin: 0;
    padding: 0;
  }

  & li {
    display: flex;
    align-items: center;
    gap: 6px;
    min-width: 0;
  }

  & svg {
    flex: none;
    color: var(--colour-quiet);
  }

  & svg + * {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  & [aria-current] {
    font-weight: 600;
  }
}

.next {
  flex: 1 1 120px;
  color: var(--colour-quiet);
}

@media (width < 30em) {
  .tabs {
    justify-content: space-between;
    gap: 0;
    margin-right: -12px;
  }

  .crumbs {
    min-height: 2rem;
    contain: inline-size;
  }

  .crumbs .next {
    display: none;
  }

  .region {
    font-size: var(--mantine-font-size-xs);
  }
}
