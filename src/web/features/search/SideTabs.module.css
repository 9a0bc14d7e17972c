.column {
  display: flex;
  flex: 1;
  flex-direction: column;
  min-height: 0;
}

.tabs {
  display: flex;
  gap: 20px;
  padding-inline: 16px;
  border-bottom: var(--line);
}

.tab {
  margin-bottom: -1px;
  padding: 10px 0;
  border: 0;
  outline-offset: -2px;
  background: none;
  color: var(--colour-quiet);
  font-weight: 500;
  cursor: pointer;

  &:is(:hover, [data-active]) {
    color: var(--colour-action);
  }

  &[data-active] {
    box-shadow: inset 0 -2px var(--colour-action);
  }
}
