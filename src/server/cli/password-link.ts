import { Command } from "commander";

import { email } from "#shared/api/fields.ts";

import { parsedBy } from "./parsed-by.ts";
import { withOperations } from "./with-operations.ts";

export const passwordLinkCommand = new Command("password-link")
  .description("print a link that sets a user's password, once and within an hour")
  .requiredOption("--email <address>", "the user's address", parsedBy(email))
  .action(async (options: { email: string }) => {
    console.log(await withOperations((operations) => operations.createPasswordLink(options.email)));
  });
