.groups {
  position: relative;
  flex: 1;
  overflow-y: auto;
  scrollbar-width: thin;
}

.group + .group,
.buttons {
  border-top: var(--line);
}

.buttons {
  display: flex;
  gap: 8px;
  padding: 12px 16px;

  & > button {
    flex: 1 1 auto;
    padding-inline: 8px;
  }
}

.title {
  display: grid;
  grid-template-columns: minmax(0, 1fr) auto;
  align-items: center;
  gap: 8px;
  width: 100%;
  padding: 11px 16px;
  outline-offset: -2px;
  font-weight: 600;

  &:hover {
    color: var(--colour-action);
  }

  & svg {
    color: var(--colour-quiet);
  }

  &[aria-expanded="true"] svg {
    rotate: 180deg;
  }
}

.rows {
  margin: -4px 0 0;
  padding: 0 8px 8px;
}

.row {
  display: grid;
  grid-template-columns: minmax(0, 1fr) 30px;
  border-radius: var(--mantine-radius-md);

  &:hover {
    background: var(--colour-page);
  }

  &:has([aria-current="true"]) {
    background: var(--colour-selected);
  }
}

.open {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr) auto;
  column-gap: 8px;
  padding: 8px 4px 8px 8px;
  border-radius: inherit;
  outline-offset: -2px;
  line-height: 1.25rem;

  & > svg {
    margin-top: 2px;
    color: var(--colour-quiet);
  }

  &[aria-current="true"] > :is(svg, .name) {
    color: var(--colour-action);
  }
}

.name {
  display: -webkit-box;
  overflow: hidden;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 2;
  font-weight: 500;
}

.aside,
.standing {
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
  font-variant-numeric: tabular-nums;
}

.aside {
  display: flex;
  align-items: center;
  gap: 6px;
  height: 1.25rem;
}

.standing {
  grid-column: 2 / -1;
  line-height: 1rem;
}

.options {
  max-height: min(340px, 42dvh);
  overflow-y: auto;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  overflow-wrap: anywhere;
  scrollbar-width: thin;

  & > * {
    padding: 9px 12px;
  }

  & > * + * {
    border-top: var(--line);
  }

  & :global(.mantine-InputWrapper-description) {
    margin-top: 0;
  }
}
