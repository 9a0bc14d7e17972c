import { Command } from "commander";

import { exportToFile } from "../features/exports/public.ts";
import { withPlatform } from "./with-platform.ts";

export const exportCommand = new Command("export")
  .description("write every investor and contact to a CSV file that imports again with no options")
  .argument("<file>")
  .action(async (file: string) => {
    await withPlatform(({ db }) => exportToFile(db, file));
    console.log(`Wrote ${file}.`);
  });
