.entrance {
  display: grid;
  grid-template: auto 1fr / minmax(0, 1fr);
  min-height: 100dvh;
}

.splash {
  position: relative;
  isolation: isolate;
  overflow: hidden;
  padding: 24px;
  background: var(--colour-header);
  color: white;
}

.headline {
  max-width: 16ch;
  margin: clamp(24px, 6vw, 96px) 0 0;
  font-size: clamp(1.5rem, 3.2vw, 3rem);
  font-weight: 700;
  letter-spacing: -0.025em;
  line-height: 1.1;
}

.pitch {
  display: none;
  max-width: 40ch;
  color: var(--mantine-color-brand-2);
  font-size: var(--mantine-font-size-lg);
}

.rings {
  position: absolute;
  right: -110px;
  bottom: -100px;
  z-index: -1;
  width: 240px;
  fill: var(--colour-circle);

  [data-live] {
    fill: var(--colour-liveBright);
  }
}

.panel {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  place-items: start center;
  padding: 32px 24px;
  background: var(--colour-card);
}

@media (width >= 62em) {
  .entrance {
    grid-template: 1fr / 6fr 5fr;
  }

  .splash {
    padding: 40px 56px;
  }

  .pitch {
    display: block;
  }

  .rings {
    right: -14vh;
    bottom: -26vh;
    width: 80vh;
  }

  .panel {
    align-items: center;
  }
}
