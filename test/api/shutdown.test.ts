import { once } from "node:events";
import { connect } from "node:net";
import { expect } from "vitest";

import { documentLink } from "#shared/rules/data-room-links.ts";
import { makeFund } from "#test/support/data-room.ts";
import { test } from "#test/support/portal.ts";

/** More than the socket buffers hold, so the response is still being written when the server stops. */
const DOCUMENT_BYTES = 30_000_000;

async function isServing(url: string): Promise<boolean> {
  const response = await fetch(`${url}/api/health`).catch(() => undefined);
  return response?.ok ?? false;
}

test("a stopping server finishes a running download", async ({ portal }) => {
  const { manager, upload } = await makeFund(portal);
  const document = await upload("letter.txt", "x".repeat(DOCUMENT_BYTES));
  const response = await manager.fetch(documentLink(document), { headers: { "accept-encoding": "identity" } });

  const stopPromise = portal.stop();
  await expect.poll(() => isServing(portal.url)).toBe(false);

  expect(await response.text()).toHaveLength(DOCUMENT_BYTES);
  await stopPromise;
});

test("a stopping server closes a connection that has sent no request", async ({ portal }) => {
  const socket = connect(portal.platform.settings.PORT, "127.0.0.1").resume();
  await once(socket, "connect");
  // Connections are accepted in order, so the server now holds the socket.
  expect(await isServing(portal.url)).toBe(true);

  await Promise.all([portal.stop(), once(socket, "close")]);

  expect(socket.readableEnded).toBe(true);
});
