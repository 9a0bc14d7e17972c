.star[aria-pressed="true"] svg {
  color: var(--colour-action);
  fill: currentcolor;
}
