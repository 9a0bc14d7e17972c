import { sql } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";
import { invalidField } from "#shared/api/refusal.ts";

import { type Identity, isSourceKey, nameIdentity } from "./identity.ts";
import { readInvestors, type StoredInvestor } from "./read-investors.ts";
import { identities, investors } from "./tables.ts";

/** The investors that a batch names, kept current as it is planned, so that each patch sees the ones before it. */
export class KnownInvestors {
  readonly #byId = new Map<string, StoredInvestor>();
  /** Those that now have a name and place. Sources may tell apart several that share both. */
  readonly #bearers = new Map<string, Set<string>>();
  /** The rows of `identities`. */
  readonly #owners = new Map<string, string>();
  readonly #withSourceId = new Set<string>();
  readonly #keysOfMerged = new Map<string, string[]>();

  static async load(db: Database, sought: Identity[]): Promise<KnownInvestors> {
    // Subqueries keep to the indexes even while a first import outgrows the planner's statistics, as a join would not.
    const { rows } = await db.execute<{ id: string; keys: string[]; isMerged: true | null }>(sql`
      select id, array(select ${identities.key} from ${identities} where ${identities.investorId} = found.id) as keys,
        (select true from ${investors} where ${investors.mergedInto} = found.id limit 1) as "isMerged"
      from (
        select distinct unnest(array(
          select ${investors.id} from ${investors}
            where ${investors.foldedName} = sought."foldedName" and ${investors.foldedPlace} = sought."foldedPlace"
          union all select ${identities.investorId} from ${identities} where ${identities.key} = sought.key
          union all select sought.id where sought.id is not null
        )) as id
        from jsonb_to_recordset(${JSON.stringify(sought)}::jsonb)
          as sought(key text, id uuid, "foldedName" text, "foldedPlace" text)
      ) found`);
    const keysById = new Map(rows.map(({ id, keys }) => [id, keys]));
    const known = new KnownInvestors();
    for (const investor of await readInvestors(db, [...keysById.keys()])) {
      if (!investor.mergedInto) known.remember(investor, keysById.get(investor.id) ?? []);
    }
    // An export carries no merged duplicates over, but it does their source ids.
    for (const { id, keys, isMerged } of rows)
      if (isMerged || keys.filter(isSourceKey).length > 1) known.#keysOfMerged.set(id, keys);
    return known;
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
