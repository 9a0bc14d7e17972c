.lists {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(15rem, 100%), 1fr));
  gap: 12px;
}

.list {
  display: flex;
  flex-direction: column;
  max-height: 20rem;
  overflow: hidden;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
}

.name {
  display: flex;
  align-items: baseline;
  justify-content: space-between;
  padding: 8px 12px;
  border-bottom: var(--line);
  background: var(--colour-page);
  font-weight: 600;
}

.ticks {
  display: grid;
  gap: 8px;
  padding: 12px;
  overflow-y: auto;

  /* Keeps the focused box clear of the header and the footer. */
  input {
    scroll-margin-block: 5rem;
  }
}

.footer {
  position: sticky;
  bottom: 0;
  z-index: 2;
  margin: 0 calc(var(--card-padding) * -1) calc(var(--card-padding) * -1);
  padding: 12px var(--card-padding);
  border-top: var(--line);
  background: var(--colour-card);
}
