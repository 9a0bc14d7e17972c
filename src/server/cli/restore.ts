import { Command } from "commander";
import { resolve } from "node:path";

import { describeBackup, verifyBackup } from "../features/backups/public.ts";
import { withOperations } from "./with-operations.ts";

export const restoreCommand = new Command("restore")
  .description("check a backup, and restore it into an empty portal")
  .argument("<file>")
  .option("--check", "only check the backup")
  .action(async (file: string, options: { check?: boolean }) => {
    // Verified before the portal is opened, which would create and migrate its database.
    const manifest = await verifyBackup(file);
    if (options.check) {
      console.log(`${file} is intact: ${describeBackup(manifest)}.`);
      return;
    }
    const { hasSameSecretKey } = await withOperations((operations) => operations.restoreBackup(resolve(file)));
    console.log(`Restored ${describeBackup(manifest)}. Start the portal, or restart it if it is running.`);
    if (hasSameSecretKey) return;
    const source = manifest.hasSecretKey ? `the output of: unzip -p ${file} secret-key` : "the value that it had.";
    console.log(
      `The backed-up portal had another key. To keep its saved mail password and its unsubscribe links, set SECRET_KEY to ${source}`,
    );
  });
