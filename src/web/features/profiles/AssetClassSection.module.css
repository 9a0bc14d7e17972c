.section {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 12px 32px;

  @media (width >= 56em) {
    grid-template-columns: 17rem minmax(0, 1fr);
  }
}

.preferences {
  width: 100%;
  border-collapse: collapse;

  th,
  td {
    padding-block: 8px;
    border-top: var(--line);
    vertical-align: baseline;
  }

  th {
    width: clamp(6.5rem, 14vw, 11rem);
    padding-right: 12px;
    color: var(--colour-quiet);
    font-weight: 400;
    text-align: left;
    overflow-wrap: normal;
  }

  ul {
    display: flex;
    flex-wrap: wrap;
    gap: 4px;
    margin: 0;
    padding: 0;
    list-style: none;
  }

  li {
    padding: 1px 8px;
    border: var(--line);
    border-radius: 6px;
    background: var(--colour-page);
    font-size: 0.8125rem;
  }
}
