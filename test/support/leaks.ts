import type { StoredInvestor } from "#server/features/investors/public.ts";

import type { SignedIn } from "./accounts.ts";
import type { Portal } from "./portal.ts";

export interface Scene {
  portal: Portal;
  /** A client's user with every right, whose entitlements the test keeps changing. */
  caller: SignedIn;
  /** Each text of theirs is one word that occurs nowhere else. */
  investors: StoredInvestor[];
}

/** What one set of entitlements should give. */
export interface Slice {
  visible: StoredInvestor[];
  /** The ids and words of hidden investors, and the words of locked classes. */
  secrets: string[];
}

/**
 * Calls by name. Each answer or refusal is searched for secrets, so give a download as its text.
 *
 * Each file in test/api/leaks has a default export that takes a `Scene` and gives these. It runs while the caller is
 * still entitled to everything: that is the time to save, open or share what must later disappear.
 */
export type Probes = Record<string, (slice: Slice) => Promise<unknown> | Promise<unknown>[]>;
