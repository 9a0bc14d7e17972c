import * as z from "zod";

import { call } from "./call.ts";
import { done, text } from "./fields.ts";

const config = z.object({
  csrfToken: z.string(),
  providerName: z.string(),
  supportEmail: z.string().nullable(),
  leadsUrl: z.string().nullable(),
  mapTileUrl: z.string().nullable(),
  mapAttribution: z.string().nullable(),
  hasMail: z.boolean(),
  isSignedIn: z.boolean(),
});

export type Config = z.infer<typeof config>;

/** `route` is a page's pattern, never its address, which may hold a token. */
const pageReport = z.discriminatedUnion("kind", [
  z.object({ kind: z.literal("view"), route: text(200) }),
  z.object({ kind: z.literal("error"), route: text(200), message: text(1_000), stack: text(10_000).optional() }),
]);

export type PageReport = z.infer<typeof pageReport>;

/** `degraded` means that searches work, but not the dependencies in `failing`. */
const health = z.object({
  status: z.enum(["ok", "degraded"]),
  failing: z.array(z.enum(["documents", "mail"])).optional(),
});

export type Health = z.infer<typeof health>;

export const system = {
  /** A 503 while the database is unreachable or read-only. */
  health: call("GET", "/api/health").output(health),
  config: call("GET", "/api/config").output(config),
  openApi: call("GET", "/api/openapi.json").output(z.unknown()),
  report: call("POST", "/api/telemetry").input(pageReport).output(done),
};
