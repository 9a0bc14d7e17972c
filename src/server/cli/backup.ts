import { Command } from "commander";
import { existsSync } from "node:fs";

import { describeBackup } from "../features/backups/public.ts";
import { getClusterDirectory } from "../platform/database/cluster.ts";
import { readSettings } from "../platform/settings.ts";
import { withOutputFile } from "./output-file.ts";
import { withOperations } from "./with-operations.ts";

export const backupCommand = new Command("backup")
  .description("write the database, the documents and the generated key to one archive")
  .argument("<file>")
  .action(async (file: string) => {
    // Opening a wrong DATA_DIR would create an empty portal, whose backup would then overwrite a good one.
    const { DATABASE_URL, DATA_DIR } = readSettings(process.env);
    if (!DATABASE_URL && !existsSync(getClusterDirectory(DATA_DIR))) {
      throw new Error(`${DATA_DIR} holds no portal that this user can read. Check DATA_DIR or DATABASE_URL.`);
    }
    const manifest = await withOutputFile(file, (writeOutput) =>
      withOperations((operations) => operations.writeBackup(), writeOutput),
    );
    console.log(`Wrote ${file}: ${describeBackup(manifest)}.`);
  });
