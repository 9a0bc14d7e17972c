import * as z from "zod";

import { call } from "./call.ts";
import { MANAGER, managerPath } from "./data-room-paths.ts";
import { done, download, id, longText } from "./fields.ts";

/** A client as its data room presents it. */
const manager = z.object({
  id,
  label: z.string(),
  companyName: z.string(),
  description: z.string(),
  /** The address of its picture. */
  logo: z.string().nullable(),
  /** True for a guest that it has not invited. */
  needsPermission: z.boolean(),
  requested: z.boolean(),
  index: z.int(),
});

export type Manager = z.infer<typeof manager>;

export const managers = {
  list: call("GET", "/api/dap/managers").output(z.object({ managers: z.array(manager) })),
  get: call("GET", MANAGER)
    .input(managerPath)
    .output(z.object({ fundManager: manager })),
  describe: call("PUT", `${MANAGER}/description`)
    .input(managerPath.extend({ description: longText }))
    .output(done),
  logo: call("GET", `${MANAGER}/logo`).input(managerPath).output(download),
  setLogo: call("PUT", "/api/dap/managers/logo")
    .input(z.object({ imageDataUrl: z.string() }))
    .output(done),
  removeLogo: call("DELETE", "/api/dap/managers/logo").output(done),
};
