.space {
  display: grid;
  flex: 1;
  grid-template: minmax(0, 1fr) / minmax(0, 1fr);
  place-items: center;
  height: 100%;
  min-height: 200px;
  overflow: hidden;
  background: var(--colour-page);
  isolation: isolate;
}

.inset {
  height: 240px;
  overflow: hidden;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
}

.space :global(.maplibregl-map) {
  font: inherit;
}

.space :global(.maplibregl-canvas):focus-visible {
  outline-offset: -2px;
}

.space :global(.maplibregl-ctrl-group):not(:empty) {
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  box-shadow: none;
}

.space :global(.maplibregl-ctrl-group) button:focus:focus-visible {
  outline: 2px solid var(--colour-action);
  box-shadow: none;
}

.space :global(.maplibregl-ctrl-icon) {
  background-size: 22px;
}

.space :global(.maplibregl-ctrl-scale) {
  border-width: 1px;
  border-color: var(--colour-quiet);
  color: var(--colour-quiet);
  line-height: 1.5;
}

.credit {
  position: absolute;
  z-index: 2;
  right: 0;
  bottom: 0;
  max-width: calc(100% - 120px);
  padding: 1px 6px;
  border-top-left-radius: var(--mantine-radius-sm);
  background: rgb(255 255 255 / 80%);
  color: var(--colour-quiet);
  font-size: 0.625rem;
}

.notice {
  position: absolute;
  z-index: 2;
  inset: auto 16px 40px;
  width: fit-content;
  margin: 0 auto;
  padding: 8px 16px;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  background: var(--colour-card);
  text-align: center;
  /* A quick answer comes before this shows, so nothing flashes. */
  animation: hold 300ms step-end;
}

@keyframes hold {
  from {
    opacity: 0;
  }
}
