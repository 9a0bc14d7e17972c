import { Command } from "commander";
import { existsSync } from "node:fs";

import { describeBackup, isEmptyBackup } from "../features/backups/public.ts";
import { getClusterDirectory } from "../platform/database/cluster.ts";
import { readSettings } from "../platform/settings.ts";
import { withOutputFile } from "./output-file.ts";
import { withOperations } from "./with-operations.ts";

export const backupCommand = new Command("backup")
  .description("write the database, the documents and the generated key to one archive")
  .argument("<file>")
  .action(async (file: string) => {
    // Opening a wrong DATA_DIR would create an empty portal there.
    const { DATABASE_URL, DATA_DIR } = readSettings(process.env);
    if (!DATABASE_URL && !existsSync(getClusterDirectory(DATA_DIR))) {
      throw new Error(`${DATA_DIR} holds no portal that this user can read. Check DATA_DIR or DATABASE_URL.`);
    }
    const manifest = await withOutputFile(file, async (writeOutput) => {
      const writtenManifest = await withOperations((operations) => operations.writeBackup(), writeOutput);
      if (isEmptyBackup(writtenManifest) && existsSync(file)) {
        throw new Error(`This portal holds no data, so ${file} was not replaced. Check DATA_DIR or DATABASE_URL.`);
      }
      return writtenManifest;
    });
    console.log(`Wrote ${file}: ${describeBackup(manifest)}.`);
  });
