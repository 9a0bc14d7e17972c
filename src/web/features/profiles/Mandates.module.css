.live.live {
  border-color: color-mix(in srgb, var(--colour-liveBright) 30%, var(--colour-card));
  background: color-mix(in srgb, var(--colour-liveGround) 45%, var(--colour-card));

  h2 {
    color: var(--colour-live);
  }
}
