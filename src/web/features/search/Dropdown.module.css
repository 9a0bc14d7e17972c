.dropdown {
  min-width: 248px;
  border-color: var(--mantine-color-gray-4);
  box-shadow: var(--mantine-shadow-md);
}

.option[data-combobox-active] {
  color: var(--colour-action);
  font-weight: 600;
}

.option[data-combobox-selected] {
  outline: 2px solid var(--colour-action);
  outline-offset: -2px;
  background: var(--colour-selected);
  color: inherit;
}
