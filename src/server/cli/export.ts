import { Command } from "commander";

import { withOutputFile } from "./output-file.ts";
import { withOperations } from "./with-operations.ts";

export const exportCommand = new Command("export")
  .description("write every investor and contact to a CSV file that imports again with no options")
  .argument("<file>")
  .action(async (file: string) => {
    await withOutputFile(file, (writeOutput) =>
      withOperations((operations) => operations.exportInvestors(), writeOutput),
    );
    console.log(`Wrote ${file}.`);
  });
