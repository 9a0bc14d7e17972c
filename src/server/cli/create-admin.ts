import { Command } from "commander";

import { email, name } from "#shared/api/fields.ts";

import { parsedBy } from "./parsed-by.ts";
import { withOperations } from "./with-operations.ts";

export const createAdminCommand = new Command("create-admin")
  .description("create an admin, and print a link to set its password")
  .requiredOption("--email <address>", "the address that the admin signs in with", parsedBy(email))
  .requiredOption("--name <name>", "the admin's name", parsedBy(name))
  .action(async (person: { email: string; name: string }) => {
    const link = await withOperations((operations) => operations.createAdmin(person));
    console.log(`Created ${person.email}. With the portal running, set the password here within 7 days:`);
    console.log(link);
  });
