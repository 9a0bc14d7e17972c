.sections {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--mantine-spacing-md);

  @media (width >= 62em) {
    grid-template-columns: minmax(0, 1fr) 380px;

    > :nth-child(n + 3) {
      grid-column: 1 / -1;
    }
  }
}

.fields {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(100%, max(15rem, 40%)), 1fr));
  gap: var(--mantine-spacing-sm) var(--mantine-spacing-md);
}

.wide,
.mandate {
  grid-column: 1 / -1;
}

.mandate {
  display: grid;
  gap: inherit;

  @media (width >= 36em) {
    grid-template-columns: minmax(0, 1fr) 11rem;
  }
}

.parts {
  border: var(--line);
  border-radius: var(--mantine-radius-md);

  &:empty {
    display: none;
  }
}

.part {
  & + & {
    border-top: var(--line);
  }

  > .fields {
    padding: 0 var(--mantine-spacing-md) var(--mantine-spacing-md);
  }
}

.opener {
  display: flex;
  flex: 1;
  align-items: center;
  gap: var(--mantine-spacing-xs);
  min-width: 0;
  padding: var(--mantine-spacing-sm);
  border-radius: var(--mantine-radius-md);

  svg {
    flex: none;
    color: var(--colour-quiet);
  }

  &[aria-expanded="true"] svg {
    rotate: 90deg;
  }
}

/* Keeps a focused field from under the save bar. */
html:has(.bar) {
  scroll-padding-bottom: 120px;
}

.bar {
  position: sticky;
  bottom: var(--mantine-spacing-xs);
  z-index: 2;
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--mantine-spacing-xs);
  padding: var(--mantine-spacing-sm) var(--mantine-spacing-lg);
  border: 1px solid var(--mantine-color-brand-2);
  border-radius: var(--mantine-radius-lg);
  background: var(--colour-selected);
}
