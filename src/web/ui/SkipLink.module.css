.link {
  --focus-colour: white;
  position: fixed;
  top: 10px;
  left: 12px;
  z-index: 101;
  height: 32px;
  padding-inline: 12px;
  border: 0;
  border-radius: var(--mantine-radius-md);
  outline-offset: 2px;
  background: var(--colour-card);
  color: var(--colour-action);
  font-weight: 500;

  &:not(:focus) {
    clip-path: inset(50%);
  }
}
