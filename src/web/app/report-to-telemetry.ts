import type { RegisteredRouter } from "@tanstack/react-router";

import type { PageReport } from "#shared/api/system.ts";
import { api } from "#web/lib/api.ts";

/** Reports page views and uncaught errors to the server. Gives the reporter, for errors that React catches. */
export function reportToTelemetry(router: RegisteredRouter): (thrown: unknown) => void {
  const route = () => router.state.matches.at(-1)?.fullPath ?? "";
  // A report that fails has nowhere left to be reported.
  const send = (report: PageReport) => void api.system.report.call(report).catch(() => undefined);

  function reportError(thrown: unknown): void {
    const { message, stack } = thrown instanceof Error ? thrown : new Error(String(thrown));
    send({ kind: "error", route: route(), message: message.slice(0, 1_000), stack: stack?.slice(0, 10_000) });
  }

  router.subscribe("onResolved", ({ pathChanged }) => {
    if (pathChanged) send({ kind: "view", route: route() });
  });
  addEventListener("error", ({ error }) => {
    if (error) reportError(error);
  });
  addEventListener("unhandledrejection", ({ reason }) => reportError(reason));
  return reportError;
}
