import type { Visibility } from "#server/features/investors/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";

import { Keywords } from "./keywords.ts";
import { Mandates } from "./mandates.ts";
import { Names } from "./names.ts";
import { passedFilters } from "./passed-filters.ts";
import { Postings } from "./postings.ts";
import { Rows } from "./rows.ts";
import { inAll, noSlots, type Slots } from "./slots.ts";
import { Tickets } from "./tickets.ts";

/** All that searches read, in memory. Putting an investor again replaces it in every part. */
export class InvestorIndex {
  readonly rows = new Rows();
  readonly filters = new Postings();
  readonly keywords = new Keywords();
  readonly names = new Names();
  readonly mandates = new Mandates();
  readonly tickets = new Tickets();
  readonly #present = noSlots();

  put(investor: Investor): void {
    const slot = this.rows.put(investor);
    this.filters.set(slot, passedFilters(investor));
    this.keywords.set(slot, investor);
    this.names.set(slot, investor);
    this.mandates.set(slot, investor);
    this.tickets.set(slot, investor);
    this.#present.add(slot);
  }

  remove(id: string): void {
    const slot = this.rows.slotOf(id);
    if (slot !== undefined) this.#present.remove(slot);
  }

  /** Where every search starts. It is to the index what `isVisible` is to the database. */
  visibleTo({ types, countries, assetClasses }: Visibility): Slots {
    const inList = (list: string, options: string[] | null) =>
      options ? this.filters.withAny(options.map((option) => `${list}/${option}`)) : undefined;
    const inCountries = countries ? this.rows.places.inCountries(countries) : undefined;
    return inAll(this.#present, inList("investor_type", types), inList("asset_class", assetClasses), inCountries);
  }
}
