.panel {
  display: flex;
  flex: 1;
  flex-direction: column;
  min-height: 0;
}

.sections {
  position: relative;
  flex: 1;
  overflow-y: auto;
  scrollbar-width: thin;
}

.live,
.buttons {
  display: flex;
  align-items: center;
  justify-content: space-between;
  gap: 8px;
  padding: 12px 16px;
}

.live input:not(:checked) + * {
  --switch-bg: var(--mantine-color-gray-5);
}

.buttons,
.hybrid,
.sections > .section {
  border-top: var(--line);
}

.sectionTitle {
  display: flex;
  align-items: center;
  gap: 8px;
  width: 100%;
  padding: 11px 16px;
  outline-offset: -2px;
  font-weight: 600;

  & svg {
    margin-left: auto;
    color: var(--colour-quiet);
  }

  &:hover,
  &:hover svg {
    color: var(--colour-action);
  }

  &[aria-expanded="true"] svg {
    rotate: 180deg;
  }
}

.sectionBody {
  padding: 0 16px 8px;

  & .sectionTitle {
    padding: 5px 0;
    font-weight: 500;
  }

  & .sectionBody {
    padding-inline: 0;
  }
}

.choice {
  display: flex;
  flex: 1;
  align-items: baseline;
  gap: 8px;
  min-width: 0;
  padding-block: 4.5px;

  &[data-kind="heading"] {
    font-weight: 500;
  }

  &[data-empty] {
    color: var(--colour-quiet);
  }
}

.choiceLabel {
  flex: 1;

  & label {
    padding-left: 8px;
  }
}

.count {
  align-self: flex-start;
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
  font-variant-numeric: tabular-nums;
  line-height: 1.25rem;
}

.chosenCount {
  flex: none;
  min-width: 18px;
  padding-inline: 5px;
  border-radius: 9px;
  background: var(--colour-action);
  color: white;
  font-size: 0.6875rem;
  font-weight: 600;
  line-height: 18px;
  text-align: center;
}

.branch {
  margin-left: 7px;
  padding-left: 16px;
  border-left: var(--line);
}

.hybrid {
  padding: 12px 16px;
  background: var(--colour-selected);
}

.twig {
  margin-left: 2px;
  padding-left: 10px;
  border-left: 1px solid var(--mantine-color-brand-2);
}

.branchTitle {
  padding-block: 2px;
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
  font-weight: 500;

  &[data-kind="option"] {
    padding-top: 6px;
    color: inherit;
    font-size: inherit;
    font-weight: 600;
  }
}
