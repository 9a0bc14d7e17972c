import { startApp } from "#server/app.ts";
import { withServerPlatform } from "#server/cli/with-platform.ts";

import { launch, untilStopped } from "./launcher/launch.ts";
import { printMail } from "./launcher/print-mail.ts";
import { welcome } from "./launcher/welcome.ts";
import { startMailServer } from "./mail-server.ts";
import { fillIfEmpty } from "./sample/fill.ts";

await launch(async (env) => {
  const mailServer = await startMailServer(printMail);
  await withServerPlatform(
    async (platform) => {
      await fillIfEmpty(platform);
      const app = await startApp(platform);
      const stopped = untilStopped();
      console.log(await welcome(platform, { printsMail: !env.SMTP_URL }));
      await stopped;
      await app.stop();
    },
    { SMTP_URL: mailServer.url, ...env },
  );
  await mailServer.close();
});
