import { rm, writeFile } from "node:fs/promises";
import { join } from "node:path";

import { createStorage, scratchFolder } from "./database.ts";
import { openMailbox } from "./mailbox.ts";
import { freePort, type RunningCommand, startCommand } from "./processes.ts";

export type Installation = Awaited<ReturnType<typeof install>>;

/** An empty portal that is driven as its operator would: through the built command. */
export async function install(serverUrl?: string) {
  const [storage, mail, folder, port] = await Promise.all([
    createStorage(serverUrl),
    openMailbox(),
    scratchFolder(),
    freePort(),
  ]);
  const env = { ...storage.env, PORT: String(port), SMTP_URL: mail.url };
  const started: RunningCommand[] = [];

  function start(args: string[], settings: NodeJS.ProcessEnv = {}, wrapper?: string[]) {
    const command = startCommand(args, { ...env, ...settings }, wrapper);
    started.push(command);
    return command;
  }

  return {
    env,
    mail,
    folder,
    url: `http://127.0.0.1:${port}`,
    start,
    run: (...command: Parameters<typeof start>) => start(...command).ended,
    serve: async (settings?: NodeJS.ProcessEnv) => {
      const server = start(["serve"], settings);
      await server.untilServing();
      return server;
    },
    /** Writes a scratch file, and gives its path. */
    file: (name: string, content: string | Uint8Array) =>
      writeFile(join(folder, name), content).then(() => join(folder, name)),
    remove: async () => {
      await Promise.all(started.map(({ stop }) => stop("SIGKILL")));
      await Promise.all([storage.remove(), mail.close(), rm(folder, { recursive: true })]);
    },
  };
}
