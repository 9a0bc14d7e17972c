.tabs nav {
  padding-inline: 0;
  background: none;

  @media (width < 36em) {
    align-items: flex-end;
    justify-content: space-between;
    gap: 12px;
    font-size: 0.8125rem;

    a {
      text-align: center;
      white-space: normal;
    }
  }
}

.tiles {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(100%, 20rem), 1fr));
  gap: 16px;
}

/* The whole of a tile or row opens it, through its one link. */
.opens {
  position: relative;

  &:hover {
    background: var(--colour-selected);
  }

  a {
    color: inherit;
    font-weight: 600;
    text-decoration: none;
  }

  a::after {
    content: "";
    position: absolute;
    inset: 0;
  }
}

.figures {
  display: flex;
  justify-content: space-between;
  gap: 16px;
  margin: auto 0 0;
  padding-top: 16px;

  dt {
    color: var(--colour-quiet);
    font-size: var(--mantine-font-size-xs);
  }

  dd {
    margin: 0;
    font-size: var(--mantine-font-size-lg);
    font-variant-numeric: tabular-nums;
    font-weight: 600;
  }
}
