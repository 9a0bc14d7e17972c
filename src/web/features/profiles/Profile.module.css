.page {
  overflow-wrap: anywhere;

  @media (prefers-reduced-motion: no-preference) {
    /* Most of the fade is over at once, so that it never holds up reading. */
    animation: fade-in 1200ms cubic-bezier(0, 0.8, 0.2, 1);
  }
}

@keyframes fade-in {
  from {
    opacity: 0;
  }
}

.band {
  padding-top: 28px;
  border-bottom: var(--line);
  background: var(--colour-card);
}

.width {
  max-width: 1152px;
  margin-inline: auto;
  padding-inline: 16px;
}

.tabs {
  display: flex;
  gap: clamp(14px, 4vw, 28px);
  margin-block: 16px -1px;
  overflow-x: auto;
  scrollbar-width: none;
}

.tab {
  display: flex;
  flex: none;
  align-items: center;
  gap: 6px;
  padding: 10px 0 8px;
  border: 0;
  border-bottom: 2px solid transparent;
  outline-offset: -2px;
  background: none;
  color: var(--colour-quiet);
  font: inherit;
  font-weight: 500;
  cursor: pointer;

  &:hover {
    color: var(--colour-text);
  }

  &[aria-selected="true"] {
    border-color: currentColor;
    color: var(--colour-action);
  }
}

.columns {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-items: start;
  gap: 16px 20px;

  @media (width >= 56em) {
    grid-template-columns: minmax(0, 1fr) 360px;
  }
}

.prose {
  max-width: 96ch;
  white-space: pre-line;
}

.mark {
  border-radius: 2px;
  background: color-mix(in srgb, gold 45%, var(--colour-warningGround));
  color: var(--colour-text);
}

.live.live {
  border-color: color-mix(in srgb, var(--colour-liveBright) 30%, var(--colour-card));
  background: color-mix(in srgb, var(--colour-liveGround) 45%, var(--colour-card));

  h2 {
    color: var(--colour-live);
  }
}

.figures {
  display: flex;
  flex-wrap: wrap;
  gap: 12px 32px;
  margin: 0;

  div {
    flex: 1 1 auto;
    min-width: 7rem;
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

.allocations {
  display: grid;
  grid-template-columns: max-content 1fr max-content;
  align-items: center;
  gap: 14px clamp(12px, 3vw, 36px);
  margin: 0;
  padding: 0;

  li {
    display: grid;
    grid-column: 1 / -1;
    grid-template-columns: subgrid;
    align-items: center;
  }
}

.bar {
  min-width: 4px;
  height: 10px;
  border-radius: 5px;
  background: var(--colour-action);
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
    width: clamp(6.5rem, 30%, 12rem);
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

.details {
  display: grid;
  gap: 8px;
  margin: 0;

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
