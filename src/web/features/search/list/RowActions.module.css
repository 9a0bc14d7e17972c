.buttons {
  display: flex;
  align-items: center;
  margin-inline: -10px 10px;
}

.others {
  display: grid;
  gap: 2px;
}

@media (hover: hover) {
  .others {
    position: absolute;
    top: 4px;
    right: 40px;
    grid-auto-flow: column;
    padding-left: 6px;
    background: var(--colour-selected);
    opacity: 0;

    & > * {
      width: 24px;
    }
  }

  li:hover .others,
  .buttons:has(:focus-visible) .others {
    opacity: 1;
  }
}

.tick {
  position: relative;
  display: grid;
  order: -1;
  align-self: stretch;
  place-items: center;
  margin-right: -12px;
  padding-inline: 16px 8px;
  cursor: pointer;
}
