.mark {
  scroll-margin: 25dvh;
  border-radius: 2px;
  background: color-mix(in srgb, gold 45%, var(--colour-warningGround));
  color: var(--colour-text);
}
