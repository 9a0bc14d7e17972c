import { invalidField } from "#shared/api/refusal.ts";

import type { IdentityMatch } from "./find-by-identities.ts";
import { type Identity, isSourceKey, nameIdentity } from "./identity.ts";
import type { StoredInvestor } from "./read-investors.ts";

/** The investors that a batch names, kept current as it is planned, so that each patch sees the ones before it. */
export class KnownInvestors {
  readonly #byId = new Map<string, StoredInvestor>();
  /** Those that now have a name and place. Sources may tell apart several that share both. */
  readonly #bearers = new Map<string, Set<string>>();
  /** The rows of `identities`. */
  readonly #owners = new Map<string, string>();
  readonly #withSourceId = new Set<string>();
  readonly #keysOfMerged = new Map<string, string[]>();

  constructor(matches: IdentityMatch[]) {
    for (const { investor, keys, hasMerges } of matches) {
      if (!investor.mergedInto) this.remember(investor, keys);
      // An export carries no merged duplicates over, but it does their source ids.
      if (hasMerges || keys.filter(isSourceKey).length > 1) this.#keysOfMerged.set(investor.id, keys);
    }
  }

  find({ key, id }: Identity): StoredInvestor | undefined {
    const investor = this.#byId.get(id ?? this.#bearerOf(key) ?? this.#owners.get(key) ?? "");
    if (id && !investor) throw invalidField("id", "This investor could not be found.");
    return investor;
  }

  isTaken(key: string): boolean {
    return this.#owners.has(key);
  }

  /** The identities of an investor that duplicates were merged into. Any other investor gives none. */
  mergedKeysOf({ id }: StoredInvestor): string[] {
    return this.#keysOfMerged.get(id) ?? [];
  }

  remember(investor: StoredInvestor, keys: string[]): void {
    const former = this.#byId.get(investor.id);
    if (former) this.#bearers.get(nameIdentity(former).key)?.delete(former.id);
    this.#byId.set(investor.id, investor);

    const { key: nameKey } = nameIdentity(investor);
    this.#bearers.set(nameKey, (this.#bearers.get(nameKey) ?? new Set<string>()).add(investor.id));
    for (const key of keys) this.#owners.set(key, investor.id);
    if (keys.some(isSourceKey)) this.#withSourceId.add(investor.id);
  }

  #bearerOf(key: string): string | undefined {
    const bearers = [...(this.#bearers.get(key) ?? [])];
    if (bearers.length <= 1) return bearers[0];
    const knownByNameAlone = bearers.filter((id) => !this.#withSourceId.has(id));
    if (knownByNameAlone.length === 1) return knownByNameAlone[0];
    throw invalidField("name", "Several investors have this name and place. Give the source and id of the one meant.");
  }
}
