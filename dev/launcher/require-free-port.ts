import { once } from "node:events";
import { createServer } from "node:net";

import type { Settings } from "#server/platform/settings.ts";

/** The server would say so too, but only after the wait for the sample. */
export async function requireFreePort({ HOST, PORT }: Settings): Promise<void> {
  const probe = createServer((socket) => socket.destroy());
  await once(probe.listen(PORT, HOST), "listening").catch((cause: unknown) => {
    throw new Error(
      `Port ${PORT} is not available. Stop what uses it, or set another, as in PORT=${PORT + 1} npm start.`,
      { cause },
    );
  });
  await once(probe.close(), "close");
}
