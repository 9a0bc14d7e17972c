import { Command } from "commander";

import { email, name } from "#shared/api/fields.ts";

import { createPasswordLink } from "../features/auth/public.ts";
import { createUser, ensureProvider, findUserByEmail } from "../features/clients/public.ts";
import { parsedBy } from "./parsed-by.ts";
import { withPlatform } from "./with-platform.ts";

export const createAdminCommand = new Command("create-admin")
  .description("create an admin, and print a link to set its password")
  .requiredOption("--email <address>", "the address that the admin signs in with", parsedBy(email))
  .requiredOption("--name <name>", "the admin's name", parsedBy(name))
  .action((person: { email: string; name: string }) =>
    withPlatform(async (platform) => {
      const { db, settings } = platform;
      if (await findUserByEmail(db, person.email)) {
        throw new Error(`${person.email} already has an account. Use password-link to set its password.`);
      }
      const admin = await createUser(db, await ensureProvider(db, settings.PROVIDER_NAME), {
        ...person,
        isAdmin: true,
      });
      console.log(`Created ${admin.email}. With the portal running, set the password here within 7 days:`);
      console.log(await createPasswordLink(platform, admin, "new-user"));
    }),
  );
