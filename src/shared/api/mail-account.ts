import * as z from "zod";

import { call } from "./call.ts";
import { done, moment } from "./fields.ts";

export const researchPassword = z.object({
  password: z.string().min(1, "Enter the password.").max(1_000, "Use at most 1,000 characters."),
});

/** All that is ever told of the password. */
const configItem = z.object({
  key: z.literal("researchPassword"),
  /** The user name in `SMTP_URL`. */
  account: z.string().nullable(),
  savedAt: moment.nullable(),
  /** Whether `SMTP_URL` has a password of its own, which wins. */
  isOverridden: z.boolean(),
});

export type ConfigItem = z.infer<typeof configItem>;

export const mailAccount = {
  configItems: call("GET", "/api/admin/configItems").output(z.object({ configItems: z.tuple([configItem]) })),
  savePassword: call("PUT", "/api/admin/savePassword").input(researchPassword).output(done),
};
