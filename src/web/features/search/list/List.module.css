.list {
  display: flex;
  flex: 1;
  flex-direction: column;
  min-height: 0;
  overflow: hidden;
}

.header,
.failure {
  display: flex;
  flex: none;
  align-items: center;
  justify-content: space-between;
  gap: 8px;
  min-height: 48px;
  padding-inline: 16px 10px;
  border-bottom: var(--line);
}

.header {
  gap: 2px;
  white-space: nowrap;

  & h2 {
    margin-right: 6px;
  }

  & [aria-pressed="true"] {
    background: var(--mantine-color-brand-1);
  }
}

.listing {
  display: flex;
  align-items: center;
  min-width: 0;
  margin-right: 4px;
  color: var(--colour-quiet);

  & select {
    min-width: 0;
    height: 28px;
    padding: 0 20px 0 6px;
    border: 0;
    border-radius: var(--mantine-radius-md);
    appearance: none;
    field-sizing: content;
    background: none;
    color: inherit;
    cursor: pointer;
  }

  & svg {
    flex: none;
    margin-left: -18px;
    pointer-events: none;
  }

  &:hover {
    color: var(--colour-action);
  }
}

.failure {
  background: var(--colour-dangerGround);
  color: var(--colour-danger);
}

.scroller {
  flex: 1;
  overflow-y: auto;
  contain: strict;
  scrollbar-width: thin;
}

.rows {
  position: relative;
  margin: 0;
  padding: 0;

  @media (prefers-reduced-motion: no-preference) {
    animation: fade-in 1000ms cubic-bezier(0, 0.8, 0.2, 1);
  }
}

/* New rows are legible from the first frame. */
@keyframes fade-in {
  from {
    opacity: 0.6;
  }
}

.row {
  position: absolute;
  inset-inline: 0;
  display: flex;
  align-items: center;
  border-bottom: 1px solid var(--mantine-color-gray-1);

  &:is(:hover, :focus-within) {
    background: var(--colour-selected);
  }
}

.link {
  display: grid;
  flex: 1;
  grid-template-columns: minmax(0, 1fr) auto;
  align-content: center;
  align-self: stretch;
  column-gap: 8px;
  padding-inline: 16px;
  outline-offset: -2px;
  color: inherit;
  font-size: var(--mantine-font-size-xs);
  line-height: 1.0625rem;
  text-decoration: none;
}

.name,
.facts > span {
  display: block;
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.heading {
  display: flex;
  grid-column: 1 / -1;
  gap: 8px;
}

.name {
  font-size: var(--mantine-font-size-md);
  font-weight: 600;
  line-height: 1.25rem;
}

.facts {
  color: var(--colour-quiet);
}

.figures {
  display: flex;
  flex-direction: column;
  align-items: flex-end;
  font-weight: 600;
}

.mandate {
  padding-inline: 7px;
  border-radius: var(--mantine-radius-md);
  background: var(--colour-liveGround);
  color: var(--colour-live);
  font-size: 0.6875rem;

  &[data-other-class] {
    background: var(--mantine-color-gray-1);
    color: var(--colour-quiet);
  }
}

.fit {
  grid-column: 1 / -1;
  margin-top: 4px;
}

.fitBar {
  flex: none;
  padding: 8px 16px;
  border-bottom: var(--line);
}

.fitSelect {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  align-items: center;
  gap: 8px;
}

.skeleton {
  display: grid;
  gap: 7px;
  width: 100%;
  padding: 14px 16px;
}
