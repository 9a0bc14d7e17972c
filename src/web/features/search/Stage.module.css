.stage {
  display: flex;
  flex: 1;
  flex-direction: column;
  min-width: 0;
  container-type: inline-size;
}

.header {
  display: grid;
  grid-template: "tabs view" 47px "rule rule" "chips chips" / minmax(0, 1fr) auto;
  align-items: center;
  column-gap: 8px;
  padding-inline: 16px;
  border-bottom: var(--line);

  &::after {
    content: "";
    grid-area: rule;
    margin-inline: -16px;
    border-bottom: var(--line);
  }

  & > nav {
    grid-area: tabs;
  }

  & > [role="radiogroup"] {
    grid-area: view;
  }

  & > [role="group"] {
    grid-area: chips;
    margin-block: 9px;
  }

  @container (width < 43rem) {
    grid-template-areas: "tabs tabs" "rule rule" "chips view";
  }
}

.picture {
  position: relative;
  flex: 1;
  isolation: isolate;

  /* Shows only when an answer is slow. */
  &[aria-busy="true"]::after {
    content: "";
    position: absolute;
    height: 2px;
    background: var(--colour-action);
    animation: progress 6s 300ms cubic-bezier(0, 0.8, 0.2, 1) both;
  }
}

@keyframes progress {
  from {
    width: 0;
  }

  to {
    width: 95%;
  }
}

.layer {
  position: absolute;
  inset: 0;
  display: grid;
  grid-template: 100% / 100%;
  align-items: safe center;
  overflow: hidden auto;
  isolation: isolate;
  background: var(--colour-page);

  &[inert] {
    visibility: hidden;
  }
}

.footer {
  display: flex;
  flex-wrap: wrap;
  gap: 4px 12px;
  padding: 6px 16px;
  border-top: var(--line);
}

.totals {
  display: flex;
  gap: 8px;

  @media (width < 40em) {
    width: 100%;
  }
}

.total {
  flex: auto;
  padding: 6px 12px;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  white-space: nowrap;

  & span {
    display: flex;
    align-items: center;
    justify-content: space-between;
    gap: 4px;
    color: var(--colour-quiet);
    font-size: var(--mantine-font-size-xs);
  }

  & strong {
    font-size: clamp(0.875rem, 4.4vw, 1.125rem);
    font-weight: 600;
    line-height: 1.4;
  }

  &:is(:hover, [aria-pressed="true"]) {
    background: var(--colour-selected);
  }

  &[aria-pressed="true"] {
    border-color: var(--colour-action);
  }

  &[aria-pressed="false"] svg {
    visibility: hidden;
  }
}
