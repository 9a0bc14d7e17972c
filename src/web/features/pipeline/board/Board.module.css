.board {
  display: grid;
  grid-auto-columns: minmax(11.5rem, 1fr);
  grid-auto-flow: column;
  gap: 8px;
  overflow-x: auto;
  border-radius: var(--mantine-radius-lg);
  font-variant-numeric: tabular-nums;

  @media (width < 40em) {
    grid-auto-columns: 80%;
    scroll-snap-type: x mandatory;
  }
}

.column {
  display: flex;
  flex-direction: column;
  min-width: 0;
  min-height: 22rem;
  max-height: calc(100dvh - var(--header-height) - 88px);
  border-radius: var(--mantine-radius-lg);
  background: var(--mantine-color-gray-1);
  outline-offset: -2px;
  scroll-snap-align: start;

  &[data-dragged-over="true"] {
    outline: 2px dashed var(--colour-action);
    background: var(--mantine-color-brand-1);
  }

  &[data-stage="committed"] :is(h2, .columnAmount, .amount) {
    color: var(--colour-live);
  }
}

.columnHeader {
  display: flex;
  flex-wrap: wrap;
  align-items: baseline;
  gap: 0 6px;
  padding: 10px 12px 8px;

  h2 {
    margin: 0;
    font-size: var(--mantine-font-size-sm);
    font-weight: 600;
  }
}

.count,
.columnAmount {
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
}

.columnAmount {
  margin-left: auto;
  font-weight: 600;
}

.columnBody,
.columnBody ul {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 6px;
}

.columnBody {
  padding: 0 6px 6px;
  overflow-y: auto;
  scrollbar-width: thin;

  ul {
    margin: 0;
    padding: 0;
    list-style: none;
  }
}

.card {
  position: relative;
  padding: 10px 10px 8px;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  background: var(--colour-card);
  font-size: var(--mantine-font-size-xs);
  line-height: 1.4;
  overflow-wrap: anywhere;

  &:hover {
    border-color: var(--mantine-color-brand-3);
  }

  &[data-dragging="true"] {
    opacity: 0.4;
  }
}

.name {
  display: block;
  margin-right: 20px;
  color: inherit;
  font-size: var(--mantine-font-size-sm);
  font-weight: 600;
  line-height: 1.3;
  text-decoration: none;

  /* Extends the link's click target to the whole card. */
  &::after {
    content: "";
    position: absolute;
    inset: 0;
  }
}

.menu {
  position: absolute;
  top: 5px;
  right: 3px;
}

.location {
  margin-top: 2px;
  color: var(--colour-quiet);
}

.step {
  margin-top: 8px;
}

.cardFooter {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 0 8px;
  margin-top: 4px;
}

.amount {
  font-size: var(--mantine-font-size-sm);
  font-weight: 600;
}

.activity {
  display: inline-flex;
  align-items: center;
  gap: 4px;
  color: var(--colour-quiet);
}
