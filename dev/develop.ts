import getPort from "get-port";
import { spawn } from "node:child_process";
import { once } from "node:events";
import { createServer } from "vite";

import { packagePath } from "#server/platform/package-path.ts";
import { readSettings } from "#server/platform/settings.ts";

import { launch, untilStopped } from "./launcher/launch.ts";

const WATCH = ["--watch", "--watch-preserve-output", "--import=tsx"];

// Vite takes the portal's port and passes calls on to the server, which starts again when its code changes.
await launch(async (env) => {
  const { HOST, PORT, PUBLIC_URL } = readSettings(env);
  const behindVite = { PUBLIC_URL, HOST: "127.0.0.1", PORT: String(await getPort({ host: "127.0.0.1" })) };

  const pages = await createServer({
    configFile: packagePath("vite.config.ts"),
    clearScreen: false,
    server: {
      host: HOST,
      port: PORT,
      strictPort: true,
      allowedHosts: [new URL(PUBLIC_URL).hostname],
      proxy: { "^/(api|backend)/": `http://${behindVite.HOST}:${behindVite.PORT}` },
      // Vite would otherwise hand out any file of the project, the sample's database and key among them.
      fs: { allow: ["src", "node_modules", "dist"].map(packagePath) },
    },
  });
  await pages.listen();

  const server = spawn(process.execPath, [...WATCH, packagePath("dev/start.ts")], {
    env: { ...env, ...behindVite },
    stdio: ["ignore", "inherit", "inherit"],
  });
  void untilStopped().then(() => server.kill());
  await once(server, "exit");
  await pages.close();
});
