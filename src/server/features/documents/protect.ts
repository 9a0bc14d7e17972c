import type { UserContext } from "#server/features/auth/public.ts";
import { recordManagerEvent } from "#server/features/engagement/public.ts";
import { updateFolder, updateFund } from "#server/features/funds/public.ts";
import type { Fund, FundFolder } from "#server/features/funds/tables.ts";
import { addJob } from "#server/platform/jobs/job.ts";
import type { FundSettings } from "#shared/api/documents.ts";

import { tryWatermarks } from "./watermark.ts";

export async function setFundSettings(outer: UserContext, fund: Fund, wanted: Partial<FundSettings>): Promise<void> {
  const { isListed, isWatermarked, accessTerms } = wanted;
  const changes = (setting: keyof FundSettings) => wanted[setting] !== undefined && wanted[setting] !== fund[setting];
  const subjects = [
    changes("isListed") && (isListed ? "Fund listed" : "Fund no longer listed"),
    changes("isWatermarked") && (isWatermarked ? "Watermark on" : "Watermark off"),
    changes("accessTerms") && (accessTerms ? "New terms" : "Terms removed"),
  ].filter((subject) => subject !== false);
  if (subjects.length === 0) return;

  await outer.db.transaction(async (tx) => {
    const context = { ...outer, db: tx };
    await updateFund(tx, fund, { isListed, isWatermarked, accessTerms });
    for (const subject of subjects)
      await recordManagerEvent(context, { fundId: fund.id, kind: "changed_settings", subject });
    if (isWatermarked) await addJob(context, tryWatermarks, { fundId: fund.id });
  });
}

export async function setViewOnly(context: UserContext, folder: FundFolder, isViewOnly: boolean): Promise<void> {
  if (folder.isViewOnly === isViewOnly) return;
  const subject = isViewOnly ? "View-only on" : "View-only off";
  await context.db.transaction(async (tx) => {
    await updateFolder(tx, folder, { isViewOnly });
    await recordManagerEvent(
      { ...context, db: tx },
      { fundId: folder.fundId, kind: "changed_settings", subject, detail: folder.name },
    );
  });
}
