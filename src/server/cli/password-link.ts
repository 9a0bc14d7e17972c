import { Command } from "commander";

import { email } from "#shared/api/fields.ts";

import { createPasswordLink } from "../features/auth/public.ts";
import { findUserByEmail } from "../features/clients/public.ts";
import { parsedBy } from "./parsed-by.ts";
import { withPlatform } from "./with-platform.ts";

export const passwordLinkCommand = new Command("password-link")
  .description("print a link that sets a user's password, once and within an hour")
  .requiredOption("--email <address>", "the user's address", parsedBy(email))
  .action((options: { email: string }) =>
    withPlatform(async (platform) => {
      const user = await findUserByEmail(platform.db, options.email);
      if (!user) throw new Error(`No user has the address ${options.email}. Check its spelling, or use create-admin.`);
      console.log(await createPasswordLink(platform, user, "reset"));
    }),
  );
