.bar {
  min-height: 46px;
  margin-block: -8px;
  padding-block: 8px;
  background: var(--colour-page);
}

/* The actions stay in view while rows further down are ticked. On a phone they would fill too much of the screen. */
@media (width >= 48em) {
  .bar[data-has-selection="true"] {
    position: sticky;
    top: var(--header-height);
    z-index: 2;
  }

  html:has(.bar[data-has-selection="true"]:not(:focus-within)) {
    scroll-padding-top: calc(var(--header-height) + 54px);
  }
}
