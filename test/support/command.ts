import { test as base } from "vitest";

import { install, type Installation } from "./installation.ts";

export const test = base.extend<{ installation: Installation }>({
  installation: async ({}, use) => {
    const installation = await install();
    await use(installation);
    await installation.remove();
  },
});
