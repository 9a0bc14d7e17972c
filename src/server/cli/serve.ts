import { Command } from "commander";
import { once } from "node:events";

import { startApp } from "../app.ts";
import { withServerPlatform } from "./with-platform.ts";

/** A second signal finds no listener, and ends the process at once. */
const waitForStopSignal = () => Promise.race([once(process, "SIGINT"), once(process, "SIGTERM")]);

export const serveCommand = new Command("serve")
  .description("bring the database up to date, then serve the portal")
  .action(() =>
    withServerPlatform(async (platform) => {
      const app = await startApp(platform);
      console.log(`The portal is at ${platform.settings.PUBLIC_URL}`);
      await waitForStopSignal();
      await app.stop();
    }),
  );
