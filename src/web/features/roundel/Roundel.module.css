.roundel {
  position: relative;
  display: flex;
  flex-direction: column;
  gap: 8px;
  height: 100%;
  padding: 16px clamp(8px, 2vw, 16px) 10px;
  overflow: clip;
}

.room {
  position: relative;
  flex: 1;
}

.centre {
  position: absolute;
  inset: 50%;
}

.up {
  position: absolute;
  top: 12px;
  z-index: 1;
  max-width: 160px;
}

.band,
.hub {
  position: absolute;
  aspect-ratio: 1;
  border-radius: 50%;
  translate: -50% -50%;
}

.band {
  border: solid var(--mantine-color-gray-2);
}

.hub,
.circle {
  display: flex;
  flex-direction: column;
  align-items: center;
  justify-content: center;
  line-height: 1.2;
  text-align: center;
}

.hub {
  gap: calc(var(--radius) / 24);
  width: calc(2 * var(--radius));
  border: var(--line);
  background: var(--colour-card);
  color: var(--colour-quiet);
  font-size: clamp(10px, var(--radius) / 5.5, 14px);

  & strong {
    display: -webkit-box;
    max-width: 88%;
    overflow: hidden;
    color: var(--colour-text);
    font-size: clamp(11px, var(--radius) / 4.4, 22px);
    font-weight: 600;
    -webkit-box-orient: vertical;
    -webkit-line-clamp: 2;
  }
}

.circle,
.swatch {
  border-radius: 50%;
  background: var(--colour-circle);

  /* The ring tells a live mandate without colour. */
  &[data-live] {
    background: linear-gradient(135deg, var(--colour-liveBright), var(--colour-live) 65%);
    box-shadow:
      0 0 0 1px var(--colour-live),
      inset 0 0 0 1px var(--colour-liveGround);
  }
}

.circle {
  position: absolute;
  padding: 0;
  border: 0;
  outline-offset: 2px;
  color: white;
  font-weight: 600;
  text-decoration: none;
  white-space: pre;
  cursor: pointer;

  & small {
    font-size: max(10px, 0.92em);
    font-weight: 400;
    line-height: 1.4;
  }

  &:hover {
    outline: 2px solid var(--colour-action);
  }

  @media (prefers-reduced-motion: no-preference) {
    transition: 250ms ease-out;
    /* Neither property needs a layout or a repaint in each frame. */
    transition-property: translate, opacity;

    @starting-style {
      opacity: 0.3;
    }
  }
}

.card {
  position: absolute;
  z-index: 2;
  width: max-content;
  max-width: min(320px, 70vw);
  padding: 8px 12px;
  border: var(--line);
  border-radius: var(--mantine-radius-md);
  background: var(--colour-card);
  box-shadow: var(--mantine-shadow-md);
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
  pointer-events: none;

  & strong {
    display: block;
    color: var(--colour-text);
    font-size: var(--mantine-font-size-md);
    font-weight: 600;
  }
}

.legend {
  display: flex;
  flex-wrap: wrap;
  gap: 0 16px;
  margin: 0;
  padding: 0;
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);

  & li {
    display: flex;
    align-items: center;
    gap: 6px;
  }

  & li:last-child {
    margin-left: auto;
  }
}

.swatch {
  width: 12px;
  height: 12px;
}
