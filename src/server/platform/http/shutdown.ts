import type { FastifyInstance } from "fastify";
import { setTimeout as sleep } from "node:timers/promises";

const DRAIN_TIMEOUT_MS = 30_000;

/** Delays `close` until the running responses have ended, for at most `DRAIN_TIMEOUT_MS`. New requests get a 503. */
export function drainResponsesOnClose(server: FastifyInstance): void {
  const pendingResponses = new Set<Promise<unknown>>();
  server.server.on("request", (_request, response) => {
    const closed = new Promise((resolve) => response.once("close", resolve));
    pendingResponses.add(closed);
    void closed.then(() => pendingResponses.delete(closed));
  });
  server.addHook("preClose", async () => {
    await Promise.race([Promise.all(pendingResponses), sleep(DRAIN_TIMEOUT_MS, undefined, { ref: false })]);
  });
}
