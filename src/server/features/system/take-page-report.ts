import type { RequestContext } from "#server/platform/http/context.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";
import type { PageReport } from "#shared/api/system.ts";

/** Pages report before anyone has signed in, so a stranger could otherwise flood the log. */
const REPORTS_PER_ADDRESS = { name: "page reports", tries: 600, minutes: 1 };

export async function takePageReport(context: RequestContext, report: PageReport): Promise<void> {
  await spendTry(context.db, REPORTS_PER_ADDRESS, context.request.ip);
  const { route } = report;
  if (report.kind === "view") context.track("PAGE_VIEW", { route });
  else
    context.reportError(
      Object.assign(new Error(report.message), { stack: `Error: ${report.message}\n${report.stack ?? ""}` }),
      { route },
    );
}
