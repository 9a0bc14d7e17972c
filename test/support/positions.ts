import fc from "fast-check";

/** Spread evenly, where `fc.double` crowds around zero. */
export const between = (min: number, max: number) =>
  fc.integer({ min: min * 1e4, max: max * 1e4 }).map((steps) => steps / 1e4);

export const positions = fc.record({ latitude: between(-80, 80), longitude: between(-180, 180) });
