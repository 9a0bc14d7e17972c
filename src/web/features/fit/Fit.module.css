.verdict {
  font-weight: 600;
  white-space: nowrap;

  & svg {
    margin-right: 0.25em;
    vertical-align: -0.125em;
  }

  &[data-verdict="match"] {
    color: var(--colour-live);
  }

  &[data-verdict="conflict"] {
    color: var(--colour-danger);
  }

  &[data-verdict="unknown"] {
    color: var(--colour-quiet);
  }
}

.summary {
  display: -webkit-box;
  overflow: hidden;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 4;
}

.reasons {
  margin: 0;
  padding: 0;
  container-type: inline-size;

  & li {
    display: grid;
    grid-template-columns: 5.5rem minmax(0, 2fr) minmax(0, 3fr);
    column-gap: 12px;
    padding-block: 6px;
    border-top: var(--line);

    @container (width < 32rem) {
      grid-template-columns: 5.5rem minmax(0, 1fr);

      & .verdict {
        grid-row: span 2;
      }
    }
  }
}
