import { expect, test as base } from "vitest";

import { install, type Installation } from "./installation.ts";

export const test = base.extend<{ installation: Installation }>({
  installation: async ({}, use) => {
    const installation = await install();
    await use(installation);
    await installation.remove();
  },
});

/** How a command must fail: with one line that names the cause. */
export const failureNaming = (cause: string) => ({
  code: 1,
  out: "",
  err: expect.stringMatching(new RegExp(`^.*${cause}.*\n$`)),
});
