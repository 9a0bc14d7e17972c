.bar {
  position: sticky;
  top: 0;
  z-index: 100;
  display: flex;
  align-items: center;
  gap: clamp(4px, 2vw, 24px);
  height: var(--header-height);
  padding-inline: clamp(8px, 2vw, 20px) 8px;
  background: var(--colour-header);

  /* Cancels the document's scroll padding, which would make focusing the header scroll the page. */
  :is(a, button) {
    scroll-margin-top: calc(-1 * var(--header-height) - 8px);
  }
}

.home {
  --focus-colour: white;
  color: white;
  text-decoration: none;
}

.links,
.buttons {
  display: flex;
  gap: clamp(0px, 0.4vw, 4px);
}

.buttons {
  margin-left: auto;
}

.links a,
.menu a,
.button {
  --focus-colour: white;
  position: relative;
  display: flex;
  align-items: center;
  gap: 8px;
  height: 32px;
  padding-inline: clamp(7px, 1vw, 10px);
  border: 0;
  border-radius: var(--mantine-radius-md);
  outline-offset: -2px;
  background: none;
  color: var(--mantine-color-brand-2);
  font-weight: 500;
  text-decoration: none;
  white-space: nowrap;
  cursor: pointer;

  &:is(:hover, [aria-current], [aria-expanded="true"]) {
    background: var(--colour-circle);
    color: white;
  }
}

.menu {
  min-width: 12rem;
  padding: 6px;
  border-color: var(--colour-circle);
  background: var(--colour-header);

  a {
    height: 44px;
    padding-inline: 12px;
  }
}

@media (width < 40em) {
  .links {
    display: none;
  }
}

@media (width >= 40em) {
  .narrowOnly {
    display: none;
  }
}

@media (width < 62em) {
  .wideOnly {
    position: absolute;
    width: 1px;
    overflow: hidden;
    clip-path: inset(50%);
  }
}
