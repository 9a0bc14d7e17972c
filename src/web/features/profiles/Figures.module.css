.figures {
  display: flex;
  flex-wrap: wrap;
  gap: 12px 32px;
  margin: 0;

  div {
    flex: 1 1 7rem;
    min-width: fit-content;
  }

  dt {
    color: var(--colour-quiet);
    font-size: var(--mantine-font-size-xs);
  }

  dd {
    margin: 0;
    font-size: 1.0625rem;
    font-weight: 600;
  }
}
