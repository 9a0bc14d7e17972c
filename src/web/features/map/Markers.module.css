.marker {
  display: flex;
}

.count,
.pin {
  --tone: var(--colour-circle);
  --fill: var(--tone);

  position: relative;
  display: grid;
  place-content: center;
  border-radius: 50%;
  outline-offset: 2px;
  cursor: pointer;

  &:hover,
  &[aria-expanded="true"] {
    --tone: var(--colour-action);
  }

  &[data-live="true"] {
    --tone: var(--colour-liveBright);
  }

  &[data-hollow="true"] {
    --fill: var(--colour-card);
  }
}

.count {
  padding: 0;
  border: 1.5px solid var(--tone);
  background: var(--fill);
  box-shadow: 0 0 0 0.35em color-mix(in srgb, var(--tone) 15%, transparent);
  color: var(--colour-card);
  font-weight: 600;
  font-variant-numeric: tabular-nums;
  white-space: nowrap;

  /* The halo says that a count is spread over an area. One that opens a list is on one spot. */
  &[aria-haspopup] {
    box-shadow: 0 0 0 1.5px var(--colour-card);
  }

  &[data-hollow="true"] {
    color: var(--tone);
  }
}

.name,
.ring {
  paint-order: stroke;
  -webkit-text-stroke: 3px var(--colour-card);
}

.name {
  position: absolute;
  top: calc(100% + 0.35em);
  left: 50%;
  color: var(--colour-circle);
  font-size: clamp(11px, 0.9em, 12px);
  line-height: 1.3;
  translate: -50%;
  pointer-events: none;
}

.ring {
  color: var(--colour-circle);
  font-size: 0.625rem;
  font-weight: 500;
}

.pin {
  width: 24px;
  height: 24px;
  outline-offset: -2px;

  &::before {
    width: 12px;
    height: 12px;
    border: 2px solid var(--tone);
    border-radius: 50%;
    background: var(--fill);
    box-shadow: 0 0 0 2px var(--colour-card);
    content: "";
  }

  &:any-link:hover::before {
    scale: 1.25;
  }

  /* A shape of its own, for those who cannot tell the colour. */
  &[data-live="true"]::before {
    border-radius: 2px;
    rotate: 45deg;
  }
}

/* Wider than a count, so that it still shows under one. */
.centre {
  width: 40px;
  height: 40px;
  border-radius: 50%;
  background: radial-gradient(
    var(--colour-liveBright) 7.5px,
    var(--colour-card) 8.5px 10px,
    color-mix(in srgb, var(--colour-liveBright) 30%, transparent) 11px
  );
}

.legend {
  position: absolute;
  z-index: 2;
  top: 10px;
  left: 10px;
  padding: 2px 10px 2px 4px;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  background: var(--colour-card);
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
  pointer-events: none;

  &:empty {
    display: none;
  }

  & > span {
    display: flex;
    gap: 2px;
    align-items: center;
  }
}

@media (prefers-reduced-motion: no-preference) {
  .marker {
    animation: appear 300ms;
  }

  .count {
    transition: 200ms;
    transition-property: width, height, background-color;
  }
}

@keyframes appear {
  from {
    opacity: 0;
  }
}
