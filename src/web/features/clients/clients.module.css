.columns {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-items: start;
  gap: 24px;
}

.side {
  display: flex;
  flex-direction: column;
  gap: 16px;
}

.heading {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  gap: 8px;
  min-height: 36px;
}

.list {
  max-height: 10rem;
  overflow-y: auto;
  border-top: var(--line);

  a {
    display: block;
    padding: 8px 12px;
    outline-offset: -2px;
    color: inherit;
    text-decoration: none;
  }

  a + a {
    border-top: var(--line);
  }

  a:is(:hover, [aria-current]) {
    background: var(--colour-selected);
  }

  a[aria-current] {
    box-shadow: inset 3px 0 var(--colour-action);
  }
}

.facts {
  display: flex;
  justify-content: space-between;
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
}

/* Nine columns have to fit beside the list, so the table runs to the edges of its section. */
.users {
  margin: 0 calc(var(--card-padding) * -1) calc(var(--card-padding) * -1);
  border-top: var(--line);

  > * {
    border: 0;
    border-radius: 0;
  }

  :is(th, td) {
    padding-inline: 8px;
  }

  :is(th, td):first-child {
    padding-left: 20px;
  }
}

@media (width >= 62em) {
  .columns {
    grid-template-columns: 232px minmax(0, 1fr);
  }

  .side {
    position: sticky;
    top: calc(var(--header-height) + 24px);
  }

  .list {
    max-height: calc(100dvh - 16rem);
  }
}
