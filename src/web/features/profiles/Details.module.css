.details {
  display: grid;
  gap: 8px;
  margin: 0;

  &:empty {
    display: none;
  }

  div {
    display: flex;
    gap: 8px;
  }

  svg {
    display: block;
    margin-top: 3px;
    color: var(--colour-quiet);
  }

  dd {
    min-width: 0;
    margin: 0;
  }
}
