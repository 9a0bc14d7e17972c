#!/usr/bin/env node
import { program } from "commander";

import manifest from "../../../package.json" with { type: "json" };
import { backupCommand } from "./backup.ts";
import { createAdminCommand } from "./create-admin.ts";
import { exportCommand } from "./export.ts";
import { exitWithFailure } from "./failure.ts";
import { importCommand } from "./import.ts";
import { passwordLinkCommand } from "./password-link.ts";
import { restoreCommand } from "./restore.ts";
import { serveCommand } from "./serve.ts";

await program
  .name("investor-portal")
  .description(manifest.description)
  .version(manifest.version)
  .addCommand(serveCommand)
  .addCommand(createAdminCommand)
  .addCommand(passwordLinkCommand)
  .addCommand(importCommand)
  .addCommand(exportCommand)
  .addCommand(backupCommand)
  .addCommand(restoreCommand)
  .parseAsync()
  .catch(exitWithFailure);
