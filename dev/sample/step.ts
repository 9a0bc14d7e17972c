import type { User } from "#server/features/clients/public.ts";
import type { Platform } from "#server/platform/platform.ts";

import type { Dice } from "./dice.ts";
import type { PEOPLE } from "./people.ts";

/** What the default export of each file in content/ is given. They run in the order of their names. */
export interface Sample {
  /** Its `db` is the one transaction that the whole sample is written in. */
  platform: Platform;
  /** Finds one of `PEOPLE`, whom the first step creates. */
  person: (role: keyof typeof PEOPLE) => Promise<User>;
  /** The step's own, so that a change to one step leaves the others' draws alone. */
  dice: Dice;
  now: Date;
}
