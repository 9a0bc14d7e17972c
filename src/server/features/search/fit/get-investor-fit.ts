import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { Fit } from "#shared/api/fit.ts";
import { notFound } from "#shared/api/refusal.ts";

import type { View } from "../search.ts";
import { explainFit, prepareFit } from "./fund-fit.ts";

export function getInvestorFit(view: View, investorId: string, terms: FitTerms): Fit {
  const slot = view.index.rows.slotOf(investorId);
  if (slot === undefined || !view.index.visibleTo(view.visibility).has(slot)) throw notFound("investor");
  return explainFit(prepareFit(view, terms), slot);
}
