import type { DateOrder, DecimalMark } from "#shared/api/import-options.ts";

import type { Denomination } from "./denomination.ts";

/** How one column writes its amounts and dates. */
export interface Spelling extends Denomination {
  decimal: DecimalMark;
  dateOrder: DateOrder;
  usdRate?: number;
}

export const PLAIN_SPELLING: Spelling = { decimal: "point", dateOrder: "dmy" };
